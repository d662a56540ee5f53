import { useEffect, useState } from 'react';

import { currentReport } from '@/actions/editor';
import { failedChecks } from '@/audio/checks';
import { useEditorState } from '@/hooks/useEditor';

import { checkValues } from './checkRows';

/** Most re-runs end sooner than this, so a moving slider never makes the checks blink. */
const PATIENCE_MS = 400;

/** The checks as shown. The last values stay up while new ones are worked out. */
export function useChecks() {
  const report = useEditorState((state) => currentReport(state));
  const analysing = useEditorState((state) => !currentReport(state));
  const error = useEditorState((state) => state.analysis.error);
  const indexedPercent = useEditorState((state) => Math.floor(state.analysis.indexProgress * 100));

  const [overdue, setOverdue] = useState(false);
  useEffect(() => {
    if (!analysing) return;
    const timer = setTimeout(() => setOverdue(true), PATIENCE_MS);
    return () => {
      clearTimeout(timer);
      setOverdue(false);
    };
  }, [analysing, report]);

  const waiting = error === null && (report === null || overdue);
  const waitingText =
    indexedPercent < 100 ? `Still reading the file, ${indexedPercent}%` : 'Measuring…';
  return {
    report,
    error,
    values: report && checkValues(report.checks),
    failed: report && failedChecks(report.checks),
    outdated: waiting || error !== null,
    waitingText: waiting ? waitingText : null,
  };
}
