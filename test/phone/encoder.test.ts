import { cpSync, readdirSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { fileURLToPath } from 'node:url';

import { beforeEach, expect, test, vi } from 'vitest';

import { Cancelled } from '@/audio/errors';
import { deviceModule } from '@/platform/deviceModule';
import { encodeM4a } from '@/platform/encoder';
import { fileUri, privateFiles } from '@/platform/files';
import { compareWithMarkedWav, writeMarkedWav } from '@test/m4a';
import { freeJob } from '@test/memory';
import { tempDir } from '@test/reference';

import type { createSystemEncoder } from './systemEncoder';

vi.mock('@/platform/deviceModule', async () => ({
  deviceModule: (await import('./systemEncoder')).createSystemEncoder(),
  excludeFromBackup() {},
}));

const system = deviceModule as ReturnType<typeof createSystemEncoder>;
const paths = { wavPath: 'exports/cut.wav', m4aPath: 'exports/cut.m4a' };
const onDisk = (path: string) => fileURLToPath(fileUri(path));
const filesLeft = () => readdirSync(dirname(onDisk(paths.wavPath))).sort();

function render(shape = { sampleRate: 48000, channels: 2, frameCount: 200_000 }) {
  const made = join(tempDir(), 'marked.wav');
  writeMarkedWav(made, shape);
  cpSync(made, onDisk(paths.wavPath));
  return { ...paths, ...shape, bitrateKbps: 192 };
}

const newRun = () => ({ ...freeJob });

beforeEach(async () => {
  vi.restoreAllMocks();
  await privateFiles.prepare();
  await privateFiles.remove('exports');
});

test.each([
  {
    delayFrames: 2112,
    tailFrames: 0,
    writesEditList: true,
    sampleRate: 44100,
    channels: 2,
    frameCount: 132_300,
  },
  {
    delayFrames: 2048,
    tailFrames: 8192,
    writesEditList: false,
    sampleRate: 48000,
    channels: 1,
    frameCount: 307_200,
  },
  {
    delayFrames: 1600,
    tailFrames: 8192,
    writesEditList: false,
    sampleRate: 48000,
    channels: 2,
    frameCount: 720,
  },
])(
  'an M4A of $frameCount frames starts and ends on the cut, with an encoder delay of $delayFrames',
  async ({ sampleRate, channels, frameCount, ...behaviour }) => {
    Object.assign(system, behaviour);
    const progress: number[] = [];
    const request = render({ sampleRate, channels, frameCount });
    await encodeM4a(request, newRun(), (fraction) => progress.push(fraction));

    const result = compareWithMarkedWav(onDisk(paths.m4aPath), onDisk(paths.wavPath));
    expect(result).toMatchObject({ clickShiftFrames: 0, lengthErrorFrames: 0 });
    expect(result.worstEdgeSnrDb).toBeGreaterThan(15);
    expect(progress).toEqual([...progress].sort((a, b) => a - b));
    expect(progress.at(-1)).toBe(1);
    expect(filesLeft()).toEqual(['cut.m4a', 'cut.wav']);
  },
);

test('the files of one run take turns at the encoder, and share one measuring of its delay', async () => {
  const opening = vi.spyOn(system, 'openEncoder');
  const [request, job] = [render({ sampleRate: 48000, channels: 1, frameCount: 30_000 }), newRun()];
  const m4aPaths = ['exports/one.m4a', 'exports/two.m4a'];
  await Promise.all(m4aPaths.map((m4aPath) => encodeM4a({ ...request, m4aPath }, job, () => {})));

  expect(opening).toHaveBeenCalledTimes(3);
  for (const path of m4aPaths) {
    expect(compareWithMarkedWav(onDisk(path), onDisk(paths.wavPath)).clickShiftFrames).toBe(0);
  }
});

test('cancelling releases the encoder and leaves no working file', async () => {
  let started = false;
  const checkpoint = async () => {
    if (started) throw new Cancelled();
  };
  const encoding = encodeM4a(render(), { ...freeJob, checkpoint }, () => (started = true));

  await expect(encoding).rejects.toBeInstanceOf(Cancelled);
  expect(system.isOpen).toBe(false);
  expect(filesLeft()).toEqual(['cut.wav']);
});

test('Cancel does not wait for a codec that has stalled', async () => {
  const never = () => new Promise<never>(() => {});
  const step = vi.spyOn(system, 'encodeFrames').mockImplementation(never);
  // The module runs one call at a time.
  vi.spyOn(system, 'closeEncoder').mockImplementation(never);
  const checkpoint = async () => {
    if (step.mock.calls.length > 0) throw new Cancelled();
  };

  await expect(encodeM4a(render(), { ...freeJob, checkpoint }, () => {})).rejects.toBeInstanceOf(
    Cancelled,
  );
  expect(filesLeft()).toEqual(['cut.wav']);
});

test.each([
  { cause: 'the codec was reclaimed', code: 'encoder', shown: 'the codec was reclaimed' },
  { cause: 'write failed: ENOSPC', code: 'no-space', shown: 'Not enough free space' },
])('a system failure ($cause) is named, and leaves nothing', async ({ cause, code, shown }) => {
  vi.spyOn(system, 'encodeFrames').mockRejectedValue(new Error(cause));

  await expect(encodeM4a(render(), freeJob, () => {})).rejects.toMatchObject({
    code,
    message: expect.stringContaining(shown),
  });
  expect(system.isOpen).toBe(false);
  expect(filesLeft()).toEqual(['cut.wav']);
});
