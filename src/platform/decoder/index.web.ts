import { lowerMp3, MP3_LOWERED_BY } from '@/audio/source/codecs/mpegGain';
import { channelsBeyondDevice } from '@/audio/source/limits';
import type { Decode } from '@/audio/source/types';

import { exactBuffer } from './common';

const DEFAULT_RATE = 48000;

/** One a rate: the library's standalone function would make a context for every window. */
const contexts = new Map<number, OfflineAudioContext>();

/** A buffer that is sent to a closed port is freed at once. Emptying it in place frees nothing. */
const nowhere = new MessageChannel();
nowhere.port2.close();

function contextAt(sampleRate: number) {
  const context = contexts.get(sampleRate) ?? new OfflineAudioContext(1, 1, sampleRate);
  contexts.set(sampleRate, context);
  return context;
}

/** Chromium divides positive 16-bit samples by 32767. Other browsers need nothing undone. */
function restoreSixteenBit(channel: Float32Array) {
  const alreadyExact = channel.every((sample) => Number.isInteger(sample * 32768) && sample < 1);
  if (alreadyExact) return;
  for (let i = 0; i < channel.length; i++) {
    const sample = channel[i];
    if (sample > 0) channel[i] = Math.round(sample * 32767) / 32768;
  }
}

export const decode: Decode = async (file, { sampleRate = DEFAULT_RATE, bitDepth, codec }) => {
  // Chromium cuts off an MP3's peaks at full scale, so it is given a quieter file.
  if (codec === 'mp3') lowerMp3(file);
  const buffer = exactBuffer(file);
  const audio = await contextAt(sampleRate).decodeAudioData(buffer);
  const samples = Array.from({ length: audio.numberOfChannels }, (_, channel) =>
    audio.getChannelData(channel),
  );
  if (bitDepth && bitDepth <= 16) samples.forEach(restoreSixteenBit);
  // Chromium mixes up the coupled channels of surround Vorbis.
  if (codec === 'vorbis' && samples.length > 2) throw channelsBeyondDevice(samples.length);
  return {
    samples,
    sampleRate: audio.sampleRate,
    gain: codec === 'mp3' ? MP3_LOWERED_BY : 1,
    free: () =>
      nowhere.port1.postMessage(
        null,
        samples.map(({ buffer }) => buffer),
      ),
  };
};
