import { describe, expect, test, vi } from 'vitest';

import { decode } from '@/platform/decoder';
import { openOnPhone } from '@test/formats/openOnPhone';
import { record, recordBytes } from '@test/formats/recordings';
import { freeJob, memoryCache, memoryFile } from '@test/memory';
import { seededRandom } from '@test/signals';

import { Cancelled } from '../errors';
import { createScheduler, type Job } from '../scheduler';
import type { ByteSource } from '../types';
import { inspectSource, openSource, precheckSource } from '.';
import { MAX_SOURCE_BYTES } from './limits';
import { SOURCE_CACHE_NAME } from './sourceCache';
import { WINDOW_FRAMES } from './windowReader';

const UNDECODABLE = "This file can't be decoded on this device";
const BARE_MP3 = {
  options: '-write_xing 0 -id3v2_version 0 -b:a 32k',
  sampleRate: 48000,
  channels: 1,
  seconds: 0.5,
};
const MP3_FRAME_BYTES = 96;
const MP3_PACKETS_PER_HOUR = (3600 * 48000) / 1152;

/** A file of any size, made of `piece` over and over, that counts what is read from it. */
function repeated(piece: Uint8Array, sizeBytes: number) {
  const source = {
    sizeBytes,
    readBytes: 0,
    async read(offsetBytes: number, lengthBytes: number) {
      const length = Math.max(0, Math.min(lengthBytes, sizeBytes - offsetBytes));
      const skipped = offsetBytes % piece.length;
      source.readBytes += length;
      return new Uint8Array(Buffer.alloc(skipped + length, piece).subarray(skipped));
    },
  };
  return source;
}

const mp3OfHours = (hours: number) =>
  repeated(
    recordBytes('bare.mp3', BARE_MP3),
    Math.round(hours * MP3_PACKETS_PER_HOUR) * MP3_FRAME_BYTES,
  );

const inspect = (bytes: ByteSource, job = freeJob, cache = memoryCache()) =>
  inspectSource(bytes, { decode, cache }, job);

const newJob = () =>
  createScheduler(
    (callback) => setImmediate(callback),
    () => 0,
  ).createJob('view');

describe('what is refused', () => {
  const random = seededRandom(3);
  test.each([
    ['an empty file', () => new Uint8Array(0)],
    ['a text file', () => Buffer.from('Minutes of the meeting\n'.repeat(500))],
    ['a tag with no audio', () => Buffer.from('ID3\x03\0\0\0\0\0\x05hello')],
    ['random bytes', () => Uint8Array.from({ length: 300_000 }, () => random() * 256)],
    [
      'an MP4 with no sound',
      () => recordBytes('mute.mp4', { video: true, seconds: 1, options: '-an' }),
    ],
    [
      'a Matroska file with no sound',
      () => recordBytes('mute.mkv', { video: true, seconds: 1, options: '-an' }),
    ],
  ])('%s, leaving no cache', async (_, make) => {
    const cache = memoryCache();
    await expect(inspect(memoryFile(make()), freeJob, cache)).rejects.toThrow(UNDECODABLE);
    expect([...cache.files.keys()]).toEqual([]);
  });

  test('a large text file, for what it is and not for its size', async () => {
    const text = repeated(Buffer.from('no sound here\n'), 80 * 1024 ** 2);
    await expect(inspect(text)).rejects.toThrow(UNDECODABLE);
    expect(text.readBytes).toBeLessThan(2 * 1024 ** 2);
  });

  test('a WAV with a broken header, without troubling the decoder', async () => {
    const wav = recordBytes('ima.wav', { options: '-c:a adpcm_ima_wav', seconds: 0.2 });
    const env = { decode: vi.fn(), cache: memoryCache() };
    const blockAlignAt = 32;
    const broken = memoryFile(wav.fill(0, blockAlignAt, blockAlignAt + 2));
    await expect(inspectSource(broken, env, freeJob)).rejects.toThrow(UNDECODABLE);
    expect(env.decode).not.toHaveBeenCalled();
  });

  test('over 2 GB, unread', async () => {
    const source = repeated(Uint8Array.of(0), MAX_SOURCE_BYTES + 1);
    await expect(precheckSource(source, decode, freeJob)).rejects.toThrow('2 GB');
    expect(source.readBytes).toBe(0);
  });

  test('over 6 hours, before any copy and without reading to the end', async () => {
    await expect(precheckSource(mp3OfHours(6.001), decode, freeJob)).rejects.toThrow('6 hours');
    const source = mp3OfHours(100);
    await expect(precheckSource(source, decode, freeJob)).rejects.toThrow('6 hours');
    expect(source.readBytes).toBeLessThan(source.sizeBytes / 10);
  });

  test.each([
    ['nine.wav', ''],
    ['nine.opus', '-mapping_family 255'],
  ])('over 8 channels: %s', async (name, options) => {
    const source = memoryFile(
      recordBytes(name, { channels: 9, seconds: 0.2, sampleRate: 48000, options }),
    );
    await expect(precheckSource(source, decode, freeJob)).rejects.toThrow(
      '9 channels, and the limit is 8',
    );
  });

  test.each([
    ['three.m4a', 3, ''],
    ['seven-alac.m4a', 7, '-c:a alac'],
  ])('surround that the phone would remix: %s', async (name, channels, options) => {
    const path = record(name, { channels, options, seconds: 0.2 });
    await expect(openOnPhone(path)).rejects.toThrow(`all ${channels} channels`);
  });
});

