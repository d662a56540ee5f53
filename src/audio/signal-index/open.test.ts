import { describe, expect, it, vi } from 'vitest';

import { freeJob, memoryCache, memoryFile, memoryReader } from '@test/memory';
import { patchwork, planOf, requestFor, watched } from '@test/madeUpAudio';
import { seededRandom } from '@test/signals';

import { measureChecks } from '../checks';
import { Cancelled, noSpace, undecodable } from '../errors';
import { createScheduler } from '../scheduler';
import type { AudioReader, CacheFolder } from '../types';
import { INDEX_FILE_NAME, openSignalIndex, type SignalIndex } from '.';

const CHUNK = 65536;
const FRAMES = 40 * CHUNK + 777;
const samples = patchwork(seededRandom(5), 2, FRAMES);
const source = memoryReader(samples, 48000);
const { createJob } = createScheduler(setImmediate, () => performance.now());

/** Everything that the index can say, at every level. */
async function answersOf(index: SignalIndex, reader: AudioReader = source) {
  const bars = [];
  for (let framesPerBar = 2 ** 25; framesPerBar >= 512; framesPerBar /= 4) {
    const barCount = Math.ceil(FRAMES / framesPerBar);
    const { min, max } = await index.bars({ firstBar: 0, barCount, framesPerBar }, freeJob);
    bars.push(`${min} ${max}`);
  }
  const request = await requestFor(reader, { removeDc: true, normalize: true }, { index });
  return {
    bars,
    report: await measureChecks(request, await planOf(request, freeJob), freeJob),
  };
}

async function built(cache: CacheFolder, reader: AudioReader = source) {
  const index = await openSignalIndex(reader, cache, freeJob);
  await index.build(freeJob);
  return index;
}

function cacheHolding(bytes: Uint8Array) {
  const cache = memoryCache();
  cache.files.set(INDEX_FILE_NAME, memoryFile(bytes));
  return cache;
}

const cleanCache = memoryCache();
const expected = await answersOf(await built(cleanCache));
const cleanBytes = cleanCache.files.get(INDEX_FILE_NAME)!.contents().slice();
const chunksRead = (reader: ReturnType<typeof watched>) =>
  reader.reads
    .filter((read) => read.endFrame - read.startFrame === CHUNK)
    .map((read) => read.startFrame / CHUNK);
const range = (from: number, to: number) => Array.from({ length: to - from }, (_, i) => from + i);

describe('building', () => {
  it('reads the focused span first, then onward, each chunk once', async () => {
    const reader = watched(source);
    const index = await openSignalIndex(reader, memoryCache(), freeJob);
    index.focus({ startFrame: 30.5 * CHUNK, endFrame: 33 * CHUNK });
    await index.build(freeJob);
    expect(chunksRead(reader)).toEqual([...range(30, 40), ...range(0, 30)]);
    expect(await answersOf(index)).toEqual(expected);
  });

  it('turns to a new focus, and draws what it has with NaN for the rest', async () => {
    const index = await openSignalIndex(source, memoryCache(), freeJob);
    const job = createJob('index');
    index.subscribe(() => {
      if (index.progress === 2 / 41) index.focus({ startFrame: 20 * CHUNK, endFrame: 22 * CHUNK });
      if (index.progress === 5 / 41) job.cancel();
    });
    await expect(index.build(job)).rejects.toThrow(Cancelled);
    const { max } = await index.bars({ firstBar: 0, barCount: 41, framesPerBar: CHUNK }, freeJob);
    expect(range(0, 41).filter((bar) => !Number.isNaN(max[bar]))).toEqual([0, 1, 2, 20, 21]);
    expect(index.complete).toBe(false);
  });

  it('has the next read under way before it scans a chunk', async () => {
    const reader = watched(source);
    const index = await openSignalIndex(reader, memoryCache(), freeJob);
    const readsAtFirstChunk = new Promise((resolve) =>
      index.subscribe(() => resolve(reader.reads.length)),
    );
    await index.build(freeJob);
    expect(await readsAtFirstChunk).toBe(2);
  });

  it('shares its work with a check that cannot wait for it', async () => {
    const reader = watched(source);
    const request = await requestFor(reader, { normalize: true });
    const building = request.index.build(createJob('index'));
    await Promise.all([
      planOf(request, createJob('view')),
      planOf(request, createJob('export')),
      building,
    ]);
    // Only the two chunks that the build had in hand may be read again.
    expect(chunksRead(reader).length).toBeLessThanOrEqual(42);
    expect(await answersOf(request.index)).toEqual(expected);
  });

  it('answers a check while the build is held, indexing only the cut', async () => {
    const reader = watched(source);
    const cut = { startFrame: 10 * CHUNK + 5, endFrame: 13 * CHUNK - 5 };
    const request = await requestFor(reader, { normalize: true }, { cut });
    const job = createJob('index');
    job.setHeld(true);
    const building = request.index.build(job);
    await measureChecks(request, await planOf(request, freeJob), freeJob);
    expect(chunksRead(reader)).toEqual([0, 1, 10, 11, 12]);
    job.setHeld(false);
    await building;
    expect(chunksRead(reader).sort((a, b) => a - b)).toEqual(range(0, 40));
  });

  it('passes on a failed read, and carries on when asked again', async () => {
    const read = vi.fn(source.read);
    const index = await openSignalIndex({ ...source, read }, memoryCache(), freeJob);
    read.mockImplementationOnce(source.read).mockRejectedValueOnce(undecodable());
    await expect(index.build(freeJob)).rejects.toThrow("can't be decoded");
    await index.build(freeJob);
    expect(await answersOf(index)).toEqual(expected);
  });

  it('stops when closed, and keeps all that it had', async () => {
    const cache = memoryCache();
    const index = await openSignalIndex(source, cache, freeJob);
    index.subscribe(() => index.progress === 3 / 41 && index.close());
    await expect(index.build(freeJob)).rejects.toThrow(Cancelled);
    await index.close();
    expect((await openSignalIndex(source, cache, freeJob)).progress).toBe(3 / 41);
  });
});

