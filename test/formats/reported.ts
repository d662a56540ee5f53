// Files rebuilt from public bug reports, kept beside the repository.
import { existsSync } from 'node:fs';
import { join, resolve } from 'node:path';

import type { FormatCase } from './cases';
import { type Expected, inPlace, opensAs, refusedFor, type Voice } from './expectations';

const FOLDER = resolve('../shared/cases');
export const hasReportedFiles = existsSync(FOLDER);
export const reportedPath = (name: string) => join(FOLDER, name);

const turn = (cycles: number) => Math.sin(2 * Math.PI * cycles);

export const reportedVoice: Voice = (t, channel) =>
  channel === 0
    ? 0.3 * turn(200 * t + 40 * t * t) + 0.1 * turn(3000 * t - 60 * t * t)
    : 0.3 * turn(330 * t + 55 * t * t);

export const reportedMix: Voice = (t) => (reportedVoice(t, 0) + reportedVoice(t, 1)) / 2;

const AAC_LEAD = 1024 / 48000;
/** After 467 frames at the main rate, less their lead-in, come a header frame and another lead-in. */
const APPENDED_AT = (467 * 1152 - 1105) / 44100 + (1152 + 1105) / 48000;
const THROUGHOUT = [0.03, 6, 11.9];
const whole = { seconds: 12, heard: inPlace(THROUGHOUT) };
const ledIn = { seconds: 12, padding: 0.06, heard: inPlace(THROUGHOUT, AAC_LEAD) };

const RIGHT: Record<string, Expected> = {
  'faac-signed.m4a': { ...whole, padding: 0.02 },
  'two-edits.mov': {
    seconds: 8,
    heard: [
      [0.03, 0.03],
      [3.97, 3.97],
      [4, 8],
      [7.9, 11.9],
    ],
  },
  'default-second.mp4': { ...whole, offered: ['Track 1 · AAC stereo', 'Track 2 · AAC stereo'] },
  'ac3-then-aac.mkv': { ...ledIn, offered: ['Track 2 · AAC stereo'] },
  'mono-then-stereo.ts': {
    ...ledIn,
    details: { channels: 2 },
    heard: inPlace([4.03, 11.9], 2560 / 48000),
  },
  'granules-zero.opus': { ...whole, padding: 0.02 },
  'dropout.mp4': {
    seconds: 12,
    heard: [...inPlace([2.9, 5.1, 11.9]), [3.1, 'silence'], [4.9, 'silence']],
  },
  'short-losses.webm': {
    seconds: 12,
    padding: 0.02,
    heard: [...inPlace([0.3, 6.3, 11.8]), [6.45, 'silence']],
  },
  'size-stale.wav': { ...whole, voice: reportedMix },
  'size-plus-44.wav': { ...whole, voice: reportedMix },
  'padding-after-id3.mp3': {
    ...ledIn,
    details: { codec: 'mp3', sampleRate: 44100 },
    heard: inPlace(THROUGHOUT, 1105 / 44100),
  },
  'joined-rates.mp3': {
    heard: [...inPlace([0.03, 3.9]), ...inPlace([0.03, 0.9], APPENDED_AT)],
    seconds: 13,
    padding: 0.25,
    details: { sampleRate: 44100 },
  },
  'camera-mulaw.mov': { ...whole, voice: reportedMix },
  'imessage-opus.caf': { ...whole, padding: 0.02, voice: reportedMix },
  'packets-192.m2ts': ledIn,
};

export function reportedCases(): FormatCase[] {
  if (!hasReportedFiles) return [];
  return [
    ...Object.entries(RIGHT).map(([name, expected]) =>
      opensAs(name, () => reportedPath(name), { voice: reportedVoice, ...expected }),
    ),
    refusedFor('voicemail-gsm.wav', () => reportedPath('voicemail-gsm.wav'), 'Its sound is GSM'),
  ];
}
