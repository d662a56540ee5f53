/** What the Library's row says of a project. */
import { exportStanding, isOfClip } from '@/actions/export';
import { type Edit, mayShorten } from '@/audio/edit';
import { formatCount } from '@/audio/numberText';
import { hasFile } from '@/storage/records';
import type { ExportRecord, ProjectRecord } from '@/storage/schema';
import { spliceOf } from '@/trim/splice';
import { formatMs, framesToMs, shownTimes } from '@/trim/timeText';

const STAGE_WORDS = {
  prepare: 'Prepare',
  review: 'Review',
  repair: 'Repair',
  exported: 'Exported',
};

/** It stands over the last export's status, so "Failed" must not seem to be said of a repair. */
export function stageWord({ project, exports }: ProjectRecord): string {
  const last = exports.at(-1);
  const isAtExport = last ? !hasFile(last) : project.stage === 'exported';
  return isAtExport ? 'Export' : STAGE_WORDS[project.stage];
}

function lengthByHandMs({ cut, removed }: Edit, sampleRate: number): number {
  const { spans, frameCount } = spliceOf(cut, removed);
  // A clip in one piece reads as the editor's Length does.
  return spans.length === 1
    ? shownTimes(spans[0], sampleRate).lengthMs
    : framesToMs(frameCount, sampleRate);
}

/** The length that is kept, of all the clips together. Only an export tells what repairs leave. */
export function lengthText({ clips, exports, source }: ProjectRecord): string {
  let keptMs = 0;
  let bound = '';
  for (const clip of clips) {
    const shortened = mayShorten(clip.edit.repair);
    const file = shortened && exports.find((each) => hasFile(each) && isOfClip(each, clip, source));
    keptMs += file ? file.expectedDurationMs : lengthByHandMs(clip.edit, source.sampleRate);
    if (shortened && !file) bound = 'at most ';
  }
  const count = clips.length > 1 ? `${formatCount(clips.length, 'clip')}, ` : '';
  return count + bound + formatMs(keptMs);
}

/** The last export's status, or a note where that would not be true of the clips as they stand. */
export function exportState(
  record: ProjectRecord,
): { status: ExportRecord['status'] } | { note: string } {
  const { clips, exports, source } = record;
  const last = exports.at(-1);
  if (!last) return { note: 'No export' };
  if (!hasFile(last)) return { status: last.status };
  const currentCount = clips.filter((clip) => exportStanding(record, clip) === 'current').length;
  if (currentCount === 0) return { note: 'Edited since' };
  if (currentCount < clips.length) return { note: `${currentCount} of ${clips.length} clips` };
  const saved = exports.filter(({ status }) => status === 'saved');
  const allSaved = clips.every((clip) => saved.some((file) => isOfClip(file, clip, source)));
  return { status: allSaved ? last.status : 'verified' };
}
