import type { Job } from './scheduler';

export const uint16be = (bytes: Uint8Array, at: number) => (bytes[at] << 8) | bytes[at + 1];
export const uint32be = (bytes: Uint8Array, at: number) =>
  uint16be(bytes, at) * 0x10000 + uint16be(bytes, at + 2);
export const uint64be = (bytes: Uint8Array, at: number) =>
  uint32be(bytes, at) * 2 ** 32 + uint32be(bytes, at + 4);

export const uint16le = (bytes: Uint8Array, at: number) => bytes[at] | (bytes[at + 1] << 8);
export const uint32le = (bytes: Uint8Array, at: number) =>
  uint16le(bytes, at) + uint16le(bytes, at + 2) * 0x10000;

export const bigEndian = (value: number, byteCount: number): number[] =>
  littleEndian(value, byteCount).reverse();

export function littleEndian(value: number, byteCount: number): number[] {
  const bytes = [];
  for (let rest = value; bytes.length < byteCount; rest = Math.floor(rest / 256)) {
    bytes.push(rest % 256);
  }
  return bytes;
}

/** `count` bits, most significant first. Bits past the end are zeros. */
export function bitsAt(bytes: Uint8Array, firstBit: number, count: number): number {
  let value = 0;
  for (let bit = firstBit; bit < firstBit + count; bit++) {
    value = value * 2 + ((bytes[bit >> 3] >> (7 - (bit & 7))) & 1);
  }
  return value;
}

export const asciiBytes = (text: string): number[] => Array.from(text, (c) => c.charCodeAt(0));

export const asciiAt = (bytes: Uint8Array, at: number, length: number): string =>
  String.fromCharCode(...bytes.subarray(at, at + length));

export function hasText(bytes: Uint8Array, at: number, text: string): boolean {
  for (let i = 0; i < text.length; i++) if (bytes[at + i] !== text.charCodeAt(i)) return false;
  return true;
}

/** -1 when absent. */
export function findText(bytes: Uint8Array, text: string, from = 0): number {
  const first = text.charCodeAt(0);
  let at = bytes.indexOf(first, from);
  while (at >= 0 && !hasText(bytes, at, text)) at = bytes.indexOf(first, at + 1);
  return at;
}

export function concatBytes(parts: ArrayLike<number>[]): Uint8Array {
  const joined = new Uint8Array(parts.reduce((sum, part) => sum + part.length, 0));
  let at = 0;
  for (const part of parts) {
    joined.set(part, at);
    at += part.length;
  }
  return joined;
}

/** Turns big-endian samples into little-endian ones, in place. */
export function reverseSampleBytes(bytes: Uint8Array, sampleBytes: number): void {
  const length = bytes.length;
  for (let low = 0, high = sampleBytes - 1; low < high; low += 1, high -= 1) {
    for (let a = low, b = high; a < length; a += sampleBytes, b += sampleBytes) {
      const byte = bytes[a];
      bytes[a] = bytes[b];
      bytes[b] = byte;
    }
  }
}

/** Compared between two checkpoints: about two milliseconds in Hermes. */
const COMPARE_BYTES = 256 * 1024;

function equalRange(a: Uint8Array, b: Uint8Array, startByte: number, endByte: number): boolean {
  const wordCount = (endByte - startByte) >> 2;
  const wordsA = new Int32Array(a.buffer, startByte, wordCount);
  const wordsB = new Int32Array(b.buffer, startByte, wordCount);
  for (let i = 0; i < wordCount; i++) if (wordsA[i] !== wordsB[i]) return false;
  for (let i = startByte + wordCount * 4; i < endByte; i++) if (a[i] !== b[i]) return false;
  return true;
}

/** Each must lie at offset 0 of its buffer, as a file's `read` gives it. */
export async function equalBytes(a: Uint8Array, b: Uint8Array, job: Job): Promise<boolean> {
  if (a.length !== b.length) return false;
  for (let start = 0; start < a.length; start += COMPARE_BYTES) {
    await job.checkpoint();
    if (!equalRange(a, b, start, Math.min(a.length, start + COMPARE_BYTES))) return false;
  }
  return true;
}
