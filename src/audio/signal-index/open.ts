import type { Job } from '../scheduler';
import { THIS_THREAD } from '../threads';
import type { AudioReader, AudioShape, CacheFolder } from '../types';
import { readBars } from './bars';
import { countClipped } from './clipping/count';
import { locateClipping } from './clipping/locate';
import { readEnvelope } from './envelope';
import { createIndexer } from './indexer';
import { BUCKET_LEVEL, CHUNK_LEVEL, TOP_LEVEL, nodeCount, nodeSize, runTouching } from './layout';
import { createNodeStore, type NodeStore } from './nodeStore';
import { PAGE_NODES, openPageFile, type PageFile } from './pageFile';
import { quietFrames } from './quiet';
import { createSampleCache } from './sampleCache';
import { totalsOfSpan } from './totals';
import { createTree, knownCount } from './tree';
import type { SignalIndex } from './types';

const PROGRESS_STEPS = 200;

/** Opens the source's index as far as it was saved. `build` does the rest. */
export async function openSignalIndex(
  reader: AudioReader,
  cache: CacheFolder,
  job: Job,
  threads = THIS_THREAD,
): Promise<SignalIndex> {
  const file = await openPageFile(reader, cache);
  const store = createNodeStore(reader, file);
  const indexed = await findIndexedChunks(reader, store, file, job).catch(async (error) => {
    await file.close();
    throw error;
  });

  const listeners = new Set<() => void>();
  let announcedStep = -1;
  const indexer = createIndexer(reader, store, indexed, threads, () => {
    const step = Math.floor(indexer.progress * (PROGRESS_STEPS - 1));
    if (step === announcedStep) return;
    announcedStep = step;
    listeners.forEach((listener) => listener());
  });
  const tree = createTree(reader, store, indexer);
  const data = { reader, indexer, tree, cachedReader: createSampleCache(reader) };
  let closing: Promise<void> | undefined;

  return {
    cachedReader: data.cachedReader,
    get progress() {
      return indexer.progress;
    },
    get complete() {
      return indexer.progress === 1;
    },
    async build(buildJob) {
      await tree.nodes(
        runTouching(TOP_LEVEL, { startFrame: 0, endFrame: reader.frameCount }),
        buildJob,
      );
      await store.save();
    },
    fill: indexer.fill,
    isIndexed: indexer.isIndexed,
    focus: indexer.focus,
    subscribe(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
    bars: (request, barsJob) => readBars(data, request, barsJob),
    totals: (span, askingJob) => totalsOfSpan(data, span, askingJob),
    quietFrames: (query, askingJob) => quietFrames(data, query, askingJob),
    countClipped: (...question) => countClipped(data, ...question),
    locateClipping: (...question) => locateClipping(data, ...question),
    envelope: (envelopeJob) => readEnvelope(data, envelopeJob),
    close() {
      indexer.stop();
      listeners.clear();
      return (closing ??= store.save().then(file.close));
    },
  };
}

/** A finished index is known from its top level alone, so its length costs nothing to reopen. */
async function findIndexedChunks(
  { channels, frameCount }: AudioShape,
  store: NodeStore,
  file: PageFile,
  job: Job,
) {
  const indexed = new Uint8Array(nodeCount(CHUNK_LEVEL, frameCount));
  // A chunk's buckets make up one page, and those pages are the end of the file.
  const hasBuckets = (chunk: number) => file.reaches({ level: BUCKET_LEVEL, page: chunk });
  const size = nodeSize(CHUNK_LEVEL, channels);
  const top = await store.get(runTouching(TOP_LEVEL, { startFrame: 0, endFrame: frameCount }));
  if (knownCount(top, size) * size === top.length && hasBuckets(indexed.length - 1))
    return indexed.fill(1);

  for (let first = 0; first < indexed.length && hasBuckets(first); first += PAGE_NODES) {
    await job.checkpoint();
    const end = Math.min(indexed.length, first + PAGE_NODES);
    const values = await store.get({ level: CHUNK_LEVEL, first, end });
    for (let chunk = first; chunk < end; chunk++) {
      if (!Number.isNaN(values[(chunk - first) * size]) && hasBuckets(chunk)) indexed[chunk] = 1;
    }
  }
  return indexed;
}
