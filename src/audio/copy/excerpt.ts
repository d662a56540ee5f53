/** Finds the packets that hold a clip, and goes through them in flat memory. */
import { spanFrames } from '@/trim/bounds';
import type { FrameSpan } from '@/trim/types';

import type { Job } from '../scheduler';
import type { CopyObstacle, PacketRun, SourceReader } from '../source/types';
import type { Copier, Excerpt, PlacedPacket } from './types';

/** About eleven seconds, whose packets take a few milliseconds of work in Hermes. */
const BATCH_FRAMES = 2 ** 19;

const endOf = (packet: PlacedPacket) => packet.startFrame + packet.frameCount;

/** The sound beyond each edge that is in the file, though no player that obeys its header plays it. */
export const hiddenFrames = ({ played, held }: Excerpt) => ({
  before: played.startFrame - held.startFrame,
  after: held.endFrame - played.endFrame,
});

export const withBytesChanged = (
  run: PacketRun,
  bytesOf: (packet: PlacedPacket) => Uint8Array,
): PacketRun => ({
  ...run,
  read: async (startFrame, endFrame, job) =>
    (await run.read(startFrame, endFrame, job)).map((packet) => {
      const bytes = bytesOf(packet);
      return bytes === packet.bytes ? packet : { ...packet, bytes };
    }),
});

export async function findExcerpt(
  copier: Copier,
  source: SourceReader,
  played: FrameSpan,
  job: Job,
): Promise<Excerpt | CopyObstacle> {
  const run = await source.packetRun(played, job);
  if (typeof run === 'string') return run;
  if (run.format.codec !== copier.codec) return 'change';
  const firstFrame = Math.max(run.startFrame, played.startFrame - copier.overlapFrames(run.format));
  const [first] = await run.read(firstFrame, firstFrame + 1, job);
  let [last] = await run.read(played.endFrame - 1, played.endFrame, job);
  if (copier.needsPacketAfterStart && last.startFrame < played.startFrame) {
    last = (await run.read(endOf(last), endOf(last) + 1, job))[0] ?? last;
  }
  return {
    run: (await copier.mend?.(run, job)) ?? run,
    played,
    held: { startFrame: first.startFrame, endFrame: endOf(last) },
  };
}

/** Hands over all of an excerpt's packets in order, a few seconds at a time. */
export async function forEachBatch(
  { run, held }: Excerpt,
  job: Job,
  onProgress: (fraction: number) => void,
  take: (packets: PlacedPacket[], span: FrameSpan) => Promise<unknown>,
): Promise<void> {
  for (let { startFrame } = held; startFrame < held.endFrame;) {
    const packets = await run.read(
      startFrame,
      Math.min(held.endFrame, startFrame + BATCH_FRAMES),
      job,
    );
    const last = packets[packets.length - 1];
    const endFrame = endOf(last);
    await take(packets, { startFrame, endFrame });
    onProgress((endFrame - held.startFrame) / spanFrames(held));
    startFrame = endFrame;
  }
}
