import type { FrameRange, FrameSpan, Timeline } from './types';

export const SNAP_REACH_MS = 5;
/** −50 dBFS: a channel this quiet makes no click, wherever it is cut. */
const QUIET_LEVEL = 10 ** (-50 / 20);

export const snapReachFrames = (sampleRate: number) =>
  Math.floor((sampleRate * SNAP_REACH_MS) / 1000);

/** The samples that `findCrossing` needs: the reach, and one neighbour each side, inside the file. */
export function snapWindow(timeline: Timeline, askedFrame: number): FrameSpan {
  const reachFrames = snapReachFrames(timeline.sampleRate) + 1;
  return {
    startFrame: Math.max(0, askedFrame - reachFrames),
    endFrame: Math.min(timeline.frameCount, askedFrame + reachFrames + 1),
  };
}

/** An exact zero, or the nearer to zero of two samples that differ in sign. */
function crossesAt(channel: Float32Array, at: number): boolean {
  const sample = channel[at];
  const winsOver = (neighbour: number | undefined) =>
    neighbour !== undefined && sample * neighbour < 0 && Math.abs(sample) <= Math.abs(neighbour);
  return sample === 0 || winsOver(channel[at - 1]) || winsOver(channel[at + 1]);
}

/**
 * The nearest crossing at which every channel crosses or is quiet; failing that, the crossing at which
 * the loudest channel is quietest. Ties go to the nearer frame, then the earlier.
 *
 * @param samples Those of `snapWindow`.
 */
export function findCrossing(
  samples: Float32Array[],
  timeline: Timeline,
  askedFrame: number,
  allowed: FrameRange,
): number | null {
  const { startFrame, endFrame } = snapWindow(timeline, askedFrame);
  const minFrame = Math.max(allowed.minFrame, startFrame);
  const maxFrame = Math.min(allowed.maxFrame, endFrame - 1);
  let quietest: { frame: number; level: number } | null = null;

  // Outward from the asked frame: 0, −1, +1, −2, +2…
  for (let step = 0; step <= 2 * snapReachFrames(timeline.sampleRate); step++) {
    const frame = askedFrame + (step % 2 ? -(step + 1) / 2 : step / 2);
    const at = frame - startFrame;
    if (frame < minFrame || frame > maxFrame) continue;
    if (!samples.some((channel) => crossesAt(channel, at))) continue;
    if (samples.every((channel) => crossesAt(channel, at) || Math.abs(channel[at]) < QUIET_LEVEL)) {
      return frame;
    }
    const level = Math.max(...samples.map((channel) => Math.abs(channel[at])));
    if (!quietest || level < quietest.level) quietest = { frame, level };
  }
  return quietest?.frame ?? null;
}

/**
 * Of samples that never cross zero: whether their centre holds still, as on an offset. That of a deep
 * note, which also has no crossing this near, moves from one third of them to the next.
 */
export function sitsOnOffset(channel: Float32Array): boolean {
  const third = Math.floor(channel.length / 3);
  const centres = [0, third, 2 * third].map(
    (from) => channel.subarray(from, from + third).reduce((sum, value) => sum + value, 0) / third,
  );
  const drift = Math.max(...centres) - Math.min(...centres);
  const swing = Math.max(...channel) - Math.min(...channel);
  // On a deep note's crest the drift is 4/9 of the swing, and on its slope more.
  return drift <= Math.max(0.4 * swing, Math.abs(centres[1]) / 20);
}

/** Reads around a frame and finds its crossing. The file's own first and last frames have none. */
export async function snapFrame(
  read: (startFrame: number, endFrame: number) => Promise<Float32Array[]>,
  timeline: Timeline,
  askedFrame: number,
  allowed: FrameRange,
): Promise<number | null> {
  if (askedFrame <= 0 || askedFrame >= timeline.frameCount) return null;
  const { startFrame, endFrame } = snapWindow(timeline, askedFrame);
  return findCrossing(await read(startFrame, endFrame), timeline, askedFrame, allowed);
}
