/** Time that a file's clock passes over, before the packet at `streamFrame`. */
export interface StatedGap {
  readonly streamFrame: number;
  readonly seconds: number;
}

/** Just under the shortest packet in common use. */
const MIN_GAP_SECONDS = 0.008;
/** A stamp that falls back further than this is damaged or starts afresh. */
const MAX_JITTER_SECONDS = 0.1;
/** Matroska rounds its stamps to milliseconds. */
const ROUNDING_SECONDS = 0.002;
/** How many stamps on each side of a jump decide whether it is a gap. */
const WITNESSES = 32;
const STAMPS_HELD = 1024;

/**
 * Tells losses from jitter. Recorders stamp packets by the wall clock, so stamps wander and drift
 * in sound that is unbroken. A jump is a gap only if the stamps after it all stay late.
 */
export function createGapFinder() {
  const gaps: StatedGap[] = [];
  const streamFrames: number[] = [0];
  /** How far each stamp is behind the sound before it. */
  const delays: number[] = [0];
  let next = 1;

  function judge(at: number) {
    const jump = delays[at] - delays[at - 1];
    if (jump < -MAX_JITTER_SECONDS) {
      // Stamps that come back by as much show that the last gap was a damaged stamp.
      const last = gaps[gaps.length - 1];
      if (last && Math.abs(last.seconds + jump) < MIN_GAP_SECONDS) gaps.pop();
    }
    if (jump < MIN_GAP_SECONDS) return;
    const before = delays.slice(Math.max(0, at - WITNESSES), at);
    const after = delays.slice(at, at + WITNESSES);
    const falls = [...before, ...after].map((delay, i, all) => (all[i - 1] ?? delay) - delay);
    const jitter = Math.min(MAX_JITTER_SECONDS, Math.max(...falls));
    const settled = Math.min(...after);
    if (settled - Math.max(...before) < Math.max(MIN_GAP_SECONDS, jitter)) return;
    const caughtUp = delays[at] - settled;
    const seconds = caughtUp > ROUNDING_SECONDS ? jump - caughtUp : jump;
    gaps.push({ streamFrame: streamFrames[at], seconds });
  }

  return {
    note(streamFrame: number, jumpSeconds: number) {
      streamFrames.push(streamFrame);
      delays.push(delays[delays.length - 1] + jumpSeconds);
      if (delays.length < STAMPS_HELD) return;
      while (next < delays.length - WITNESSES) judge(next++);
      streamFrames.splice(0, next - WITNESSES);
      delays.splice(0, next - WITNESSES);
      next = WITNESSES;
    },
    finish(packetCount: number): StatedGap[] {
      while (next < delays.length) judge(next++);
      // A gap after nearly every packet is a clock that counts in the wrong unit.
      return gaps.length > 0.9 * packetCount ? [] : gaps;
    },
  };
}
