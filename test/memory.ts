import type { Job } from '@/audio/scheduler';
import type { AudioReader, CacheFolder, Samples, WritableFile } from '@/audio/types';

/** A job that is never held or cancelled. */
export const freeJob: Job = { priority: 'view', checkpoint: async () => {} };

export function memoryFile(initial: Uint8Array = new Uint8Array(0)) {
  let bytes = new Uint8Array(initial);
  let sizeBytes = bytes.length;
  const file: WritableFile & { contents(): Uint8Array } = {
    get sizeBytes() {
      return sizeBytes;
    },
    read: async (offset, length) => bytes.slice(offset, Math.min(sizeBytes, offset + length)),
    async write(offset, added) {
      sizeBytes = Math.max(sizeBytes, offset + added.length);
      if (sizeBytes > bytes.length) {
        const grown = new Uint8Array(sizeBytes * 2);
        grown.set(bytes);
        bytes = grown;
      }
      bytes.set(added, offset);
    },
    close: async () => {},
    contents: () => bytes.subarray(0, sizeBytes),
  };
  return file;
}

export function memoryCache() {
  const files = new Map<string, ReturnType<typeof memoryFile>>();
  const cache: CacheFolder & { files: typeof files } = {
    files,
    async open(name) {
      if (!files.has(name)) files.set(name, memoryFile());
      return files.get(name)!;
    },
    remove: async (name) => void files.delete(name),
  };
  return cache;
}

export function memoryReader(samples: Samples, sampleRate: number): AudioReader {
  return {
    sampleRate,
    channels: samples.length,
    frameCount: samples[0].length,
    read: async (startFrame, endFrame) =>
      samples.map((channel) => {
        const window = new Float32Array(endFrame - startFrame);
        if (endFrame > 0) {
          window.set(channel.subarray(Math.max(0, startFrame), endFrame), Math.max(0, -startFrame));
        }
        return window;
      }),
  };
}
