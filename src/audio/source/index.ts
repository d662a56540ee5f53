import { undecodable } from '../errors';
import type { Job } from '../scheduler';
import type { ByteSource, SourceDetails } from '../types';
import { openCompressed } from './compressed';
import { checkRecording, checkSize } from './limits';
import { probePcm } from './pcm';
import { precheckCompressed } from './precheck';
import { buildCache } from './sourceCache';
import { storedTimeline } from './timeline/pieces';
import { offerTracks, openTrack, type TrackChoice } from './tracks';
import type {
  DamageListener,
  Decode,
  ProgressListener,
  SourceEnvironment,
  SourceReader,
} from './types';

export type { TrackChoice } from './tracks';

/** Refuses what its size or a PCM header rules out. Null for a file that is not plain PCM. */
async function checkAsPcm(bytes: ByteSource): Promise<SourceDetails | null> {
  checkSize(bytes.sizeBytes);
  if (bytes.sizeBytes === 0) throw undecodable();
  const pcm = await probePcm(bytes);
  if (pcm) checkRecording(pcm.details);
  return pcm && pcm.details;
}

/**
 * Makes the refusals that can be made on a picked file before it is copied, by throwing a `Fault`,
 * and finds the sound tracks that there are to choose from.
 */
export async function precheckSource(
  bytes: ByteSource,
  decode: Decode,
  job: Job,
): Promise<TrackChoice> {
  if (await checkAsPcm(bytes)) return { tracks: [], defaultIndex: 0 };
  const { scan, ...choice } = await offerTracks(bytes, decode, job);
  await precheckCompressed(bytes, scan, job);
  return choice;
}

/** Proves that a track decodes, and writes any seek table that it needs. Throws a `Fault`. */
export async function inspectSource(
  bytes: ByteSource,
  env: SourceEnvironment,
  job: Job,
  { trackIndex = 0, onProgress }: { trackIndex?: number; onProgress?: ProgressListener } = {},
): Promise<SourceDetails> {
  let details = await checkAsPcm(bytes);
  if (!details) {
    const { scan, name } = await openTrack(bytes, trackIndex, job);
    const { pieces, ...found } = await buildCache(bytes, scan, env, job, onProgress);
    details = { ...found, trackIndex, trackName: name, timeline: storedTimeline(pieces) };
    checkRecording(details);
  }
  onProgress?.(1);
  return details;
}

/**
 * Rebuilds a cache that is missing or damaged. Closing the reader does not close `bytes`.
 * @param details As stored at import. Their track and timeline hold, whatever a new scan finds.
 * @param onDamage Told of damage that only decoding shows, beyond `details.damagedSpans`.
 */
export async function openSource(
  bytes: ByteSource,
  details: SourceDetails,
  env: SourceEnvironment,
  job: Job,
  onDamage?: DamageListener,
): Promise<SourceReader> {
  const pcm = await probePcm(bytes, details);
  return pcm?.reader ?? openCompressed(bytes, details, env, job, onDamage);
}
