import { useMemo } from 'react';
import { useStore } from 'zustand';
import { shallow } from 'zustand/shallow';

import { exportStore } from '@/actions/export';
import { libraryStore } from '@/storage/library';
import type { ProjectRecord } from '@/storage/schema';

type Library = { records: Record<string, ProjectRecord | undefined> };

const settingsOf = (record?: ProjectRecord) =>
  record && [record.project.name, record.source, record.clips, record.exportChoice];

function recordSelector(projectId: string, isExporting: boolean) {
  let shown: ProjectRecord | undefined;
  return ({ records }: Library) => {
    const isSteady = isExporting && shallow(settingsOf(shown), settingsOf(records[projectId]));
    return isSteady ? shown : (shown = records[projectId]);
  };
}

/** A project's record, whose exports stand still during a run: each file changes them five times. */
export function useSteadyRecord(projectId: string): ProjectRecord | undefined {
  const isExporting = useStore(exportStore, ({ running }) => running?.projectId === projectId);
  const selector = useMemo(() => recordSelector(projectId, isExporting), [projectId, isExporting]);
  return useStore(libraryStore, selector);
}
