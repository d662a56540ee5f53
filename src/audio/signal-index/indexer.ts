import type { FrameSpan } from '@/trim/types';

import { Cancelled } from '../errors';
import { urgencyRank, type Job } from '../scheduler';
import type { Threads } from '../threads';
import type { AudioReader } from '../types';
import {
  BUCKET_FRAMES,
  CHUNK_FRAMES,
  CHUNK_LEVEL,
  NODE_FRAMES,
  runSpan,
  runTouching,
} from './layout';
import type { NodeStore } from './nodeStore';
import { type ChunkAudio, summariseChunk } from './summarise';

/** Turns audio into nodes, a chunk at a time and in any order. */
export interface Indexer {
  readonly progress: number;
  isIndexed(span: FrameSpan): boolean;
  /** Indexes what is missing of the span. Of several callers, only the most urgent one reads. */
  fill(span: FrameSpan, job: Job): Promise<void>;
  /** Works out a chunk whose nodes were lost, and returns them level by level. */
  redo(chunk: number, job: Job): Promise<Float32Array[]>;
  focus(span: FrameSpan): void;
  stop(): void;
}

/** Keeps the job's place in the queue, but tells the reader that decoding ahead will pay. */
export const forSteadyReading = (job: Job): Job => ({
  priority: 'index',
  checkpoint: () => job.checkpoint(),
});

/** Decoding ahead of a shorter span would mostly be wasted. */
const STEADY_CHUNKS = 8;

/** The nodes to come of each chunk, in the order in which they were started. */
type UnderWay = Map<number, Promise<Float32Array[]>>;

/** @param indexed A flag for each chunk, which the indexer takes over. */
export function createIndexer(
  reader: AudioReader,
  store: NodeStore,
  indexed: Uint8Array,
  threads: Threads,
  onProgress: () => void,
): Indexer {
  const { channels, frameCount } = reader;
  let indexedCount = indexed.includes(0)
    ? indexed.reduce((count, flag) => count + flag, 0)
    : indexed.length;
  let focused = { first: 0, end: 0 };
  let lastReadChunk = -1;
  let stopped = false;
  /** The first one is at work. The rest wait, so no chunk is read twice and reads stay in order. */
  const callers: { rank: number }[] = [];
  let waiting: (() => void)[] = [];

  function wakeWaiting() {
    const woken = waiting;
    waiting = [];
    woken.forEach((wake) => wake());
  }

  function firstMissing(first: number, end: number, except?: UnderWay) {
    if (indexedCount === indexed.length) return -1;
    for (let chunk = Math.max(0, first); chunk < end; chunk++) {
      if (indexed[chunk] === 0 && !except?.has(chunk)) return chunk;
    }
    return -1;
  }

  /** The part in view, then onward from the last read, since a decoder is fastest going forward. */
  function nextChunk(first: number, end: number, except?: UnderWay) {
    // Dropped once done, or every step of the build would search through it again.
    while (focused.first < focused.end && indexed[focused.first] !== 0) focused.first++;
    const focusEnd = Math.min(end, focused.end);
    const focusFirst = Math.max(first, focused.first);
    const starts = [
      [Math.max(focusFirst, lastReadChunk), focusEnd],
      [focusFirst, focusEnd],
      [Math.max(first, lastReadChunk), end],
      [first, end],
    ];
    for (const [from, to] of starts) {
      const chunk = firstMissing(from, to, except);
      if (chunk >= 0) return chunk;
    }
    return -1;
  }

  async function measureChunk(chunk: number, job: Job) {
    if (stopped) throw new Cancelled();
    const { startFrame, endFrame } = runSpan(
      { level: CHUNK_LEVEL, first: chunk, end: chunk + 1 },
      frameCount,
    );
    const audio: ChunkAudio =
      reader.readInt16 && endFrame % BUCKET_FRAMES === 0 && (channels === 1 || channels === 2)
        ? { interleaved: await reader.readInt16(startFrame, endFrame, job), channels }
        : { samples: await reader.read(startFrame, endFrame, job) };
    return threads.run(summariseChunk, audio, job);
  }

  function startChunks(underWay: UnderWay, first: number, end: number, job: Job) {
    while (underWay.size < threads.piecesAtOnce) {
      const chunk = nextChunk(first, end, underWay);
      if (chunk < 0) return;
      lastReadChunk = chunk;
      const measuring = measureChunk(chunk, job);
      // It may be abandoned. One that is used still rejects where it is awaited.
      measuring.catch(() => {});
      underWay.set(chunk, measuring);
    }
  }

  async function storeChunk(chunk: number, levels: Float32Array[]) {
    if (stopped) throw new Cancelled();
    for (let level = 0; level <= CHUNK_LEVEL; level++) {
      await store.put(level, (chunk * CHUNK_FRAMES) / NODE_FRAMES[level], levels[level]);
    }
    return levels;
  }

  async function finishOldest(underWay: UnderWay, job: Job) {
    const [[chunk, measuring]] = underWay;
    const levels = await measuring;
    underWay.delete(chunk);
    await job.checkpoint();
    if (indexed[chunk]) return;
    await storeChunk(chunk, levels);
    if (indexed[chunk]) return;
    indexed[chunk] = 1;
    indexedCount++;
    wakeWaiting();
    onProgress();
  }

  async function fill(span: FrameSpan, job: Job) {
    const { first, end } = runTouching(CHUNK_LEVEL, span);
    if (firstMissing(first, end) < 0) return;
    const caller = { rank: urgencyRank(job.priority) };
    callers.splice(callers.filter(({ rank }) => rank < caller.rank).length, 0, caller);
    const readJob = end - first > STEADY_CHUNKS ? forSteadyReading(job) : job;
    try {
      const underWay: UnderWay = new Map();
      while (nextChunk(first, end) >= 0) {
        if (stopped) throw new Cancelled();
        if (callers[0] === caller) startChunks(underWay, first, end, readJob);
        if (underWay.size > 0) {
          await finishOldest(underWay, job);
        } else {
          await new Promise<void>((wake) => waiting.push(wake));
          await job.checkpoint();
        }
      }
    } finally {
      callers.splice(callers.indexOf(caller), 1);
      wakeWaiting();
    }
  }

  return {
    fill,
    get progress() {
      return indexed.length > 0 ? indexedCount / indexed.length : 1;
    },
    isIndexed(span) {
      const { first, end } = runTouching(CHUNK_LEVEL, span);
      return firstMissing(first, end) < 0;
    },
    redo: async (chunk, job) => storeChunk(chunk, await measureChunk(chunk, job)),
    focus(span) {
      const { first, end } = runTouching(CHUNK_LEVEL, span);
      focused = { first: Math.max(0, first), end: Math.min(indexed.length, end) };
    },
    stop() {
      stopped = true;
      wakeWaiting();
    },
  };
}
