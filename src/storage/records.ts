/** Making and changing records. Nothing here reads or writes. */
import type { RepairSettings, SourceDetails } from '@/audio/types';
import { wholeCut } from '@/trim/cut';
import { framesToMs } from '@/trim/timeText';

import { firstCharacters, projectNameFor } from './names';
import { sourcePath } from './paths';
import { type ExportRecord, FORMAT_VERSION, type Preferences, type ProjectRecord } from './schema';

export const DEFAULT_PREFERENCES: Preferences = {
  formatVersion: FORMAT_VERSION,
  defaultFormat: 'matchSource',
  snapDefault: true,
  defaultTemplate: 'signalBars',
  waveformColor: 'blue',
};

/** All projects share a store of a few megabytes, so nothing in a record may grow freely. */
const MAX_FILE_NAME_CHARACTERS = 255;

/** It takes its project's id, so that a migration that is run twice makes the same clip. */
export const firstClip = <EditValue>(projectId: string, edit: EditValue) => ({
  id: projectId,
  name: 'Clip 1',
  edit,
  lengthLocked: false,
});

interface NewProject {
  projectId: string;
  sourceId: string;
  fileName: string;
  takenNames: readonly string[];
  sizeBytes: number;
  details: SourceDetails;
  repair: RepairSettings;
  preferences: Preferences;
}

export function newProjectRecord(facts: NewProject): ProjectRecord {
  const { projectId, sourceId, fileName, sizeBytes, details, preferences } = facts;
  const now = new Date().toISOString();
  const durationMs = framesToMs(details.frameCount, details.sampleRate);
  return {
    formatVersion: FORMAT_VERSION,
    project: {
      id: projectId,
      name: projectNameFor(fileName, facts.takenNames),
      createdAt: now,
      updatedAt: now,
      stage: 'prepare',
      sourceId,
    },
    source: {
      ...details,
      id: sourceId,
      originalName: firstCharacters(fileName, MAX_FILE_NAME_CHARACTERS),
      localUri: sourcePath(projectId),
      sizeBytes,
      durationMs,
      sha256: null,
      peaksCacheUri: null,
      outline: [],
    },
    clips: [
      firstClip(projectId, {
        cut: wholeCut(details),
        removed: [],
        repair: facts.repair,
        snapToZero: preferences.snapDefault,
      }),
    ],
    workspace: {
      activeClipId: projectId,
      playheadFrame: 0,
      loop: false,
      viewport: { fitted: null, zoom: 1, startFrame: 0 },
    },
    review: {
      template: preferences.defaultTemplate,
      theme: preferences.waveformColor,
      intensity: 1,
    },
    checks: null,
    exportChoice: { options: {}, typedNames: [] },
    exports: [],
  };
}

const USERS_PARTS = ['project', 'clips', 'workspace', 'review', 'exportChoice', 'exports'] as const;

/** What the app works out by itself is no edit by the user, and leaves the time alone. */
export function withUpdateTime(record: ProjectRecord, before: ProjectRecord): ProjectRecord {
  if (USERS_PARTS.every((part) => record[part] === before[part])) return record;
  return { ...record, project: { ...record.project, updatedAt: new Date().toISOString() } };
}

/** Only an export that passed verification keeps its private copy. */
export const hasFile = ({ status }: ExportRecord) => status === 'verified' || status === 'saved';

const isUnfinished = ({ status }: ExportRecord) => status === 'rendering' || status === 'verifying';

/** The same record when none of its exports was under way. */
export function withInterruptedExportsFailed(record: ProjectRecord): ProjectRecord {
  if (!record.exports.some(isUnfinished)) return record;
  const exports = record.exports.map((exported) =>
    isUnfinished(exported)
      ? { ...exported, status: 'failed' as const, failureReason: 'Interrupted' }
      : exported,
  );
  return { ...record, exports };
}

export const withExportChanged =
  (exportId: string, patch: Partial<ExportRecord>) =>
  (record: ProjectRecord): ProjectRecord => ({
    ...record,
    exports: record.exports.map((exported) =>
      exported.id === exportId ? { ...exported, ...patch } : exported,
    ),
  });

export const withoutExport =
  (exportId: string) =>
  (record: ProjectRecord): ProjectRecord => ({
    ...record,
    exports: record.exports.filter((exported) => exported.id !== exportId),
  });

export const withSourceChanged =
  (patch: Partial<ProjectRecord['source']>) =>
  (record: ProjectRecord): ProjectRecord => ({ ...record, source: { ...record.source, ...patch } });
