// Three seconds of the sweep, as ffmpeg writes it or changed afterwards.
import { type Expected, inPlace, opensAs } from '../expectations';
import { type Recipe, record, recordBytes, writeParts } from '../recordings';

export const RATE = 48000;
export const AAC_LEAD = 1024 / RATE;
export const MP3_LEAD = 1105 / RATE;
export const FRAGMENTED =
  '-movflags delay_moov+default_base_moof+skip_trailer -frag_duration 500000';
export const THROUGHOUT = [0.05, 1.5, 2.9];

const recipe = (options: string, more?: Recipe) => ({
  options,
  seconds: 3,
  sampleRate: RATE,
  ...more,
});
export const made = (name: string, options = '', more?: Recipe) =>
  record(`plain-${name}`, recipe(options, more));
export const bytesOf = (name: string, options = '', more?: Recipe) =>
  recordBytes(`plain-${name}`, recipe(options, more));

export const whole = (leadSeconds = 0, padding = leadSeconds && 0.06): Expected => ({
  seconds: 3,
  padding,
  heard: inPlace(THROUGHOUT, leadSeconds),
});

export const plain = (name: string, options: string, expected: Expected, more?: Recipe) =>
  opensAs(name, () => made(name, options, more), expected);

export const changed = (
  name: string,
  options: string,
  change: (file: Buffer) => Buffer,
  expected: Expected,
) => opensAs(name, () => writeParts(name, change(bytesOf(name, options))), expected);
