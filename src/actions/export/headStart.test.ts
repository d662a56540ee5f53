import { createHash } from 'node:crypto';

import { beforeEach, expect, test, vi } from 'vitest';

import { createSha256 } from '@/audio/sha256';
import { privateFiles } from '@/platform/files';
import { threads } from '@/platform/threads';
import { resetDevice } from '@test/stand-ins/device';

import { createHeadStart, type HeadStart } from './headStart';

const PATH = 'exports/long.wav';
const firstPart = () => new Uint8Array(Buffer.alloc(2 ** 24 + 44, 'seven b'));
let headStart: HeadStart;

beforeEach(async () => {
  resetDevice('ios');
  await privateFiles.prepare();
  const run = vi.spyOn(threads, 'run').mockClear();
  headStart = createHeadStart();
  await headStart.writing(PATH, (file) => file.write(0, firstPart()));
  await vi.waitFor(
    () =>
      expect(run).toHaveLastResolvedWith(expect.objectContaining({ hashedBytes: 2 ** 24 + 44 })),
    60_000,
  );
});

test('has hashed what was written so far', async () => {
  await headStart.writing(PATH, (file) => file.write(file.sizeBytes, Uint8Array.of(1)));
  expect(createSha256(await headStart.stop()).digestHex()).toBe(
    createHash('sha256').update(firstPart()).digest('hex'),
  );
});

test('gives nothing once a hashed byte has been written over', async () => {
  await headStart.writing(PATH, (file) => file.write(4, Uint8Array.of(1)));
  expect(await headStart.stop()).toBeUndefined();
});
