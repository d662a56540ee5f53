import { readFileSync } from 'node:fs';
import { describe, expect, test } from 'vitest';

import { Fault } from '@/audio/errors';
import type { ByteSource } from '@/audio/types';

import { seededRandom } from '../signals';
import { awkwardPath } from './awkward';
import { openOnPhone } from './openOnPhone';
import { record } from './recordings';
import { withGranules } from './rewrite';

/** For a longer search: CORRUPT_ROUNDS=1000 npx vitest run test/formats/corrupt */
const ROUNDS = Number(process.env.CORRUPT_ROUNDS ?? 24);
/** Every file here is smaller than this. */
const MAX_READ_BYTES = 1024 ** 2;
const MAX_GROWTH_BYTES = 300 * 1024 ** 2;

/** Work is counted and not timed, so that a busy computer cannot fail it. */
const MAX_READS = 2000;
/** What a recording's index may be made to cover: it takes about a tenth of a byte for each. */
const MAX_SAMPLES = 2 ** 28;

const AWKWARD_FILES = [
  'edits-aac.m4a',
  'edits-fragments.mp4',
  'losses.m4a',
  'ac3-first.mp4',
  'default-second.webm',
  'mono-first.m4a',
  'slow-first.ts',
  'slow-first.flac',
  'mono-first.wav',
  'stale-and-tagged.wav',
  'opus.caf',
  'alac.caf',
  'mulaw.mkv',
  'mulaw.avi',
  'mp3.avi',
];

const FILES: Record<string, string> = {
  'xing.mp3': '-q:a 4',
  'mp3.wav': '-c:a libmp3lame',
  'adts.aac': '',
  'aac.m4a': '-movflags faststart',
  'index-last.m4a': '',
  'fragmented.m4a': '-movflags empty_moov -frag_duration 100000',
  'alac.m4a': '-c:a alac -movflags faststart',
  'pcm.mov': '-c:a pcm_s16be -movflags faststart',
  'flac.flac': '-frame_size 1024 -metadata_header_padding 8',
  'flac.oga': '-page_duration 100000',
  'vorbis.ogg': '-page_duration 100000',
  'opus.opus': '-page_duration 100000',
  'opus.webm': '-cluster_time_limit 100',
  'vorbis.webm': '-c:a libvorbis -cluster_time_limit 100',
  'aac.ts': '-c:a aac',
  's16.wav': '',
  'rf64.wav': '-rf64 always -c:a pcm_s24le',
  'ima.wav': '-c:a adpcm_ima_wav',
  'ms.wav': '-c:a adpcm_ms',
  's16.w64': '',
  's16.aiff': '',
  'alaw.aifc': '-c:a pcm_alaw',
  's16.caf': '',
};

function corrupt(original: Uint8Array, random: () => number): Uint8Array {
  const below = (limit: number) => Math.floor(random() * limit);
  // Mostly near the two ends, where the headers and tables are.
  const somewhere = () => {
    const depth = below(Math.min(original.length, [64, 800, 800, Infinity][below(4)]));
    return random() < 0.75 ? depth : original.length - 1 - depth;
  };
  const bytes = Uint8Array.from(original);
  if (random() < 0.2) return bytes.slice(0, somewhere());
  for (let changes = 1 + below(6); changes > 0; changes--) {
    const at = somewhere();
    if (random() < 0.6) bytes[at] ^= 1 << below(8);
    else bytes.fill([0, 0x7f, 0xff][below(3)], at, at + 1 + below(4));
  }
  return bytes;
}

function watchedSource(bytes: Uint8Array) {
  const seen = { largestReadBytes: 0, reads: 0 };
  const source: ByteSource = {
    sizeBytes: bytes.length,
    async read(offsetBytes, lengthBytes) {
      expect(Number.isInteger(offsetBytes) && offsetBytes >= 0, `read at ${offsetBytes}`).toBe(
        true,
      );
      expect(++seen.reads).toBeLessThan(MAX_READS);
      seen.largestReadBytes = Math.max(seen.largestReadBytes, lengthBytes);
      return bytes.slice(offsetBytes, offsetBytes + lengthBytes);
    },
  };
  return { source, seen };
}

async function openAndRead(source: ByteSource) {
  const file = await openOnPhone(source).catch((error) => {
    if (error instanceof Fault) return null;
    throw error;
  });
  if (!file) return;
  const { frameCount, channels } = file.details;
  expect(Number.isSafeInteger(frameCount) && frameCount > 0).toBe(true);
  expect(frameCount * channels).toBeLessThan(MAX_SAMPLES);
  for (const startFrame of [0, frameCount - 2000]) {
    const samples = await file.read(startFrame, startFrame + 4000);
    expect(samples.map((channel) => channel.length)).toEqual(Array(channels).fill(4000));
    expect(samples.every((channel) => channel.every(Number.isFinite))).toBe(true);
  }
  await file.reader.close();
}

async function tryCorrupted(
  path: string,
  change: (file: Buffer, random: () => number) => Uint8Array,
) {
  const startBytes = process.memoryUsage.rss();
  for (let seed = 0; seed < ROUNDS; seed++) {
    const { source, seen } = watchedSource(
      new Uint8Array(change(readFileSync(path), seededRandom(seed))),
    );
    await expect(openAndRead(source), `seed ${seed}`).resolves.toBeUndefined();
    expect(seen.largestReadBytes, `seed ${seed}`).toBeLessThanOrEqual(MAX_READ_BYTES);
    expect(process.memoryUsage.rss() - startBytes, `seed ${seed}`).toBeLessThan(MAX_GROWTH_BYTES);
  }
}

const small = (name: string) =>
  record(`small-${name}`, { options: FILES[name], seconds: 0.5, sampleRate: 24000 });

describe('opens, or is refused with a message', { timeout: 5000 * ROUNDS }, () => {
  test.each(Object.keys(FILES))('a corrupted %s', (name) => tryCorrupted(small(name), corrupt));

  test.each(AWKWARD_FILES)('a corrupted %s', (name) => tryCorrupted(awkwardPath(name), corrupt));

  // A page's checksum hides any other change from the code that reads its position.
  test.each(['opus.opus', 'vorbis.ogg', 'flac.oga'])('%s with false positions', (name) =>
    tryCorrupted(small(name), (file, random) =>
      withGranules(file, (granule) => {
        const wild = Math.round(2 ** (62 * random()));
        return [granule, granule, granule, 0, null, wild, -wild][Math.floor(random() * 7)];
      }),
    ),
  );
});