describe('the cache', () => {
  it('reopens complete, and indexes nothing again', async () => {
    const reader = watched(source);
    const index = await openSignalIndex(reader, cacheHolding(cleanBytes), freeJob);
    expect(index.complete).toBe(true);
    await index.build(freeJob);
    expect(await answersOf(index)).toEqual(expected);
    expect(chunksRead(reader)).toEqual([]);
  });

  it('resumes after a kill at any write, even one left half done', async () => {
    const file = memoryFile();
    const states: Uint8Array[] = [];
    const write = async (offset: number, bytes: Uint8Array) => {
      await file.write(offset, bytes.subarray(0, 40));
      states.push(file.contents().slice());
      await file.write(offset, bytes);
    };
    await built({
      ...memoryCache(),
      open: async () => Object.create(file, { write: { value: write } }),
    });

    const resumedFrom = new Set<number>();
    for (const state of states.filter((_, i) => i % 4 === 0 || i > states.length - 8)) {
      const index = await openSignalIndex(source, cacheHolding(state), freeJob);
      resumedFrom.add(index.progress);
      await index.build(freeJob);
      expect(await answersOf(index)).toEqual(expected);
    }
    expect([...resumedFrom].some((progress) => progress > 0.4 && progress < 1)).toBe(true);
  });

  const flipped = (step: number) =>
    cleanBytes.map((byte, at) => (at % step === step - 1 ? byte ^ 0x10 : byte));
  it.each([
    ['a few flipped bits', flipped(50_021)],
    ['a flipped bit in every page', flipped(61)],
    ['zeros', new Uint8Array(cleanBytes.length)],
    ['zeros after its top level', cleanBytes.slice().fill(0, 80)],
    ['its last byte gone', cleanBytes.slice(0, -1)],
    ['half gone', cleanBytes.slice(0, cleanBytes.length >> 1)],
    ['three bytes', cleanBytes.slice(0, 3)],
  ])('is rebuilt from a file with %s', async (_, bytes) => {
    const cache = cacheHolding(bytes);
    const index = await built(cache);
    expect(await answersOf(index)).toEqual(expected);
    await index.close();

    const reader = watched(source);
    expect(await answersOf(await built(cache, reader))).toEqual(expected);
    expect(chunksRead(reader)).toEqual([]);
  });

  it('does not trust the index of audio with another shape', async () => {
    const index = await openSignalIndex(
      { ...source, sampleRate: 44100 },
      cacheHolding(cleanBytes),
      freeJob,
    );
    expect(index.progress).toBe(0);
  });

  const refuse = () => Promise.reject(noSpace());
  it.each([
    ['written', async () => ({ ...memoryFile(), write: refuse })],
    ['read', async () => ({ ...memoryFile(cleanBytes), read: refuse })],
    ['opened', refuse],
  ])('is done without when it cannot be %s', async (_, open) => {
    const index = await built({ ...memoryCache(), open });
    expect(index.complete).toBe(true);
    expect(await answersOf(index)).toEqual(expected);
    await index.close();
  });
});

describe('a long file', () => {
  const frameCount = 1500 * CHUNK;
  /** Silent, but for one click a chunk whose height says which chunk it is. */
  const clicks = () =>
    watched({
      sampleRate: 8000,
      channels: 2,
      frameCount,
      read: () => Promise.reject(new Error('Only 16-bit reads are expected')),
      readInt16: async (start, end) =>
        new Int16Array((end - start) * 2).fill(1 + start / CHUNK, 0, 1),
    });
  const heights = async (
    index: SignalIndex,
    firstBar: number,
    barCount: number,
    framesPerBar: number,
  ) =>
    [...(await index.bars({ firstBar, barCount, framesPerBar }, freeJob)).max].map(
      (max) => max * 32768,
    );

  it('reopens and draws from a few pages', async () => {
    const cache = memoryCache();
    await built(cache, clicks());
    const read = vi.spyOn(cache.files.get(INDEX_FILE_NAME)!, 'read');
    const index = await built(cache, clicks());
    expect(read).toHaveBeenCalledTimes(1);
    expect(await heights(index, 0, 125, 12 * CHUNK)).toEqual(range(1, 126).map((bar) => bar * 12));
    expect(await heights(index, 1400 * 256, 2, 256)).toEqual([1401, 0]);
    expect(read.mock.calls.length).toBeLessThanOrEqual(4);
  });

  it('keeps its overview but not all its detail in memory when the disk is full', async () => {
    const reader = clicks();
    const index = await built({ ...memoryCache(), open: () => Promise.reject(noSpace()) }, reader);
    reader.takeFramesRead();
    expect(await heights(index, 0, 1500, CHUNK)).toEqual(range(1, 1501));
    expect(reader.takeFramesRead()).toBe(0);
    expect(await heights(index, 256, 2, 256)).toEqual([2, 0]);
    expect(reader.takeFramesRead()).toBe(CHUNK);
  });
});
