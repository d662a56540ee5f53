import { useEffect, useMemo, useState } from 'react';
import { useStore } from 'zustand';

import { currentPlan, currentReport } from '@/actions/editor';
import {
  chosenOptions,
  type ExportOutlook,
  exportStore,
  freeBytes,
  outlookOf,
} from '@/actions/export';
import { type Clip, mayShorten } from '@/audio/edit';
import type { Inspection } from '@/audio/export/formats/types';
import { inspectOriginal } from '@/audio/export/options';
import type { RenderPlan } from '@/audio/repair';
import { useEditorState } from '@/hooks/useEditor';
import { type EditorRead, useEditorRead } from '@/hooks/useEditorRead';
import { libraryStore } from '@/storage/library';
import type { ProjectRecord } from '@/storage/schema';
import { spliceOf } from '@/trim/splice';

type Inspected = { plan: RenderPlan; inspection: Inspection | null } | null;

function useInspection(plan: RenderPlan | null): Inspection | null {
  const [inspected, show] = useState<Inspected>(null);
  useEditorRead(
    useMemo(
      (): EditorRead<Inspected> => ({
        keys: (state) => [currentPlan(state)],
        async read(state, { reader }, job) {
          const plan = currentPlan(state);
          return (
            plan && { plan, inspection: await inspectOriginal(state.source, plan, reader, job) }
          );
        },
        show,
      }),
      [],
    ),
  );
  return inspected && inspected.plan === plan ? inspected.inspection : null;
}

/** What exporting the clip would give, and what came of it last time. */
export function useOutlook(record: ProjectRecord, clip: Clip): ExportOutlook {
  const { project, source, exports } = record;
  const preferences = useStore(libraryStore, (library) => library.preferences);
  const outcome = useStore(exportStore, ({ outcomes }) => outcomes[project.id]);
  const plan = useEditorState(currentPlan);
  const checks = useEditorState((state) => currentReport(state)?.checks ?? null);

  const [free, setFree] = useState<number | null>(null);
  useEffect(() => void freeBytes().then(setFree), [outcome]);

  return outlookOf({
    source,
    clip,
    splice: plan?.splice ?? spliceOf(clip.edit.cut, clip.edit.removed),
    mayBeShorter: !plan && mayShorten(clip.edit.repair),
    checks,
    options: chosenOptions(record, preferences),
    freeBytes: free,
    inspection: useInspection(plan),
    exports,
    outcome,
  });
}
