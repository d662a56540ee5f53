import type { ByteSource } from '@/audio/types';

type Read = ByteSource['read'];

/** A larger read takes longer than the message that asks for it. */
const SMALL_READ_BYTES = 2 ** 16;

/**
 * Makes one call of the small reads that are asked for together: a video's sound lies in thirty
 * places a second. None may reach past the file's end.
 * @param readPlaces Takes an offset and a length for each, and gives their bytes end to end.
 */
export function gatheringReads(
  read: Read,
  readPlaces: (places: Float64Array, totalBytes: number) => Promise<Uint8Array>,
): Read {
  let gathering: { places: number[]; totalBytes: number; bytes: Promise<Uint8Array> } | null = null;

  function send() {
    const { places, totalBytes } = gathering!;
    gathering = null;
    return readPlaces(Float64Array.from(places), totalBytes);
  }

  return async (offsetBytes, lengthBytes) => {
    if (lengthBytes >= SMALL_READ_BYTES) return read(offsetBytes, lengthBytes);
    gathering ??= { places: [], totalBytes: 0, bytes: Promise.resolve().then(send) };
    const at = gathering.totalBytes;
    gathering.places.push(offsetBytes, lengthBytes);
    gathering.totalBytes += lengthBytes;
    return (await gathering.bytes).slice(at, at + lengthBytes);
  };
}
