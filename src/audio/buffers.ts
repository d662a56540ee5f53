// A long pass goes on in the same few buffers. In a browser, the first touch of new memory and the
// garbage collector would take longer than the work itself.

const MOST_KEPT_BYTES = 12 * 2 ** 20;
/** The engine hands out smaller buffers quickly enough. */
const SMALLEST_KEPT_BYTES = 2 ** 16;

/** Newest first. */
const kept: ArrayBufferLike[] = [];
let keptBytes = 0;

function takeKept(index: number): ArrayBufferLike {
  const [buffer] = kept.splice(index, 1);
  keptBytes -= buffer.byteLength;
  return buffer;
}

/** All zeros, and in a buffer of their own, which may be a recycled one. */
export function newBytes(lengthBytes: number): Uint8Array {
  const index = kept.findIndex((buffer) => buffer.byteLength === lengthBytes);
  return index < 0 ? new Uint8Array(lengthBytes) : new Uint8Array(takeKept(index)).fill(0);
}

/** Gives the whole buffer of each array to a later `newBytes`. No view of it may be used again. */
export function recycle(...arrays: ArrayBufferView[]): void {
  for (const { buffer } of arrays) {
    if (buffer.byteLength < SMALLEST_KEPT_BYTES || kept.includes(buffer)) continue;
    kept.unshift(buffer);
    keptBytes += buffer.byteLength;
    while (keptBytes > MOST_KEPT_BYTES) takeKept(kept.length - 1);
  }
}

export function dropRecycled(): void {
  while (kept.length > 0) takeKept(0);
}
