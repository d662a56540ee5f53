import { expect, test } from 'vitest';

import { seededRandom } from '@test/signals';

import { readingAhead } from './readAhead';

const MB = 2 ** 20;

/** Each answer names the read that it is for. */
function namingFile() {
  const offsets: number[] = [];
  const read = readingAhead(async (offsetBytes, lengthBytes) => {
    offsets.push(offsetBytes);
    return new TextEncoder().encode(`${offsetBytes}+${lengthBytes}`);
  });
  return { read, offsets };
}

test('a pass over a file reads each part once, and one part early', async () => {
  const { read, offsets } = namingFile();
  for (let part = 0; part < 4; part++) await read(part * MB, MB);
  expect(offsets).toEqual([0, MB, 2 * MB, 3 * MB, 4 * MB]);
});

test('reads in any order get their own bytes', async () => {
  const { read } = namingFile();
  const random = seededRandom(1);
  for (let turn = 0, offset = 0; turn < 300; turn++) {
    const length = [10, MB, MB, 2 * MB][Math.floor(random() * 4)];
    expect(new TextDecoder().decode(await read(offset, length))).toBe(`${offset}+${length}`);
    offset = random() < 0.8 ? offset + length : Math.floor(random() * 4) * MB;
  }
});

test('a read that failed early fails for whoever asks for it', async () => {
  const read = readingAhead(async (offsetBytes) => {
    if (offsetBytes >= 2 * MB) throw new Error('gone');
    return new Uint8Array(0);
  });
  await read(0, MB);
  await read(MB, MB);
  await expect(read(2 * MB, MB)).rejects.toThrow('gone');
});
