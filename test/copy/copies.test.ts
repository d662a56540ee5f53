import { readFileSync } from 'node:fs';

import { describe, expect, test } from 'vitest';

import { launchWithProject, WAV16 } from '../app/launch';
import { openOnPhone } from '../formats/openOnPhone';
import { record, recordBytes, writeParts } from '../formats/recordings';
import { memoryFile } from '../memory';
import { ffmpeg, ffmpegDecode, splitChannels, worstError } from '../reference';
import { copyCases } from './cases';
import { exportCopy } from './exportCopy';

const SPAN = { startFrame: 50_000, endFrame: 200_000 };
const TAGGED = { seconds: 5, sampleRate: 48000, options: '-aac_pns 0 -metadata title=Rendezvous' };
const tagged = (extension: string) => record(`tagged.${extension}`, TAGGED);

describe("on the phone's decoder and in ffmpeg, a copy is the clip", () => {
  for (const { name, check } of copyCases()) {
    test(name, () => check({ open: openOnPhone, copy: (file, span) => exportCopy(file, span) }));
  }
});

describe.each([
  ['mp3', '33 ms before and 11 ms after'],
  ['m4a', '39 ms before and 15 ms after'],
  ['opus', '329 ms before and 7 ms after'],
])('a copy of %s', (extension, hidden) => {
  test('has no tags, says what it hides, and can be sought in', async () => {
    const path = tagged(extension);
    const { bytes, forecast } = await exportCopy(await openOnPhone(path), SPAN);
    expect(readFileSync(path).includes('Rendezvous')).toBe(true);
    expect(Buffer.from(bytes).includes('Rendezvous')).toBe(false);
    expect(forecast.note).toContain(hidden);

    const copyPath = writeParts(`sought.${extension}`, bytes);
    const seek = ['-fflags', 'fastseek', '-ss', '2', '-i', copyPath];
    const [rest] = splitChannels(ffmpeg(...seek, '-f', 'f32le', '-'), 2);
    expect(Math.abs(rest.length - 54_000)).toBeLessThan(2400);
  });

  test('fails with one wrong bit, one frame late, or cut short', async () => {
    const source = await openOnPhone(tagged(extension));
    const failuresOf = async (damage: (bytes: Uint8Array) => Uint8Array) =>
      (await exportCopy(source, SPAN, damage)).failures;
    const late = await exportCopy(source, { startFrame: 50_001, endFrame: 200_001 });

    expect(
      await failuresOf((bytes) => bytes.map((byte, at) => (at === 9001 ? byte ^ 1 : byte))),
    ).toContain('edges: Not the source’s own data');
    expect(await failuresOf(() => late.bytes)).toEqual(['edges: Shifted in time']);
    expect((await failuresOf((bytes) => bytes.subarray(0, 20_000)))[0]).toMatch(/^decodes/);
  });
});

test('a long copy is the clip throughout, and every part of it meets the decoder', async () => {
  const original = recordBytes('long.mp3', { seconds: 26, sampleRate: 48000 });
  const source = await openOnPhone(memoryFile(original));
  const span = { startFrame: 50_000, endFrame: 1_200_000 };
  const decoded: Uint8Array[] = [];
  const decode: typeof source.env.decode = (file, format) => {
    decoded.push(file.slice());
    return source.env.decode(file, format);
  };
  const { bytes, failures } = await exportCopy({ ...source, env: { decode } }, span);
  expect(failures).toEqual([]);
  const { samples } = ffmpegDecode(writeParts('long-copy.mp3', bytes));
  expect(worstError(await source.read(span.startFrame, span.endFrame), samples)).toBeLessThan(1e-4);
  const allDecoded = Buffer.concat(decoded);
  for (let at = 2000; at < bytes.length - 2000; at += 2000) {
    expect(allDecoded.includes(Buffer.from(bytes.subarray(at, at + 100))), `at ${at}`).toBe(true);
  }
});

test('an MP3 whose first frames have lost their data starts with silence, not noise', async () => {
  const headless = recordBytes('tagged.mp3', TAGGED).subarray(10_000);
  const source = await openOnPhone(memoryFile(headless));
  const { bytes, failures } = await exportCopy(source, { startFrame: 0, endFrame: 9000 });
  expect(failures).toEqual([]);
  const { samples } = ffmpegDecode(writeParts('headless.mp3', bytes));
  expect(worstError(await source.read(0, 9000), samples)).toBeLessThan(1e-4);
});

test('a clip over a damaged stretch is refused, and one beside it is copied', async () => {
  const holed = recordBytes('tagged.mp3', TAGGED).fill(0, 40_000, 44_000);
  const source = await openOnPhone(memoryFile(holed));
  await expect(exportCopy(source, SPAN)).rejects.toThrow('The clip has a damaged stretch');
  expect((await exportCopy(source, { startFrame: 0, endFrame: 90_000 })).failures).toEqual([]);
});

test("an export keeps a source's own clipping, and gives up the copy rather than a repair or a cut-out", async () => {
  const loud = record('loud.mp3', { seconds: 1, options: '-af volume=2.8' });
  const { app, id } = await launchWithProject('ios', loud);
  const [clip] = app.findRecord(id)!.clips;
  const exportWith = async (change: Partial<typeof clip.edit>) => {
    const changed = { ...clip, edit: { ...clip.edit, ...change } };
    return (await app.exportClips(id, [changed], { ...WAV16, format: 'original' }))[0];
  };

  const copy = await exportWith({});
  expect(copy).toMatchObject({ format: 'mp3Copy', status: 'verified', actualDurationMs: 1000 });
  expect(copy.fileName).toMatch(/\.mp3$/);
  expect(copy.verification.find((item) => item.id === 'clipping')!.measured).toMatch(
    /^\d+ clipped in the source/,
  );

  const faded = await exportWith({ repair: { ...clip.edit.repair, fadeInMs: 100 } });
  const joined = await exportWith({
    removed: [{ ...clip.edit.cut, startFrame: 9000, endFrame: 20_000 }],
  });
  expect([faded.format, joined.format]).toEqual(['m4a', 'm4a']);
});
