import { formatCount } from '../numberText';
import type { AudioShape, Checks, RepairSettings } from '../types';
import { MAX_WAV_BYTES, wavSizeBytes } from '../wav/header';
import { expectedSizeBytes, outputShape, type ExportOptions } from './options';

export interface ObstacleFix {
  label: string;
  repair?: Partial<RepairSettings>;
  options?: Partial<ExportOptions>;
}

/** Something known to fail or spoil an export, found before rendering. */
export interface Obstacle {
  id: 'clipping' | 'mixCancels' | 'noEncoder' | 'aacRate' | 'aacChannels' | 'wavSize' | 'space';
  message: string;
  /** Null where no setting would help. */
  fix: ObstacleFix | null;
}

export interface ExportSituation {
  source: AudioShape;
  plan: { startFrame: number; endFrame: number; toMono: boolean };
  /** Null while they are being measured. */
  checks: Checks | null;
  mixCancels: boolean;
  repair: RepairSettings;
  options: ExportOptions;
  /** Null where the device does not say. */
  freeBytes: number | null;
  m4aAvailable: boolean;
}

/**
 * AAC has other rates, but the low ones cannot carry the offered bit rates and pad a clip by more
 * than verification allows, and phones' encoders stop at 48 kHz.
 */
const AAC_RATES = [44100, 48000];
const AAC_MAX_CHANNELS = 2;
const SAFE_TARGET_DB = -1;
/** Left free for the records, and for an M4A that comes out over its bit rate. */
const SPARE_BYTES = 2 ** 20;

const TO_WAV16: ObstacleFix = { label: 'Use WAV 16-bit', options: { format: 'wav16' } };
const TO_MONO: ObstacleFix = { label: 'Mix to mono', repair: { toMono: true } };
const toRate = (sampleRate: 44100 | 48000): ObstacleFix => ({
  label: `Use ${sampleRate} Hz`,
  options: { sampleRate },
});

/** Ways to a smaller file, from the least loss to the most. */
const SMALLER_FILES: ObstacleFix[] = [
  TO_WAV16,
  toRate(48000),
  toRate(44100),
  { label: 'Use WAV 16-bit at 44100 Hz', options: { format: 'wav16', sampleRate: 44100 } },
  TO_MONO,
  {
    label: 'Use mono WAV 16-bit at 44100 Hz',
    options: { format: 'wav16', sampleRate: 44100 },
    repair: { toMono: true },
  },
];

const shapeOf = ({ source, plan, options }: ExportSituation) => outputShape(source, plan, options);
const sizeOf = (situation: ExportSituation) =>
  expectedSizeBytes(shapeOf(situation), situation.options);

/** An M4A needs room for the WAV that it is encoded from, too. */
const neededBytes = (situation: ExportSituation) =>
  sizeOf(situation) +
  (situation.options.format === 'm4a' ? wavSizeBytes(shapeOf(situation), 16) : 0) +
  SPARE_BYTES;

const isOverWavLimit = (situation: ExportSituation) =>
  situation.options.format !== 'm4a' && sizeOf(situation) > MAX_WAV_BYTES;
const lacksSpace = (situation: ExportSituation) =>
  neededBytes(situation) > (situation.freeBytes ?? Infinity);

function firstFixThatFits(situation: ExportSituation): ObstacleFix | null {
  const fits = (fix: ObstacleFix) => {
    const fixed = {
      ...situation,
      plan: { ...situation.plan, toMono: fix.repair?.toMono ?? situation.plan.toMono },
      options: { ...situation.options, ...fix.options },
    };
    return !isOverWavLimit(fixed) && !lacksSpace(fixed);
  };
  return SMALLER_FILES.find(fits) ?? null;
}

function clippingObstacles({ checks, repair }: ExportSituation): Obstacle[] {
  if (!checks || checks.clippedSamples === 0) return [];
  const normalizeTargetDb = Math.min(repair.normalizeTargetDb, SAFE_TARGET_DB);
  return [
    {
      id: 'clipping',
      message: `The clip has ${formatCount(checks.clippedSamples, 'clipped sample')}, so the file would fail verification.`,
      fix: {
        label: `Normalize to −${-normalizeTargetDb} dBFS`,
        repair: { normalize: true, normalizeTargetDb },
      },
    },
  ];
}

export const MIX_CANCELS_MESSAGE =
  'The channels are out of phase, so the mono mix cancels most or all of the sound.';

function mixObstacles({ mixCancels, plan, source, options }: ExportSituation): Obstacle[] {
  if (!mixCancels || !plan.toMono) return [];
  const repair = { toMono: false };
  const needsWav = options.format === 'm4a' && source.channels > AAC_MAX_CHANNELS;
  return [
    {
      id: 'mixCancels',
      message: MIX_CANCELS_MESSAGE,
      fix: needsWav
        ? { label: 'Keep channels, as WAV', repair, options: TO_WAV16.options }
        : { label: 'Keep channels', repair },
    },
  ];
}

export const aacChannelProblem = (channels: number): string | null =>
  channels > AAC_MAX_CHANNELS
    ? `M4A is written in mono or stereo, and the clip has ${channels} channels. WAV keeps them all.`
    : null;

function m4aObstacles(situation: ExportSituation): Obstacle[] {
  if (situation.options.format !== 'm4a') return [];
  if (!situation.m4aAvailable) {
    return [{ id: 'noEncoder', message: 'This device has no M4A encoder.', fix: TO_WAV16 }];
  }
  const { sampleRate, channels } = shapeOf(situation);
  const obstacles: Obstacle[] = [];
  if (!AAC_RATES.includes(sampleRate)) {
    obstacles.push({
      id: 'aacRate',
      message: `M4A is written at 44100 or 48000 Hz, and the source is ${sampleRate} Hz.`,
      fix: toRate(sampleRate % 11025 === 0 ? 44100 : 48000),
    });
  }
  const tooMany = aacChannelProblem(channels);
  if (tooMany) obstacles.push({ id: 'aacChannels', message: tooMany, fix: TO_MONO });
  return obstacles;
}

function sizeObstacles(situation: ExportSituation): Obstacle[] {
  if (isOverWavLimit(situation)) {
    const message = 'A WAV file cannot be over 4 GB. Shorten the clip or make the file smaller.';
    return [{ id: 'wavSize', message, fix: firstFixThatFits(situation) }];
  }
  if (lacksSpace(situation)) {
    const missingMb = Math.ceil((neededBytes(situation) - (situation.freeBytes ?? 0)) / 2 ** 20);
    const message = `Not enough free space. Free ${missingMb} MB more, or shorten the clip.`;
    return [{ id: 'space', message, fix: firstFixThatFits(situation) }];
  }
  return [];
}

/** Empty when nothing is known to stand in the way. */
export function findObstacles(situation: ExportSituation): Obstacle[] {
  return [clippingObstacles, mixObstacles, m4aObstacles, sizeObstacles].flatMap((find) =>
    find(situation),
  );
}
