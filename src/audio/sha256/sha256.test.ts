import fc from 'fast-check';
import { createHash } from 'node:crypto';
import { describe, expect, it } from 'vitest';

import { Cancelled } from '@/audio/errors';
import { freeJob, memoryFile } from '@test/memory';
import { seededRandom } from '@test/signals';

import { createSha256, hashFile, type Sha256State } from '.';
/* eslint-disable import/no-duplicates -- the linter takes a file and its browser twin for one */
import { compress } from './compress.generated';
import { compress as compressInBrowser } from './compress.generated.web';

const nodeDigest = (bytes: Uint8Array) => createHash('sha256').update(bytes).digest('hex');
const random = seededRandom(1);
const noise = new Uint8Array(3 * 2 ** 20 + 17).map(() => random() * 256);

describe('createSha256', () => {
  it('agrees with Node at each length around the padding', () => {
    for (let length = 0; length <= 200; length += 1) {
      const hash = createSha256();
      hash.update(noise.subarray(1, 1 + length));
      expect(hash.digestHex()).toBe(nodeDigest(noise.subarray(1, 1 + length)));
    }
  });

  it('gives one digest however the bytes are split, stored and resumed', () => {
    const property = fc.property(fc.array(fc.nat(300)), (lengths) => {
      let hash = createSha256();
      let at = 0;
      for (const length of lengths) {
        hash.update(noise.subarray(at, (at += length)));
        hash.digestHex();
        if (length % 2) hash = createSha256(JSON.parse(JSON.stringify(hash.save())));
      }
      expect(hash.digestHex()).toBe(nodeDigest(noise.subarray(0, at)));
    });
    fc.assert(property, { seed: 1 });
  });

  it('writes a length of over 2^32 bits as both its words', () => {
    const saved = { hashedBytes: 3 * 2 ** 30 + 64, words: [1, 2, 3, 4, 5, 6, 7, 8], tail: [] };
    const ending = Buffer.alloc(64);
    ending[0] = 0x80;
    ending.writeBigUInt64BE(BigInt(saved.hashedBytes) * 8n, 56);
    const padded = createSha256(saved);
    padded.update(ending);
    const words = padded.save().words.map((word) => (word >>> 0).toString(16).padStart(8, '0'));
    expect(createSha256(saved).digestHex()).toBe(words.join(''));
  });

  it("has one result from the phone's kernel and the browser's, at the extremes of a word too", () => {
    const extremes = [0, -1, 0x7fffffff, -0x80000000, 0x80, 0xffffff7f];
    const word = () => (random() < 0.7 ? extremes[Math.floor(random() * 6)] : random() * 2 ** 32);
    for (let round = 0; round < 3000; round += 1) {
      const [state, block] = [8, 16].map((length) => Int32Array.from({ length }, word));
      const inBrowser = state.slice();
      compress(state, block);
      compressInBrowser(inBrowser, block);
      expect(state.join()).toBe(inBrowser.join());
    }
  });
});

describe('hashFile', () => {
  it('hashes a file, with progress up to 1', async () => {
    const fractions: number[] = [];
    const onProgress = (fraction: number) => void fractions.push(fraction);
    expect(await hashFile(memoryFile(noise), freeJob, { onProgress })).toBe(nodeDigest(noise));
    expect(fractions.map((fraction) => fraction.toFixed(2)).join()).toBe('0.33,0.67,1.00,1.00');
    expect(await hashFile(memoryFile(), freeJob)).toBe(nodeDigest(new Uint8Array(0)));
  });

  it('goes on after a cancellation without reading the start again', async () => {
    const bytes = Buffer.concat(Array(11).fill(noise));
    const file = memoryFile(bytes);
    let resumeFrom: Sha256State | undefined;
    const checkpoint = async () => (resumeFrom ? Promise.reject(new Cancelled()) : undefined);
    const first = hashFile(
      file,
      { ...freeJob, checkpoint },
      { onState: (state) => void (resumeFrom = state) },
    );
    await expect(first).rejects.toThrow(Cancelled);

    file.contents().fill(0, 0, 2 ** 25);
    expect(await hashFile(file, freeJob, { resumeFrom })).toBe(nodeDigest(bytes));
  });

  it('fails on a file that ends before its stated size', async () => {
    const shrunk = { ...memoryFile(noise.subarray(0, 100)), sizeBytes: 200 };
    await expect(hashFile(shrunk, freeJob)).rejects.toThrow('The file changed while it was read');
  });
});
