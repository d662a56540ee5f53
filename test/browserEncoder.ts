import { AAC_PACKET_FRAMES } from '@/audio/m4a/aacFile';
import { encodeInPieces } from '@/audio/m4a/inPieces';
import type { Samples } from '@/audio/types';
import { openAacEncoder } from '@/platform/encoder/encoderWasm.web';
import { freeJob, memoryFile } from '@test/memory';

/** An M4A at 128 kbps from the browser's own encoder, which also runs in Node. */
export async function encodeAsBrowser(
  samples: Samples,
  sampleRate: number,
  { openEncoder = openAacEncoder, job = freeJob } = {},
) {
  const [channels, frameCount] = [samples.length, samples[0].length];
  const pcm = Int16Array.from(
    { length: channels * frameCount },
    (_, at) => samples[at % channels][Math.floor(at / channels)] * 32767,
  );
  const packets = { framesPerPacket: AAC_PACKET_FRAMES, delayFrames: AAC_PACKET_FRAMES };
  const track = { sampleRate, channels, frameCount, bitsPerSecond: 128_000, ...packets };
  const readPcm = async (startFrame: number, endFrame: number) =>
    new Uint8Array(pcm.slice(startFrame * channels, endFrame * channels).buffer);
  const file = memoryFile();
  await encodeInPieces({ track, openEncoder, readPcm }, file, job, () => {});
  return file;
}
