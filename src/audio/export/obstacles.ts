/** What is known to fail an export before it is rendered, and the changes that clear it. */
import { formatCount } from '../numberText';
import type { Checks, RepairSettings } from '../types';
import { FORMATS, isCopy } from './formats';
import { type ClipFacts, type ExportOptions, formatIdOf, targetOf } from './options';

export interface ExportFix {
  /** Reads on into "… and export", as in "lower 1 dB". */
  label: string;
  repair?: Partial<RepairSettings>;
  options?: Partial<ExportOptions>;
}

export interface Obstacle {
  id: 'clipping' | 'noEncoder' | 'sampleRate' | 'channels' | 'size' | 'space';
  message: string;
  /** Null where no setting would help. */
  fix: ExportFix | null;
}

export interface ExportSituation extends ClipFacts {
  /** Null while they are being measured. */
  checks: Pick<Checks, 'clippedSamples' | 'peakDbfs'> | null;
  options: ExportOptions;
  /** Null where the device does not say. */
  freeBytes: number | null;
  encoderAvailable: boolean;
}

const SAFE_TARGET_DB = -1;
/** Left free for the records, and for an M4A that comes out over its bit rate. */
const SPARE_BYTES = 2 ** 20;

export const MIX_CANCELS_MESSAGE =
  'The channels are out of phase, so the mono mix cancels most or all of the sound.';

export const TO_WAV16: ExportFix = { label: 'use WAV 16-bit', options: { format: 'wav16' } };
const TO_MONO: ExportFix = { label: 'mix to mono', repair: { toMono: true } };
const toRate = (sampleRate: 44100 | 48000): ExportFix => ({
  label: `use ${sampleRate} Hz`,
  options: { sampleRate },
});

export const loweringLabel = (byDb: number) => `lower ${Number(Math.max(0.1, byDb).toFixed(1))} dB`;

/** Ways to a smaller file, from the least loss to the most. */
const SMALLER_FILES: ExportFix[] = [
  TO_WAV16,
  toRate(48000),
  toRate(44100),
  { label: 'use WAV 16-bit at 44100 Hz', options: { format: 'wav16', sampleRate: 44100 } },
  TO_MONO,
  {
    label: 'use mono WAV 16-bit at 44100 Hz',
    options: { format: 'wav16', sampleRate: 44100 },
    repair: { toMono: true },
  },
];

export const withFix = (situation: ExportSituation, fix: ExportFix): ExportSituation => ({
  ...situation,
  repair: { ...situation.repair, ...fix.repair },
  options: { ...situation.options, ...fix.options },
  checks: fix.repair ? null : situation.checks,
});

function fileOf(situation: ExportSituation) {
  const format = FORMATS[formatIdOf(situation.options.format, situation.source)];
  const target = targetOf(situation, situation.options);
  const sizeBytes = format.sizeBytes(target);
  const neededBytes = sizeBytes + (format.scratchBytes?.(target) ?? 0) + SPARE_BYTES;
  return {
    format,
    target,
    isTooLarge: sizeBytes > (format.limits.maxBytes ?? Infinity),
    missingBytes: neededBytes - (situation.freeBytes ?? Infinity),
  };
}

function firstFixThatFits(situation: ExportSituation): ExportFix | null {
  const fits = (fix: ExportFix) => {
    const fixed = withFix(situation, fix);
    const { isTooLarge, missingBytes } = fileOf(fixed);
    return fixed.options.format !== 'original' && !isTooLarge && missingBytes <= 0;
  };
  return SMALLER_FILES.find(fits) ?? null;
}

function missingEncoder(situation: ExportSituation): Obstacle | null {
  const { format } = fileOf(situation);
  if (!format.encoded || situation.encoderAvailable) return null;
  return { id: 'noEncoder', message: `This device has no ${format.label} encoder.`, fix: TO_WAV16 };
}

function wrongRate(situation: ExportSituation): Obstacle | null {
  const { format, target } = fileOf(situation);
  const { sampleRates } = format.limits;
  const { sampleRate } = target.shape;
  if (!sampleRates || sampleRates.includes(sampleRate)) return null;
  return {
    id: 'sampleRate',
    message: `${format.label} is written at ${sampleRates.join(' or ')} Hz, and the source is ${sampleRate} Hz.`,
    fix: toRate(sampleRate % 11025 === 0 ? 44100 : 48000),
  };
}

function tooManyChannels(situation: ExportSituation): Obstacle | null {
  const { format, target } = fileOf(situation);
  const { maxChannels = Infinity } = format.limits;
  if (target.shape.channels <= maxChannels) return null;
  return {
    id: 'channels',
    message: `${format.label} takes ${maxChannels} channels, and the clip has ${target.shape.channels}. WAV keeps them all.`,
    fix: TO_MONO,
  };
}

function tooLarge(situation: ExportSituation): Obstacle | null {
  const { format, isTooLarge, missingBytes } = fileOf(situation);
  if (isTooLarge) {
    const limitGb = Math.round((format.limits.maxBytes ?? 0) / 2 ** 30);
    const message = `A ${format.extension.toUpperCase()} file cannot be over ${limitGb} GB.`;
    return { id: 'size', message, fix: firstFixThatFits(situation) };
  }
  if (missingBytes <= 0) return null;
  const message = `Not enough free space. Free ${Math.ceil(missingBytes / 2 ** 20)} MB more, or shorten the clip.`;
  return { id: 'space', message, fix: firstFixThatFits(situation) };
}

function clipping(situation: ExportSituation): Obstacle | null {
  const { checks, repair } = situation;
  const { format, target } = fileOf(situation);
  if (!checks || checks.clippedSamples === 0 || isCopy(format, target)) return null;
  const normalizeTargetDb = Math.min(
    repair.normalize ? repair.normalizeTargetDb : 0,
    SAFE_TARGET_DB,
  );
  return {
    id: 'clipping',
    message: `Too loud to export cleanly: ${formatCount(checks.clippedSamples, 'clipped sample')}.`,
    fix: {
      label: loweringLabel(checks.peakDbfs - normalizeTargetDb),
      repair: { normalize: true, normalizeTargetDb },
    },
  };
}

/** Each is found with the fixes of those before it made, so that the fixes hold together. */
export function findObstacles(situation: ExportSituation): Obstacle[] {
  const obstacles: Obstacle[] = [];
  let fixed = situation;
  for (const find of [missingEncoder, wrongRate, tooManyChannels, tooLarge, clipping]) {
    const obstacle = find(fixed);
    if (obstacle) obstacles.push(obstacle);
    if (obstacle?.fix) fixed = withFix(fixed, obstacle.fix);
  }
  return obstacles;
}

/** All the fixes as one, in which the later wins. Null for none. */
export const joinFixes = (fixes: (ExportFix | null)[]): ExportFix | null =>
  fixes.reduce(
    (all, fix) =>
      all && fix
        ? {
            label: `${all.label}, ${fix.label}`,
            repair: fix.repair ? { ...all.repair, ...fix.repair } : all.repair,
            options: { ...all.options, ...fix.options },
          }
        : (all ?? fix),
    null,
  );
