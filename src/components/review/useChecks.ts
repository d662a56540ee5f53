import { useEffect, useState } from 'react';

import { currentPlan, currentReport, waitingFor, type EditorState } from '@/actions/editor';
import { failedChecks, type CheckReport } from '@/audio/checks';
import type { RenderPlan } from '@/audio/repair';
import { useEditorState } from '@/hooks/useEditor';

import { checksFor, checkValues } from './checkRows';

/** Most answers come sooner than this, and a sentence shown so briefly could not be read. */
const PATIENCE_MS = 300;

function awaitedText(state: EditorState): string | null {
  const { error, indexProgress } = state.analysis;
  if (currentReport(state) || error) return null;
  const measuring =
    indexProgress < 1
      ? `Measuring, with ${Math.floor(indexProgress * 100)}% of the recording read`
      : 'Measuring…';
  return waitingFor(state) ?? measuring;
}

/** Whether the wait since the `lastAnswer` has outlasted the patience. */
function useOverdue(waiting: boolean, lastAnswer: CheckReport | undefined) {
  const [overdue, setOverdue] = useState(false);
  useEffect(() => {
    if (!waiting) return;
    const timer = setTimeout(() => setOverdue(true), PATIENCE_MS);
    return () => {
      clearTimeout(timer);
      setOverdue(false);
    };
  }, [waiting, lastAnswer]);
  return waiting && overdue;
}

/**
 * The plan and the checks of the edit on screen, and none while they are being worked out. Only under
 * a moving finger does the last answer stay a moment longer, since it would blink at every step.
 */
export function useChecks() {
  const channels = useEditorState((state) => state.source.channels);
  const plan = useEditorState(currentPlan);
  const report = useEditorState(currentReport);
  const error = useEditorState((state) => state.analysis.error);
  const dragging = useEditorState((state) => state.view.gesture !== null);
  const waitingText = useEditorState(awaitedText);

  const [last, setLast] = useState<{ plan: RenderPlan; report: CheckReport } | null>(null);
  const answer = plan && report && { plan, report };
  if (dragging ? answer && answer.report !== last?.report : last) setLast(dragging ? answer : null);
  const overdue = useOverdue(waitingText !== null, last?.report);
  const shown = answer ?? (overdue || error ? null : last);
  return {
    listed: checksFor(channels),
    plan: shown?.plan,
    report: shown?.report,
    error,
    values: shown && checkValues(shown.report.checks),
    failed: shown && failedChecks(shown.report.checks),
    waitingText: overdue ? waitingText : null,
  };
}
