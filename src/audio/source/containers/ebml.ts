import { bitsAt } from '../../bytes';

/** The length of the id or the size field that starts with this byte. */
export const fieldBytesOf = (firstByte: number) => Math.clz32(firstByte) - 23;

/** The length of a Matroska element's body, from its size field. Infinity where it is left open. */
export function statedBytesAt(bytes: Uint8Array, at: number): number {
  const fieldBytes = fieldBytesOf(bytes[at]);
  const lengthBytes = bitsAt(bytes, at * 8 + fieldBytes, fieldBytes * 7);
  return lengthBytes >= 2 ** (fieldBytes * 7) - 1 ? Infinity : lengthBytes;
}
