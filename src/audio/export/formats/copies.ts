/** "Original quality" for MP3, AAC and Opus: the source's packets, with no encoding. */
import {
  aacCopier,
  type Copier,
  COPY_REFUSALS,
  copySizeBytes,
  type Excerpt,
  findExcerpt,
  mp3Copier,
  opusCopier,
  writeCopy,
} from '../../copy';
import { Fault } from '../../errors';
import type { Job } from '../../scheduler';
import type { AudioShape } from '../../types';
import { readBackCopy } from '../readBackCopy';
import type { ExportTask, OriginalFormat } from './types';

/** Says how much trimmed-off sound stays in the file. A source's own lead-in and padding are none. */
function hiddenSoundText({ played, held }: Excerpt, { sampleRate, frameCount }: AudioShape) {
  const sides = Object.entries({
    before: played.startFrame - Math.max(0, held.startFrame),
    after: Math.min(frameCount, held.endFrame) - played.endFrame,
  })
    .filter(([, frames]) => frames > 0)
    .map(([side, frames]) => `${Math.ceil((frames * 1000) / sampleRate)} ms ${side}`);
  if (sides.length === 0) return undefined;
  return `A trace of the trimmed sound stays hidden in the file: ${sides.join(' and ')} the clip.`;
}

function copyFormat(
  copier: Copier,
  name: string,
  extension: string,
  mimeType: string,
): OriginalFormat {
  const description = `${name}, sound unchanged`;

  async function excerptOf({ sourceReader, splice }: ExportTask, job: Job) {
    const excerpt = await findExcerpt(copier, sourceReader, splice.spans[0], job);
    if (typeof excerpt === 'string') throw new Fault('unsupported', COPY_REFUSALS[excerpt]);
    return excerpt;
  }

  return {
    label: `${name}, original quality`,
    extension,
    mimeType,
    toleranceMs: 0,
    limits: {},
    takes: ({ codec }) => codec === copier.codec,
    refusal({ repaired, splice }) {
      if (repaired) return COPY_REFUSALS.repair;
      return splice.spans.length > 1 ? COPY_REFUSALS.join : null;
    },
    describe: () => description,
    sizeBytes: ({ source, splice }) =>
      Math.round(((source.soundBytes ?? source.sizeBytes) * splice.frameCount) / source.frameCount),
    async inspect({ source, splice }, sourceReader, job) {
      const excerpt = await findExcerpt(copier, sourceReader, splice.spans[0], job);
      if (typeof excerpt === 'string') return { refusal: COPY_REFUSALS[excerpt] };
      return {
        sizeBytes: await copySizeBytes(copier, excerpt, job),
        description,
        held: excerpt.held,
        note: hiddenSoundText(excerpt, source),
      };
    },
    async write(task, job, onProgress) {
      const excerpt = await excerptOf(task, job);
      await task.writing((file) => writeCopy(copier, excerpt, file, job, onProgress));
    },
    async readBack(task, file, job, onProgress) {
      const [excerpt, level] = [await excerptOf(task, job), await task.indexedLevel(job)];
      return readBackCopy(
        { file, expected: task.audio, env: task.env, excerpt, level },
        job,
        onProgress,
      );
    },
  };
}

export const mp3Copy = copyFormat(mp3Copier, 'MP3', 'mp3', 'audio/mpeg');
export const aacCopy = copyFormat(aacCopier, 'M4A', 'm4a', 'audio/mp4');
export const opusCopy = copyFormat(opusCopier, 'Opus', 'opus', 'audio/ogg');
