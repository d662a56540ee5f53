// FFmpeg's AAC encoder as WebAssembly, in a worker. It is used in every browser, even one with an
// encoder of its own, so that the delay is always the same.
import { registerAacEncoder } from '@mediabunny/aac-encoder';
import {
  AdtsOutputFormat,
  AudioSample,
  AudioSampleSource,
  NullTarget,
  Output,
  Quality,
} from 'mediabunny';

import { AAC_PACKET_FRAMES } from '@/audio/m4a/aacFile';
import type { OpenAacEncoder } from '@/audio/m4a/piece';

// For the readers: see metro.config.js.
export * from 'mediabunny';

export const openAacEncoder: OpenAacEncoder = async (
  { sampleRate, channels, bitsPerSecond },
  onPacket,
) => {
  registerAacEncoder();
  let config: AllowSharedBufferSource | undefined;
  const source = new AudioSampleSource({
    codec: 'aac',
    quality: new Quality({ bitrate: bitsPerSecond }),
    onEncodedPacket(packet, meta) {
      config ??= meta?.decoderConfig?.description;
      onPacket(packet.data);
    },
  });
  // An encoder runs only as part of an output. This one keeps nothing.
  const output = new Output({ format: new AdtsOutputFormat(), target: new NullTarget() });
  output.addAudioTrack(source);
  await output.start();

  // ADTS has no place for a packet from before time zero, so the clock starts later.
  let clockFrames = AAC_PACKET_FRAMES;
  return {
    async add(pcm) {
      const sample = new AudioSample({
        data: pcm,
        format: 's16',
        numberOfChannels: channels,
        sampleRate,
        timestamp: clockFrames / sampleRate,
      });
      clockFrames += sample.numberOfFrames;
      await source.add(sample).finally(() => sample.close());
    },
    async finish() {
      await output.finalize();
      if (!(config instanceof Uint8Array)) throw new Error('it did not describe its output');
      return config;
    },
    async close() {
      if (output.state === 'started') await output.cancel();
    },
  };
};
