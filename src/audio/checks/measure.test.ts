import fc from 'fast-check';
import { join } from 'node:path';
import { describe, expect, it } from 'vitest';

import { outerSpan } from '@/trim/splice';
import type { FrameSpan } from '@/trim/types';
import { openOnPhone } from '@test/formats/openOnPhone';
import { freeJob, memoryReader } from '@test/memory';
import { ffmpeg, tempDir } from '@test/reference';
import { seededRandom } from '@test/signals';
import { largestDifference, randomParts, splicedByHand } from '@test/splicing';
import {
  extremes,
  int16Reader,
  joined,
  leadingSilence,
  meanOf,
  patchwork,
  planOf,
  powerAboutMean,
  requestFor,
  reversed,
  tone,
  watched,
  type CutRequest,
} from '@test/madeUpAudio';

import { renderedReader, splicedReader } from '../repair';
import type { Checks, RepairSettings, Samples } from '../types';
import { failedChecks, measureChecks } from '.';

const RATE = 48000;

async function analyse(request: CutRequest) {
  const plan = await planOf(request, freeJob);
  return { plan, ...(await measureChecks(request, plan, freeJob)) };
}

const reportOf = async (samples: Samples, repair?: Partial<RepairSettings>) =>
  analyse(await requestFor(memoryReader(samples, RATE), repair));

function clippedFrames(samples: Samples) {
  const frames: number[] = [];
  for (const channel of samples)
    channel.forEach((value, i) => Math.abs(value) >= 0.999 && frames.push(i));
  return frames.sort((a, b) => a - b);
}

async function expectToMatchRender(request: CutRequest) {
  const { reader } = request;
  const { plan, checks, clippedSpans, sourceClips } = await analyse(request);
  const render = (shape: typeof plan) =>
    renderedReader(reader, shape).read(0, plan.splice.frameCount, freeJob);
  const output = await render(plan);
  const unfaded = await render({
    ...plan,
    levels: { ...plan.levels, fadeInFrames: 0, fadeOutFrames: 0 },
  });
  const silenceMs = (samples: Samples) =>
    Math.round((leadingSilence(samples, reader.sampleRate, -60) * 1000) / reader.sampleRate);
  const clipped = clippedFrames(output);

  expect(checks).toMatchObject({
    peakDbfs: 20 * Math.log10(extremes(output).peak),
    clippedSamples: clipped.length,
    headSilenceMs: silenceMs(unfaded),
    tailSilenceMs: silenceMs(reversed(unfaded)),
  });
  const means = output.map(meanOf);
  expect(Math.abs(checks.dcOffset)).toBeCloseTo(Math.max(...means.map(Math.abs)), 5);
  expect(means.some((mean) => Math.abs(mean - checks.dcOffset) < 1e-5)).toBe(true);

  const source = await reader.read(0, reader.frameCount, freeJob);
  const kept = splicedByHand(
    source,
    reader.sampleRate,
    outerSpan(plan.splice),
    request.removed ?? [],
  );
  const spliced = await splicedReader(reader, plan.splice).read(0, output[0].length, freeJob);
  expect(largestDifference(spliced, kept.samples)).toBeLessThan(3e-7);
  expect(sourceClips).toBe(clippedFrames(kept.samples).length > 0);

  // The local mean is that of each 1,024 frames of the source, and of each side of a join.
  const stops = kept.sourceFrames.flatMap((frame, i) =>
    i === 0 || (frame % 1024 === 0 && !kept.crossfaded[i]) || kept.crossfadeEdges.has(i) ? i : [],
  );
  const [left, right] = unfaded.map((channel) =>
    stops
      .map((from, n) => channel.subarray(from, stops[n + 1]))
      .reduce((sum, part) => sum + powerAboutMean(part) * part.length, 0),
  );
  if (output.length === 1) expect(checks.channelImbalanceDb).toBeNull();
  else {
    const imbalanceDb =
      left === right ? 0 : Math.max(-120, Math.min(120, 10 * Math.log10(left / right)));
    expect(checks.channelImbalanceDb).toBeCloseTo(imbalanceDb, 2);
  }

  // Every clipped sample lies in a mark, and every mark holds one.
  const inSource = clipped.map((i) => kept.sourceFrames[i]);
  const counts = clippedSpans.map(
    (span) => inSource.filter((frame) => frame >= span.startFrame && frame < span.endFrame).length,
  );
  expect(counts.reduce((sum, count) => sum + count, 0)).toBe(clipped.length);
  expect(counts).not.toContain(0);
}

