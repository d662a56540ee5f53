/** A file is named after its clip, or after the project while there is only one, unless a name is typed. */
import type { Clip } from '@/audio/edit';
import { FORMATS } from '@/audio/export/formats';
import { safeFileName } from '@/audio/fileName';
import type { FormatId } from '@/audio/types';
import { updateRecord } from '@/storage/library';
import type { ExportRecord, ProjectRecord } from '@/storage/schema';

import { isOfClip } from './standing';

type Names = Pick<ProjectRecord, 'project' | 'clips' | 'exportChoice'>;

/** Undefined where none was typed, or where a rename has come since. */
export function typedNameOf(
  { project, clips, exportChoice }: Names,
  clip: Clip,
): string | undefined {
  const typed = exportChoice.typedNames.find(({ clipId }) => clipId === clip.id);
  if (typed?.clipName !== clip.name) return undefined;
  return clips.length > 1 || typed.projectName === project.name ? typed.text : undefined;
}

/** What the Name field holds. */
export const clipFileStem = (record: Names, clip: Clip): string =>
  typedNameOf(record, clip) ?? (record.clips.length > 1 ? clip.name : record.project.name);

export const clipFileName = (record: Names, clip: Clip, format: FormatId) =>
  safeFileName(clipFileStem(record, clip), FORMATS[format].extension);

/** The name to save or share it under. It follows the screen for as long as the sound does. */
export function exportFileName(record: ProjectRecord, exported: ExportRecord): string {
  const clip = record.clips.find((each) => isOfClip(exported, each, record.source));
  return clip
    ? clipFileName(record, clip, exported.format)
    : safeFileName(exported.fileName, FORMATS[exported.format].extension);
}

/** With no text, the file goes back to the clip's own name. */
export const typeFileName = (projectId: string, clip: Pick<Clip, 'id' | 'name'>, text?: string) =>
  updateRecord(projectId, (record) => {
    const typedNames = record.exportChoice.typedNames.filter(
      ({ clipId }) => clipId !== clip.id && record.clips.some(({ id }) => id === clipId),
    );
    if (text !== undefined) {
      typedNames.push({
        clipId: clip.id,
        clipName: clip.name,
        projectName: record.project.name,
        text,
      });
    }
    return { ...record, exportChoice: { ...record.exportChoice, typedNames } };
  });