describe('long files', () => {
  test('the check before a copy reads only the start of an ordinary file', async () => {
    const source = mp3OfHours(3);
    await precheckSource(source, decode, freeJob);
    expect(source.readBytes).toBeLessThan(2 * 1024 ** 2);
  });

  test('six hours reopen and read near the end from a few pages', async () => {
    const source = mp3OfHours(6);
    const { details, env, read } = await openOnPhone(source);
    expect(details.frameCount).toBe(6 * 3600 * 48000);

    source.readBytes = 0;
    const cacheReads = vi.spyOn(env.cache.files.get(SOURCE_CACHE_NAME)!, 'read');
    const reader = await openSource(source, details, env, freeJob);
    const periodFrames = (recordBytes('bare.mp3').length / MP3_FRAME_BYTES) * 1152;
    const late = periodFrames * Math.floor(details.frameCount / periodFrames - 2);
    const samples = await reader.read(late + 5000, late + 9000, freeJob);
    const cacheBytes = cacheReads.mock.calls.reduce((sum, [, length]) => sum + length, 0);
    expect(source.readBytes + cacheBytes).toBeLessThan(128 * 1024);
    expect(samples).toEqual(await read(periodFrames + 5000, periodFrames + 9000));
  });

  test('a cancelled scan leaves no cache', async () => {
    const [job, cache] = [newJob(), memoryCache()];
    const scan = inspectSource(mp3OfHours(1), { decode, cache }, job, {
      onProgress: () => job.cancel(),
    });
    await expect(scan).rejects.toThrow(Cancelled);
    expect([...cache.files.keys()]).toEqual([]);
  });
});

describe('reading', () => {
  async function openCounted(name = 'ten.m4a') {
    const { bytes, details, env } = await openOnPhone(
      record(name, { seconds: 20, channels: 1, options: '-aac_pns 0' }),
    );
    const counted = vi.fn(decode);
    const reopen = (changes = {}) =>
      openSource(bytes, { ...details, ...changes }, { ...env, decode: counted }, freeJob);
    return { details, env, counted, reopen };
  }

  test('frames outside the audio are zeros, and the lead-in never shows', async () => {
    const { details, reopen } = await openCounted();
    const reader = await reopen();
    const [[before], [after]] = [
      await reader.read(-100, 100, freeJob),
      await reader.read(details.frameCount - 100, details.frameCount + 100, freeJob),
    ];
    expect([before.slice(0, 100), after.slice(100)]).toEqual(Array(2).fill(new Float32Array(100)));
    expect([before.slice(100), after.slice(0, 100)].map((part) => part.some(Boolean))).toEqual([
      true,
      true,
    ]);
  });

  test('the stored timeline holds, whatever a new scan finds', async () => {
    const { details, env, reopen } = await openCounted();
    const wanted = await (await reopen()).read(1007, 2007, freeJob);
    await env.cache.remove(SOURCE_CACHE_NAME);
    const [piece] = details.timeline!;
    const moved = await reopen({ timeline: [{ ...piece, streamFrame: piece.streamFrame + 7 }] });
    expect(await moved.read(1000, 2000, freeJob)).toEqual(wanted);
  });

  test("readers share a decode, and one's cancel or edits do not reach the other", async () => {
    const { counted, reopen } = await openCounted();
    const [reader, job] = [await reopen(), newJob()];
    counted.mockImplementationOnce((...args) => (job.cancel(), decode(...args)));
    const cancelled = reader.read(0, 2 * WINDOW_FRAMES, job).catch((error) => error);
    const [samples] = await reader.read(0, 5000, freeJob);
    expect(await cancelled).toBeInstanceOf(Cancelled);
    const kept = samples.slice();
    samples.fill(0);
    expect(await reader.read(0, 5000, freeJob)).toEqual([kept]);
    expect(counted).toHaveBeenCalledTimes(1);
  });

  test('a steady reader decodes ahead, and each window once', async () => {
    const { details, counted, reopen } = await openCounted();
    const [reader, job]: [Awaited<ReturnType<typeof reopen>>, Job] = [
      await reopen(),
      { ...freeJob, priority: 'export' },
    ];
    // With the encoder's delay, this reaches into the third window.
    await reader.read(0, 2 * WINDOW_FRAMES, job);
    await vi.waitFor(() => expect(counted.mock.calls.length).toBeGreaterThan(3));
    for (let frame = 0; frame < details.frameCount; frame += 50_000) {
      await reader.read(frame, frame + 50_000, job);
    }
    expect(counted).toHaveBeenCalledTimes(Math.ceil(details.frameCount / WINDOW_FRAMES));
  });

  test.each(['ten.m4a', 'ten.webm'])(
    'damage anywhere in the cache of %s is repaired',
    async (name) => {
      const { env, reopen } = await openCounted(name);
      const wanted = await (await reopen()).read(300_000, 301_000, freeJob);
      const { sizeBytes } = env.cache.files.get(SOURCE_CACHE_NAME)!;
      for (const at of [6, 22, 30, 60, sizeBytes >> 2, sizeBytes - 20, sizeBytes - 1]) {
        env.cache.files.get(SOURCE_CACHE_NAME)!.contents()[at] ^= 0x10;
        const reader = await reopen();
        const reads = [1, 2].map(() => reader.read(300_000, 301_000, freeJob));
        expect(await Promise.all(reads)).toEqual([wanted, wanted]);
      }
    },
  );
});
