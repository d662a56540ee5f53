import { useEffect, useState } from 'react';

import { currentReport, waitingFor } from '@/actions/editor';
import { failedChecks } from '@/audio/checks';
import { useEditorState } from '@/hooks/useEditor';

import { checkValues } from './checkRows';

/** Most answers come sooner than this, and a sentence shown so briefly could not be read. */
const PATIENCE_MS = 300;

/** What the checks of the edit on screen are waiting for, once that has taken a moment. */
export function useWaitingText(): string | null {
  const text = useEditorState((state) =>
    currentReport(state) || state.analysis.error
      ? null
      : (waitingFor(state) ?? measuring(state.analysis.indexProgress)),
  );
  const waiting = text !== null;
  const [overdue, setOverdue] = useState(false);
  useEffect(() => {
    if (!waiting) return;
    const timer = setTimeout(() => setOverdue(true), PATIENCE_MS);
    return () => {
      clearTimeout(timer);
      setOverdue(false);
    };
  }, [waiting]);
  return overdue ? text : null;
}

const measuring = (indexProgress: number) =>
  indexProgress < 1
    ? `Measuring, with ${Math.floor(indexProgress * 100)}% of the recording read`
    : 'Measuring…';

/** The checks of the edit on screen. There are none while they are being worked out. */
export function useChecks() {
  const report = useEditorState(currentReport);
  return {
    report,
    error: useEditorState((state) => state.analysis.error),
    values: report && checkValues(report.checks),
    failed: report && failedChecks(report.checks),
    waitingText: useWaitingText(),
  };
}
