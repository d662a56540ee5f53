// What every M4A must show, from a phone or a browser. Playwright loads this file too.
import { writeFileSync } from 'node:fs';

import type { AudioShape, Samples } from '@/audio/types';

import { ffmpeg, ffmpegDecode, snrDb, streamEntry } from './reference';

const EDGE_SECONDS = 0.005;

/** Writes a 16-bit WAV: a tone burst in its first and last moments, and a click between them. */
export function writeMarkedWav(path: string, { sampleRate, channels, frameCount }: AudioShape) {
  const edgeFrames = Math.round(EDGE_SECONDS * sampleRate);
  const clickFrame = Math.floor(frameCount / 2);
  const pcm = new Int16Array(frameCount * channels).map((_, at) => {
    const frame = Math.floor(at / channels);
    if (frame === clickFrame) return 26000;
    const isEdge = frame < edgeFrames || frame >= frameCount - edgeFrames;
    return isEdge ? 8000 * Math.sin(frame * (0.13 + 0.05 * (at % channels))) : 0;
  });
  writeFileSync(`${path}.raw`, pcm);
  const shape = `-f s16le -ar ${sampleRate} -ac ${channels}`;
  ffmpeg(...shape.split(' '), '-i', `${path}.raw`, '-bitexact', path);
}

const loudestFrame = (samples: Float32Array) =>
  samples.reduce((loudest, sample, frame) => (sample > samples[loudest] ? frame : loudest), 0);

/** How an M4A differs from the marked WAV that it was made from, as ffmpeg reads the two. */
export function compareWithMarkedWav(m4aPath: string, wavPath: string) {
  const { samples: wanted, sampleRate } = ffmpegDecode(wavPath);
  const { samples: got } = ffmpegDecode(m4aPath);
  const frameCount = wanted[0].length;
  const edgeFrames = Math.round(EDGE_SECONDS * sampleRate);
  const edgeSnrDb = (startFrame: number) => {
    const edge = (samples: Samples) =>
      samples.map((channel) => channel.subarray(startFrame, startFrame + edgeFrames));
    return snrDb(edge(wanted), edge(got));
  };
  return {
    clickShiftFrames: loudestFrame(got[0]) - loudestFrame(wanted[0]),
    lengthErrorFrames: Number(streamEntry(m4aPath, 'duration_ts')) - frameCount,
    worstEdgeSnrDb: Math.min(edgeSnrDb(0), edgeSnrDb(frameCount - edgeFrames)),
  };
}