function randomRepair(random: () => number): Partial<RepairSettings> {
  const fadeMs = () => (random() < 0.4 ? 0 : Math.round(random() ** 2 * 2000));
  return {
    fadeInMs: fadeMs(),
    fadeOutMs: fadeMs(),
    removeDc: random() < 0.5,
    normalize: random() < 0.4,
    normalizeTargetDb: -Math.floor(random() ** 2 * 13),
    trimSilence: random() < 0.4,
    silenceThresholdDb: -80 + Math.floor(random() * 51),
    toMono: random() < 0.3,
    monoFrom: (['both', 'left', 'right'] as const)[Math.floor(random() * 3)],
  };
}

it('equals a brute-force measure of the rendered output, for any cut, cut-outs and settings', async () => {
  const sources = fc.record({
    seed: fc.nat(),
    channels: fc.constantFrom(1, 2, 2, 2, 3, 8),
    sampleRate: fc.constantFrom(8000, 11025, 44100, 48000, 192000),
    sampleCount: fc.constantFrom(20_000, 200_000, 600_000),
    is16Bit: fc.boolean(),
  });
  const property = fc.asyncProperty(
    sources,
    async ({ seed, channels, sampleRate, sampleCount, is16Bit }) => {
      const random = seededRandom(seed);
      const frames = Math.floor(sampleCount / channels);
      const reader = (is16Bit ? int16Reader : memoryReader)(
        patchwork(random, channels, frames),
        sampleRate,
      );
      const { index } = await requestFor(reader);
      const minFrames = Math.ceil(sampleRate / 100);
      // One index answers them all, so whatever it remembers of one cut must suit the next.
      for (let round = 0; round < 4; round++) {
        const startFrame = Math.floor(random() ** 4 * (frames - minFrames));
        const endFrame = frames - Math.floor(random() ** 4 * (frames - minFrames - startFrame));
        const cut = { startFrame, endFrame };
        await expectToMatchRender({
          reader,
          index,
          cut,
          removed: round % 2 ? randomParts(random, cut, sampleRate) : [],
          repair: randomRepair(random),
          snapToZero: random() < 0.5,
        });
      }
    },
  );
  await fc.assert(property, {
    seed: 3,
    numRuns: 50,
    endOnFailure: true,
  });
});

it.each(['flac', 'mp3', 'm4a'])('does so too for a decoded %s file', async (extension) => {
  const path = join(tempDir(), `sweep.${extension}`);
  const sweep =
    "aevalsrc='gt(t,0.7)*sin(2*PI*(200+40*t)*t)|0.05+0.3*gt(t,0.9)*sin(2*PI*(330+55*t)*t)':d=4";
  ffmpeg('-f', 'lavfi', '-i', sweep, path);
  const request = await requestFor((await openOnPhone(path)).reader);
  const property = fc.asyncProperty(fc.nat(), (seed) => {
    const random = seededRandom(seed);
    const removed = randomParts(random, request.cut, request.reader.sampleRate);
    return expectToMatchRender({ ...request, removed, repair: randomRepair(random) });
  });
  await fc.assert(property, { seed: 7, numRuns: 6, endOnFailure: true });
});

