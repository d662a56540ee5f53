import { mergeSpans } from '@/trim/spans';
import type { FrameSpan } from '@/trim/types';

import { Fault, undecodable } from '../errors';
import type { AudioShape } from '../types';

export const MAX_SOURCE_BYTES = 2 * 1024 ** 3;
export const MAX_SOURCE_SECONDS = 6 * 3600;
const MAX_CHANNELS = 8;

/** Encoders pad the last packet, which must not push a six-hour recording over the limit. */
const PADDING_ALLOWANCE_SECONDS = 0.5;

export function checkSize(sizeBytes: number): void {
  if (sizeBytes > MAX_SOURCE_BYTES) {
    throw new Fault('over-limit', 'This file is larger than the 2 GB limit');
  }
}

export function checkShape({ sampleRate, channels, frameCount }: AudioShape): void {
  if (channels > MAX_CHANNELS) {
    throw new Fault(
      'over-limit',
      `This file has ${channels} channels, and the limit is ${MAX_CHANNELS} channels`,
    );
  }
  if (frameCount > (MAX_SOURCE_SECONDS + PADDING_ALLOWANCE_SECONDS) * sampleRate) {
    throw new Fault('over-limit', 'This recording is longer than the limit of 6 hours');
  }
}

export function checkRecording(shape: AudioShape): void {
  if (!(shape.frameCount > 0)) throw undecodable();
  checkShape(shape);
}

export function checkFormat({ sampleRate, channels }: Omit<AudioShape, 'frameCount'>): void {
  // These are the rates that a browser's decoder takes. Any other is a damaged header.
  const isUsableRate = Number.isInteger(sampleRate) && sampleRate >= 3000 && sampleRate <= 768000;
  if (!isUsableRate || !(channels >= 1)) throw undecodable();
  checkShape({ sampleRate, channels, frameCount: 0 });
}

/** Nearly twelve minutes of 48 kHz stereo, whose index takes about 6 MB. */
const FREE_GAP_SAMPLES = 2 ** 26;
const MAX_GAPS_TO_SOUND = 20;

/** How much gaps may add to a recording. They take no room in its file, but do in its index. */
export const maxAddedSeconds = (soundSeconds: number, samplesPerSecond: number) =>
  Math.max(FREE_GAP_SAMPLES / samplesPerSecond, MAX_GAPS_TO_SOUND * soundSeconds);

/** All projects share a store of a few megabytes, so no list in a record may grow freely. */
const MAX_DAMAGED_SPANS = 50;

export const mergeDamagedSpans = (spans: FrameSpan[]) => mergeSpans(spans, MAX_DAMAGED_SPANS);

/** For surround sound that a device's decoder takes without complaint, and gets wrong. */
export const channelsBeyondDevice = (channels: number) =>
  new Fault(
    'unsupported',
    `This device can't decode all ${channels} channels of this file. Convert it to WAV or FLAC first`,
  );
