import { useEffect, useState } from 'react';

import { freeBytes, m4aAvailable } from '@/actions/export';
import { findObstacles } from '@/audio/export/obstacles';
import { outputShape, type ExportOptions } from '@/audio/export/options';
import { outerSpan } from '@/audio/repair';
import { useEditorState } from '@/hooks/useEditor';

/** What an export with these options would give, and what stands in its way. */
export function useForecast(options: ExportOptions, busy: boolean) {
  const source = useEditorState((state) => state.source);
  const cut = useEditorState((state) => state.cut);
  const repair = useEditorState((state) => state.repair);
  const analysedPlan = useEditorState((state) => state.plan);
  const checks = useEditorState((state) => state.report?.checks ?? null);
  const mixCancels = useEditorState((state) => state.report?.mixCancels ?? false);

  const [free, setFree] = useState<number | null>(null);
  useEffect(() => {
    if (!busy) freeBytes().then(setFree, () => setFree(null));
  }, [busy]);

  // Only trimmed silence has to wait for the analysis; otherwise the length is the cut's.
  const { startFrame, endFrame } =
    repair.trimSilence && analysedPlan ? outerSpan(analysedPlan.splice) : cut;
  const plan = { startFrame, endFrame, toMono: repair.toMono };
  return {
    shape: outputShape(source, plan, options),
    obstacles: findObstacles({
      source,
      plan,
      checks,
      mixCancels,
      repair,
      options,
      freeBytes: free,
      m4aAvailable,
    }),
  };
}
