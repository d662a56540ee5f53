/** A clip of PCM sound, taken as the bytes that its file holds. No sample is decoded or rounded. */
import { type Splice, spanIndexAtClipFrame } from '@/trim/splice';

import { concatBytes, reverseSampleBytes } from '../bytes';
import { Fault } from '../errors';
import { joinReachFrames } from '../repair';
import type { Job } from '../scheduler';
import type { StoredSamples } from '../source/storedSamples';
import type { WavData } from '.';
import { WAV_DEPTHS } from './header';

/**
 * Null where the source does not store its samples at the depth of `rendered`.
 * @param rendered The same clip, with no repair. Only its crossfades are read.
 */
export function copiedData(
  stored: StoredSamples,
  splice: Splice,
  rendered: WavData,
): WavData | null {
  const { sampleRate, channels, frameCount, depth } = rendered;
  const { codec, sampleBytes } = WAV_DEPTHS[depth];
  if (stored.codec.replace(/be$/, 'le') !== codec) return null;
  const { spans, clipStartFrames } = splice;
  const frameBytes = channels * sampleBytes;

  async function readSpans(startFrame: number, endFrame: number, job: Job) {
    const parts: Uint8Array[] = [];
    let index = spanIndexAtClipFrame(splice, startFrame);
    for (let frame = startFrame; frame < endFrame; index += 1) {
      await job.checkpoint();
      const sourceFrame = spans[index].startFrame + frame - clipStartFrames[index];
      const frames = Math.min(endFrame - frame, spans[index].endFrame - sourceFrame);
      const part = await stored.read(sourceFrame, sourceFrame + frames, job);
      if (part.length < frames * frameBytes) {
        throw new Fault('missing-file', 'The file changed while it was read');
      }
      if (stored.codec !== codec) reverseSampleBytes(part, sampleBytes);
      parts.push(part);
      frame += frames;
    }
    return parts.length === 1 ? parts[0] : concatBytes(parts);
  }

  async function readBytes(startFrame: number, endFrame: number, job: Job) {
    const bytes = await readSpans(startFrame, endFrame, job);
    const lastJoin = spanIndexAtClipFrame(splice, endFrame) + 1;
    for (let join = spanIndexAtClipFrame(splice, startFrame); join <= lastJoin; join += 1) {
      const reachFrames = joinReachFrames(splice, join, sampleRate);
      if (reachFrames === 0) continue;
      const from = Math.max(startFrame, clipStartFrames[join] - reachFrames);
      const to = Math.min(endFrame, clipStartFrames[join] + reachFrames);
      if (from >= to) continue;
      bytes.set(await rendered.readBytes(from, to, job), (from - startFrame) * frameBytes);
    }
    return bytes;
  }
  return { sampleRate, channels, frameCount, depth, readBytes };
}
