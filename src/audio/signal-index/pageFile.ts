import { CHECKSUM_WORDS, checksumHolds, writeChecksum } from '../caching/checksum';
import type { AudioShape, CacheFolder } from '../types';
import { TOP_LEVEL, nodeCount, nodeSize } from './layout';

export const INDEX_FILE_NAME = 'signal.index';
export const PAGE_NODES = 256;

/** Part of every checksum, so that raising it makes older files rebuild. */
const FORMAT_VERSION = 2;

interface PageAddress {
  readonly level: number;
  readonly page: number;
}

export interface Page extends PageAddress {
  readonly values: Float32Array;
}

/** The index on disk. Nothing here rejects: the file is only ever a saving of work. */
export interface PageFile {
  /** A page that is missing, damaged or from another source comes back as all NaN. */
  read(address: PageAddress): Promise<Float32Array>;
  /** Writes pages of one level that follow each other, and says whether they were stored. */
  write(pages: Page[]): Promise<boolean>;
  /** Whether the file is long enough to hold the page. */
  reaches(address: PageAddress): boolean;
  close(): Promise<void>;
}

export async function openPageFile(shape: AudioShape, cache: CacheFolder): Promise<PageFile> {
  const { sampleRate, channels, frameCount } = shape;
  const file = await cache.open(INDEX_FILE_NAME).catch(() => null);

  // Coarse levels come first, so that a file cut short loses detail and keeps its overview.
  const levelStartWords: number[] = [];
  for (let level = TOP_LEVEL, words = 0; level >= 0; level--) {
    levelStartWords[level] = words;
    const nodes = nodeCount(level, frameCount);
    words += nodes * nodeSize(level, channels) + Math.ceil(nodes / PAGE_NODES) * CHECKSUM_WORDS;
  }

  function locate({ level, page }: PageAddress) {
    const size = nodeSize(level, channels);
    const floats = Math.min(PAGE_NODES, nodeCount(level, frameCount) - page * PAGE_NODES) * size;
    const offsetBytes = (levelStartWords[level] + page * (PAGE_NODES * size + CHECKSUM_WORDS)) * 4;
    return { floats, offsetBytes, lengthBytes: (floats + CHECKSUM_WORDS) * 4 };
  }

  function seedOf({ level, page }: PageAddress) {
    const identity = [FORMAT_VERSION, sampleRate, channels, frameCount, level, page];
    return identity.reduce((hash, part) => Math.imul(hash ^ part, 0x01000193), 0x811c9dc5);
  }

  function reaches(address: PageAddress) {
    const { offsetBytes, lengthBytes } = locate(address);
    return file !== null && offsetBytes + lengthBytes <= file.sizeBytes;
  }

  return {
    reaches,
    async read(address) {
      const { floats, offsetBytes, lengthBytes } = locate(address);
      const bytes = reaches(address)
        ? await file?.read(offsetBytes, lengthBytes).catch(() => null)
        : null;
      if (bytes?.length === lengthBytes) {
        const words = new Int32Array(bytes.buffer, 0, floats + CHECKSUM_WORDS);
        if (checksumHolds(words, seedOf(address))) return new Float32Array(bytes.buffer, 0, floats);
      }
      return new Float32Array(floats).fill(NaN);
    },
    async write(pages) {
      if (!file) return false;
      const places = pages.map(locate);
      const bytes = new Uint8Array(places.reduce((sum, place) => sum + place.lengthBytes, 0));
      places.forEach(({ offsetBytes, floats }, i) => {
        const at = offsetBytes - places[0].offsetBytes;
        new Float32Array(bytes.buffer, at, floats).set(pages[i].values);
        writeChecksum(new Int32Array(bytes.buffer, at, floats + CHECKSUM_WORDS), seedOf(pages[i]));
      });
      return file.write(places[0].offsetBytes, bytes).then(
        () => true,
        () => false,
      );
    },
    close: async () => file?.close().catch(() => {}),
  };
}