it('never leaps over a faint sound in a long silence', async () => {
  const property = fc.asyncProperty(fc.nat(), async (seed) => {
    const random = seededRandom(seed);
    const channel = new Float32Array(600_000).map(() => 0.0005 * (random() - 0.5));
    const at = Math.floor(random() * 590_000);
    // A step between two nodes, which neither shows by itself, or a tone.
    if (random() < 0.5) channel.fill(0.006, at - (at % 65536));
    else channel.set(tone(3000, 0.0016, 9), at);
    await expectToMatchRender(await requestFor(memoryReader([channel], RATE)));
  });
  await fc.assert(property, { seed: 4, numRuns: 12, endOnFailure: true });
});

describe('reports', () => {
  it('a clipped source, and that normalize passes it without restoring its peaks', async () => {
    const samples = [tone(RATE, 1.3).map((value) => Math.max(-1, Math.min(1, value)))];
    const before = await reportOf(samples);
    expect(failedChecks(before.checks)).toMatchObject({ peak: true, clipping: true });
    const after = await reportOf(samples, { normalize: true });
    expect(after).toMatchObject({
      sourceClips: true,
      clippedSpans: [],
      checks: { clippedSamples: 0 },
    });
    expect(Object.values(failedChecks(after.checks))).not.toContain(true);
  });

  it('where the silence is, and none for a slow fade', async () => {
    const samples = [joined(new Float32Array(7300), tone(RATE, 0.002), new Float32Array(2400))];
    const { checks, silentSpans } = await reportOf(samples, { fadeInMs: 2000 });
    expect(checks).toMatchObject({ headSilenceMs: 150, tailSilenceMs: 50 });
    expect(silentSpans).toEqual([
      { startFrame: 0, endFrame: 7200 },
      { startFrame: 55300, endFrame: 57700 },
    ]);
  });

  it('digital silence, and a dead channel, in numbers that can be shown', async () => {
    const silent = new Float32Array(RATE);
    expect((await reportOf([silent, silent])).checks).toEqual({
      peakDbfs: -Infinity,
      clippedSamples: 0,
      dcOffset: 0,
      headSilenceMs: 1000,
      tailSilenceMs: 1000,
      channelImbalanceDb: 0,
    });
    expect((await reportOf([silent, tone(RATE, 0.5)])).checks.channelImbalanceDb).toBe(-120);
  });

  it.each([3, 900])('%s lone clicks in at most 200 marks', async (clicks) => {
    const channel = new Float32Array(4_000_000);
    const frames = Array.from({ length: clicks }, (_, i) =>
      Math.floor(((i + 0.5) / clicks) * channel.length),
    );
    frames.forEach((frame) => (channel[frame] = 1));
    const { clippedSpans } = await reportOf([channel]);
    const holds = (span: FrameSpan, frame: number) =>
      span.startFrame <= frame && frame < span.endFrame;
    expect(frames.every((frame) => clippedSpans.some((span) => holds(span, frame)))).toBe(true);
    expect(clippedSpans.length).toBeLessThanOrEqual(200);
    if (clicks === 3)
      expect(clippedSpans.map((span) => span.endFrame - span.startFrame)).toEqual([
        1024, 1024, 1024,
      ]);
  });
});

const PASSING: Checks = {
  peakDbfs: -0.01,
  clippedSamples: 0,
  dcOffset: -0.01,
  headSilenceMs: 0,
  tailSilenceMs: 0,
  channelImbalanceDb: -6,
};

it.each<[Partial<Checks>, string[]]>([
  [{}, []],
  [{ channelImbalanceDb: null, peakDbfs: -Infinity }, []],
  [{ peakDbfs: 0, clippedSamples: 1 }, ['peak', 'clipping']],
  [{ dcOffset: -0.0101 }, ['dc']],
  [{ headSilenceMs: 50 }, ['silence']],
  [{ tailSilenceMs: 50 }, ['silence']],
  [{ channelImbalanceDb: -6.01 }, ['imbalance']],
])('fails %o on %o', (change, names) => {
  const failed = Object.entries(failedChecks({ ...PASSING, ...change })).filter(
    ([, fails]) => fails,
  );
  expect(failed.map(([name]) => name)).toEqual(names);
});

