import { bitsAt } from '../../bytes';
import { createCrc } from '../crc';
import { mpegFormat, mpegFrameBytes } from './mpeg';

const crc16 = createCrc(16, 0x8005);

/** Four steps of a granule's gain halve its sound. */
const GAIN_STEPS = 8;
const GAIN_AT_BIT = 21;

/** What the decoded sound of a lowered file is multiplied by, to give the file's own. */
export const MP3_LOWERED_BY = 2 ** (GAIN_STEPS / 4);

/** Lowers a file of bare MP3 frames in place, with no loss, by the gain that each granule states. */
export function lowerMp3(file: Uint8Array): void {
  for (let at = 0; mpegFrameBytes(file, at) > 0; at += mpegFrameBytes(file, at)) {
    const { channels, framesPerPacket } = mpegFormat(file, at);
    const isMpeg1 = framesPerPacket === 1152;
    const hasChecksum = (file[at + 1] & 1) === 0;
    const side = at + (hasChecksum ? 6 : 4);
    const sharedBits = isMpeg1 ? 16 + 2 * channels : 8 + channels;
    const [granules, granuleBits] = isMpeg1 ? [2 * channels, 59] : [channels, 63];
    for (let granule = 0; granule < granules; granule++) {
      const bit = side * 8 + sharedBits + granule * granuleBits + GAIN_AT_BIT;
      const steps = Math.min(GAIN_STEPS, bitsAt(file, bit, 8));
      const pair = bitsAt(file, bit & ~7, 16) - (steps << (8 - (bit & 7)));
      file.set([pair >> 8, pair], bit >> 3);
    }
    if (!hasChecksum) continue;
    const sideEnd = side + (sharedBits + granules * granuleBits) / 8;
    const checksum = crc16(file, side, sideEnd, crc16(file, at + 2, at + 4, 0xffff));
    file.set([checksum >> 8, checksum], at + 4);
  }
}
