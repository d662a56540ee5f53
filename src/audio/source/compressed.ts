import { overlapping } from '@/trim/spans';
import type { FrameSpan } from '@/trim/types';

import { Cancelled } from '../errors';
import type { Job } from '../scheduler';
import type { ByteSource, SourceDetails, TimelinePiece } from '../types';
import { CacheUnusable } from './cache/blockFile';
import type { PacketTable } from './cache/table';
import { mergeDamagedSpans } from './limits';
import { createPacketDecoder } from './packetDecoder';
import { findPacketRun } from './packetRun';
import { buildCache, openCache } from './sourceCache';
import { placesOf, timelineReader } from './timeline/pieces';
import { openTrack } from './tracks';
import type { DamageListener, SourceEnvironment, SourceReader } from './types';
import { createWindowReader, windowSpan } from './windowReader';

/**
 * The timeline of a source that stores none. If it is one piece, format version 1 had the device
 * decode the file whole, at a rate and from a start of its own, so it is counted back from the end.
 */
function timelineFromFile(
  found: Awaited<ReturnType<typeof openCache>>,
  { sampleRate, frameCount }: SourceDetails,
): TimelinePiece[] {
  if (found.pieces.length !== 1) return found.pieces;
  const [piece] = found.pieces;
  const streamFrames = Math.ceil((frameCount * piece.sampleRate) / sampleRate);
  return [{ ...piece, endFrame: frameCount, streamFrame: found.table.endFrame - streamFrames }];
}

/** Reads a source through its cache, and builds that again whenever it turns out to be unusable. */
export async function openCompressed(
  source: ByteSource,
  details: SourceDetails,
  env: SourceEnvironment,
  openingJob: Job,
  onDamage?: DamageListener,
): Promise<SourceReader> {
  const rebuild = async (job: Job) => {
    const { scan } = await openTrack(source, details.trackIndex, job);
    await buildCache(source, scan, env, job);
    return openCache(source, env);
  };
  const firstCache = await openCache(source, env).catch((error: unknown) => {
    if (error instanceof CacheUnusable) return rebuild(openingJob);
    throw error;
  });
  const pieces = details.timeline ?? timelineFromFile(firstCache, details);

  /** Null from the start of a rebuild until one succeeds. */
  let cache: typeof firstCache | null = firstCache;
  let closed = false;
  let repair: Promise<void> | null = null;
  let damage = details.damagedSpans;
  const loads = new Set<Promise<unknown>>();
  const reportedWindows = new Set<number>();

  async function withTable<Result>(load: (table: PacketTable) => Promise<Result>) {
    if (closed) throw new Cancelled();
    if (repair || !cache) throw new CacheUnusable();
    const loading = load(cache.table);
    loads.add(loading);
    return loading.finally(() => loads.delete(loading));
  }

  async function loadWindow(window: number) {
    const decoded = await withTable((table) =>
      createPacketDecoder(source, table, env.decode)(windowSpan(window)),
    );
    const failed = decoded.filter((span) => !span.samples);
    if (failed.length > 0 && !closed && !reportedWindows.has(window)) {
      reportedWindows.add(window);
      const places = failed.flatMap((span) => placesOf(span, pieces, details.sampleRate));
      damage = mergeDamagedSpans([...damage, ...places]);
      for (const span of mergeDamagedSpans(places)) onDamage?.(span);
    }
    return decoded;
  }

  async function closeCache() {
    await Promise.all([...loads].map((load) => load.catch(() => {})));
    await cache?.close();
    cache = null;
  }

  async function replaceCache(job: Job) {
    await closeCache();
    cache = await rebuild({
      priority: job.priority,
      checkpoint: () => (closed ? Promise.reject(new Cancelled()) : job.checkpoint()),
    });
  }

  async function repairing<Result>(job: Job, work: () => Promise<Result>) {
    for (let repairedHere = false; ;) {
      const triedCache = cache;
      try {
        return await work();
      } catch (error) {
        if (!(error instanceof CacheUnusable) || repairedHere) throw error;
      }
      if (closed) throw new Cancelled();
      // Another job's repair may be cancelled, which leaves the work to this one.
      if (repair) await repair.catch(() => {});
      else if (cache === triedCache) {
        await (repair = replaceCache(job).finally(() => (repair = null)));
        repairedHere = true;
      }
    }
  }

  const readStream = createWindowReader(details.channels, loadWindow);
  const reader = timelineReader(details, pieces, (startFrame, endFrame, job) =>
    repairing(job, () => readStream(startFrame, endFrame, job)),
  );

  async function packetRun(span: FrameSpan, job: Job) {
    if (overlapping(damage, span).length > 0) return 'damage';
    return findPacketRun({ source, details, pieces }, span, job, (tableJob, load) =>
      repairing(tableJob, () => withTable(load)),
    );
  }

  async function close() {
    if (closed) return;
    closed = true;
    await repair?.catch(() => {});
    await closeCache();
  }

  return { ...reader, packetRun, close };
}
