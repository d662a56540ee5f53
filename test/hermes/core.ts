// The pure core from bytes to bytes, with a digest of each stage. Runs in Hermes and in Node.
import { measureChecks } from '@/audio/checks';
import { readBackWav } from '@/audio/export/readBackWav';
import { numberedFileName, safeFileName } from '@/audio/fileName';
import { DEFAULT_REPAIR, renderedReader } from '@/audio/repair';
import { resampledReader } from '@/audio/resample';
import { createSha256, hashFile } from '@/audio/sha256';
import { openSignalIndex } from '@/audio/signal-index';
import { probePcm } from '@/audio/source/pcm';
import type { Decode } from '@/audio/source/types';
import { THIS_THREAD } from '@/audio/threads';
import type { AudioReader, RepairSettings } from '@/audio/types';
import { writeWav, type WavDepth } from '@/audio/wav';
import { snapFrame } from '@/trim/snap';
import { planOf } from '@test/madeUpAudio';
import { freeJob, memoryCache, memoryFile, memoryReader } from '@test/memory';

const ALL_REPAIRS: RepairSettings = {
  ...DEFAULT_REPAIR,
  fadeInMs: 120,
  fadeOutMs: 300,
  removeDc: true,
  normalize: true,
  normalizeTargetDb: -4,
  trimSilence: true,
  silenceThresholdDb: -32,
};

/** Silence, a clipping wave under noise, then silence. Arithmetic only, as engines' sines differ. */
function recording(sampleRate: number, channels: number): AudioReader {
  let seed = 1;
  const noise = () => (seed = (seed * 48271) % 2147483647) / 2147483647 - 0.5;
  const samples = Array.from({ length: channels }, (_, channel) =>
    Float32Array.from({ length: sampleRate * 2 }, (_, frame) => {
      const seconds = frame / sampleRate;
      const triangle = Math.abs(((frame / (101 + channel * 30)) % 1) * 4 - 2) - 1;
      return seconds < 0.3 || seconds > 1.7
        ? 0.015
        : 0.015 + triangle * seconds * 0.7 + noise() / 20;
    }),
  );
  return memoryReader(samples, sampleRate);
}

function digestOf(arrays: Float32Array[]) {
  const hash = createSha256();
  for (const { buffer, byteOffset, byteLength } of arrays)
    hash.update(new Uint8Array(buffer, byteOffset, byteLength));
  return hash.digestHex();
}

const readAll = (reader: AudioReader) => reader.read(0, reader.frameCount, freeJob);

/** Bare Hermes has no decoder, so the direct reader answers for it. */
const decode: Decode = async (bytes) => {
  const { reader } = (await probePcm(memoryFile(bytes)))!;
  return { sampleRate: reader.sampleRate, samples: await readAll(reader) };
};

async function trimAndExport(
  sound: AudioReader,
  bits: WavDepth,
  repair: RepairSettings,
  toRate: number,
) {
  const source = memoryFile();
  await writeWav(sound, source, bits, freeJob);
  const { reader, details } = (await probePcm(source))!;
  const index = await openSignalIndex(reader, memoryCache(), freeJob);
  await index.build(freeJob);
  const bars = await index.bars({ firstBar: 0, barCount: 90, framesPerBar: 999.5 }, freeJob);

  const read = (start: number, end: number) => reader.read(start, end, freeJob);
  const allowed = { minFrame: 0, maxFrame: reader.frameCount };
  const endFrame = (await snapFrame(read, reader, Math.round(reader.frameCount * 0.8), allowed))!;
  const request = { reader, index, cut: { startFrame: 1, endFrame }, repair, snapToZero: true };
  const plan = await planOf(request);
  const { checks } = await measureChecks(request, plan, freeJob);

  const expected = resampledReader(renderedReader(reader, plan), toRate);
  const file = memoryFile();
  const rendered = await writeWav(expected, file, bits, freeJob);
  const found = (await readBackWav(
    { file, depth: bits, expected, joinFrames: [], copy: null, threads: THIS_THREAD, decode },
    freeJob,
  ))!;
  return {
    details,
    source: digestOf(await readAll(reader)),
    bars: digestOf([bars.min, bars.max]),
    endFrame,
    plan,
    // Engines may differ in the last bit of a logarithm.
    checks: Object.entries(checks).map(([name, value]) => `${name} ${value?.toFixed(9)}`),
    repaired: digestOf(await readAll(expected)),
    rendered,
    file: {
      sha256: await hashFile(file, freeJob),
      peak: found.peak,
      clippedSamples: found.clippedSamples,
    },
    problem: found.decodeProblem ?? found.mismatch,
  };
}

export default async () => ({
  untouched: await trimAndExport(recording(44100, 2), 16, DEFAULT_REPAIR, 44100),
  repaired: await trimAndExport(recording(48000, 2), 16, ALL_REPAIRS, 44100),
  mixed: await trimAndExport(recording(22254, 3), 24, { ...ALL_REPAIRS, toMono: true }, 48000),
  fileName: numberedFileName(safeFileName('../Café 🎙️\ud83c.mp3', 'wav'), ['CAFÉ 🎙️.wav']),
});
