import type { ByteSource } from '@/audio/types';

type Read = ByteSource['read'];

/** Smaller reads are of headers, packets and what is played, and make no pass over the file. */
const LARGE_READ_BYTES = 2 ** 18;

/** Once one large read follows another, fetches the next while the caller works. The file must not change. */
export function readingAhead(read: Read): Read {
  let nextOffsetBytes = -1;
  let ahead: { lengthBytes: number; bytes: Promise<Uint8Array> } | null = null;

  return (offsetBytes, lengthBytes) => {
    if (lengthBytes < LARGE_READ_BYTES) return read(offsetBytes, lengthBytes);
    const follows = offsetBytes === nextOffsetBytes;
    const bytes =
      follows && ahead?.lengthBytes === lengthBytes ? ahead.bytes : read(offsetBytes, lengthBytes);
    nextOffsetBytes = offsetBytes + lengthBytes;
    ahead = follows ? { lengthBytes, bytes: read(nextOffsetBytes, lengthBytes) } : null;
    // It may be abandoned. If it is used, it still rejects where it is awaited.
    ahead?.bytes.catch(() => {});
    return bytes;
  };
}
