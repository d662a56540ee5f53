/** AAC in an M4A, made by the device's encoder from a 16-bit WAV of the clip. */
import { AAC_PACKET_FRAMES } from '../../m4a/aacFile';
import { wavSizeBytes, writeWav } from '../../wav';
import { readBackM4a } from '../readBackM4a';
import type { FileFormat } from './types';

const HEADER_BYTES = 800;
const TABLE_BYTES_PER_PACKET = 4;
/** How much of the progress bar goes to the WAV. */
const WAV_SHARE = 0.2;

export const m4a: FileFormat = {
  label: 'M4A',
  extension: 'm4a',
  mimeType: 'audio/mp4',
  encoded: true,
  toleranceMs: 50,
  // AAC has other rates, but the low ones cannot carry the offered bit rates and pad a clip by
  // more than verification allows, and phones' encoders stop at 48 kHz.
  limits: { sampleRates: [44100, 48000], maxChannels: 2 },
  describe: () => 'Small, plays anywhere',
  sizeBytes({ shape, bitrateKbps }) {
    const packets = Math.ceil(shape.frameCount / AAC_PACKET_FRAMES) + 1;
    const packetBytes = (bitrateKbps * 125 * AAC_PACKET_FRAMES) / shape.sampleRate;
    return HEADER_BYTES + Math.round(packets * (packetBytes + TABLE_BYTES_PER_PACKET));
  },
  scratchBytes: ({ shape }) => wavSizeBytes(shape, 16),
  async write(task, job, onProgress) {
    const level = await task.writingEncoderInput((file) =>
      writeWav(
        task.audio,
        file,
        16,
        job,
        (fraction) => onProgress(fraction * WAV_SHARE),
        task.threads,
      ),
    );
    await task.runEncoder(job, (fraction) => onProgress(WAV_SHARE + fraction * (1 - WAV_SHARE)));
    return level;
  },
  readBack: ({ audio, env }, file, job, onProgress) =>
    readBackM4a({ file, expected: audio, env }, job, onProgress),
};
