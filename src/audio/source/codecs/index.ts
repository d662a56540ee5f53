import { aac } from './aac';
import { faacLeadFrames } from './aacElements';
import { alac } from './alac';
import { flac } from './flac';
import { mpeg } from './mpeg';
import { opus, preSkipFrames } from './opus';
import { createPcmClock } from './pcm';
import type { Codec, PacketClock, PacketFormat } from './types';
import { vorbis } from './vorbis';

const CODECS: Record<string, Codec> = { aac, alac, flac, mp2: mpeg, mp3: mpeg, opus, vorbis };

/** Undefined for PCM, which does not go through the device's decoder. */
export const codecOf = (format: PacketFormat): Codec | undefined => CODECS[format.codec];

export const createClock = (format: PacketFormat): PacketClock =>
  createPcmClock(format) ??
  codecOf(format)?.createClock?.(format) ??
  (() => format.framesPerPacket);

/** The lead-in that a stream states by itself, whatever container it is in. */
export const leadFramesOf = (format: PacketFormat, firstPacket: Uint8Array | undefined) =>
  format.codec === 'aac' ? faacLeadFrames(firstPacket) : preSkipFrames(format);