describe('once the index is built', () => {
  const FRAMES = 60 * RATE;
  const random = seededRandom(4);
  const loudSong = () =>
    [97, 131].map((period) =>
      tone(FRAMES, 1.2, period, 0.002).map((value) => value + 0.2 * (random() - 0.5)),
    );

  async function indexed(samples: Samples, repair: Partial<RepairSettings>) {
    const reader = watched(int16Reader(samples, RATE));
    const request = await requestFor(reader, repair, {
      cut: { startFrame: 1001, endFrame: FRAMES - 1001 },
    });
    await request.index.build(freeJob);
    reader.takeFramesRead();
    return { reader, request };
  }

  it('reads only the edges and fades of a clipped song, and nothing as a slider moves', async () => {
    const { reader, request } = await indexed(loudSong(), {
      normalize: true,
      removeDc: true,
      fadeInMs: 500,
      fadeOutMs: 500,
    });
    await analyse(request);
    expect(reader.takeFramesRead()).toBeLessThan(1.5 * RATE);
    await analyse({
      ...request,
      repair: { ...request.repair, normalizeTargetDb: 0, fadeInMs: 300 },
    });
    expect(reader.takeFramesRead()).toBe(0);
  });

  it('counts clipping under a DC shift once, and not again as an edge moves', async () => {
    const { reader, request } = await indexed(loudSong(), { removeDc: true });
    await analyse(request);
    expect(reader.takeFramesRead()).toBeLessThan(FRAMES * 1.01);
    const moved = { ...request, cut: { ...request.cut, startFrame: 21050 } };
    const { plan } = await analyse(moved);
    expect(reader.takeFramesRead()).toBeLessThan(RATE);

    await expectToMatchRender(moved);
    // Shifts of several 16-bit steps, and then one too large for anything kept to hold.
    for (const shift of [0.0001, -0.0003, 0.0012]) {
      const dcOffsets = plan.levels.dcOffsets.map((offset) => offset + shift);
      const shifted = { ...plan, levels: { ...plan.levels, dcOffsets } };
      reader.takeFramesRead();
      const { checks } = await measureChecks(moved, shifted, freeJob);
      expect(reader.takeFramesRead() > RATE).toBe(shift > 0.001);
      const output = await renderedReader(reader, shifted).read(0, FRAMES, freeJob);
      expect(checks.clippedSamples).toBe(
        output.reduce(
          (count, channel) => count + channel.filter((value) => Math.abs(value) >= 0.999).length,
          0,
        ),
      );
    }
  });

  it.each([0, 0.05])(
    'crosses a long hiss with an offset of %s without reading it',
    async (offset) => {
      const hiss = new Float32Array(FRAMES).map(() => offset + 0.002 * (random() - 0.5));
      hiss.set(tone(4800, 0.5, 96, offset), FRAMES / 2);
      const { reader, request } = await indexed([hiss], { removeDc: true });
      expect((await analyse(request)).checks).toMatchObject({
        headSilenceMs: 29950,
        tailSilenceMs: 29850,
      });
      expect(reader.takeFramesRead()).toBeLessThan(RATE / 2);
    },
  );
});

describe('a mono mix', () => {
  const voice = (amplitude: number, offset = 0) => tone(RATE, amplitude, 109.09, offset);
  it.each([
    ['opposite channels', [voice(0.5), voice(-0.5)], true],
    ['nearly opposite channels over an offset', [voice(0.5, 0.2), voice(-0.4, 0.2)], true],
    ['equal channels', [voice(0.5), voice(0.5)], false],
    ['unrelated channels', [voice(0.5), tone(RATE, 0.5, 71)], false],
    ['one live channel of eight', [voice(0.5), ...Array(7).fill(voice(0))], false],
    ['opposite offsets with no sound', [voice(0, 0.3), voice(0, -0.3)], false],
  ])('of %s', async (_, samples, cancels) => {
    expect((await reportOf(samples, { toMono: true })).mixCancels).toBe(cancels);
    expect((await reportOf(samples)).mixCancels).toBe(false);
  });
});
