/**
 * Signals that make what was heard easy to check, for Node and browser tests alike. Each sample of
 * the counting signal names its own frame, so a recording reads back as the frames that played.
 */
const COUNT_STEP = 2 ** -21;

/** Exact in 24 bits, and never zero. Up to 2^21 frames. */
export const countingSignal = (frames: number) =>
  Float32Array.from({ length: frames }, (_, frame) => (frame + 1) * COUNT_STEP);

export const sine = (hz: number, sampleRate: number, seconds: number, amplitude = 0.5) =>
  Float32Array.from(
    { length: Math.round(sampleRate * seconds) },
    (_, frame) => amplitude * Math.sin((2 * Math.PI * hz * frame) / sampleRate),
  );

export function withoutOuterSilence(samples: Float32Array): Float32Array {
  const first = samples.findIndex((sample) => sample !== 0);
  let end = samples.length;
  while (end > 0 && samples[end - 1] === 0) end--;
  return samples.subarray(Math.max(0, first), end);
}

export type Run = [startFrame: number, endFrame: number] | 'gap';

/** A recording of the counting signal, as its unbroken runs of frames and the gaps between. */
export function runsHeard(recording: Float32Array): Run[] {
  const runs: Run[] = [];
  for (const sample of withoutOuterSilence(recording)) {
    const frame = Math.round(sample / COUNT_STEP) - 1;
    const last = runs.at(-1);
    if (sample === 0) {
      if (last !== 'gap') runs.push('gap');
    } else if (last && last !== 'gap' && last[1] === frame) {
      last[1]++;
    } else {
      runs.push([frame, frame + 1]);
    }
  }
  return runs;
}

/** A recording of the counting signal with each straight ramp of 5 ms undone, so that it can be read. */
export function unramped(recording: Float32Array, sampleRate: number): Float32Array {
  const frames = Math.round(0.005 * sampleRate);
  const rising = Array.from({ length: frames }, (_, i) => (i + 0.5) / frames);
  const restored = recording.slice();
  for (const gains of [rising, [...rising].reverse()]) {
    for (let at = 0; at + frames <= recording.length; at++) {
      const count = Math.round(recording[at] / gains[0] / COUNT_STEP);
      let i = 1;
      while (i < frames && Math.round(recording[at + i] / gains[i] / COUNT_STEP) === count + i) i++;
      if (i === frames) gains.forEach((_, n) => (restored[at + n] = (count + n) * COUNT_STEP));
    }
  }
  return restored;
}

export const peakOf = (samples: Float32Array) =>
  samples.reduce((peak, sample) => Math.max(peak, Math.abs(sample)), 0);

/** A click or a gap in a smooth signal shows as a step larger than its slope allows. */
export const largestStep = (samples: Float32Array) =>
  peakOf(samples.subarray(1).map((sample, i) => sample - samples[i]));

/** From rising zero crossings, clear of both ends. */
export function pitchHz(recording: Float32Array, sampleRate: number): number {
  const margin = Math.round(sampleRate * 0.02);
  const tone = withoutOuterSilence(recording).subarray(margin, -margin);
  const crossings: number[] = [];
  tone.forEach((sample, i) => tone[i - 1] < 0 && sample >= 0 && crossings.push(i));
  return ((crossings.length - 1) * sampleRate) / (crossings.at(-1)! - crossings[0]);
}
