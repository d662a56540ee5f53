import { toDb } from '../decibels';
import { formatCount, formatDbfs } from '../numberText';
import type { Job } from '../scheduler';
import type { SourceEnvironment } from '../source/types';
import type { AudioReader, AudioShape, ByteSource, FormatId, VerificationItem } from '../types';
import type { Level } from '../wav/level';
import { exactComparison, lossyComparison } from './compare';
import { renderedBits } from './options';
import { momentAt, type ReadBack } from './readBack';
import { readBackM4a } from './readBackM4a';
import { readBackWav } from './readBackWav';

export { passingTargetDb } from './passingTarget';

interface VerificationRequest {
  file: ByteSource;
  format: FormatId;
  /** What was rendered. */
  expected: AudioReader;
  /** What `writeWav` measured of it. */
  rendered: Level;
  env: SourceEnvironment;
}

export interface Verification {
  items: VerificationItem[];
  /** Null when every item passed. */
  failureReason: string | null;
  actualDurationMs: number;
  /** Given only to a file that passed. */
  sha256: string | null;
  /** The linear peak on which clipping was judged, before any clamping to full scale. */
  peak: number;
}

type Verdict = VerificationItem & { reason: string };

const WAV_TOLERANCE_MS = 1;
const M4A_TOLERANCE_MS = 50;

const durationMs = (shape: AudioShape) => (shape.frameCount * 1000) / shape.sampleRate;
const secondsText = (ms: number) => `${(Math.round(ms) / 1000).toFixed(3)} s`;

const decodesVerdict = (problem: string | null): Verdict => ({
  id: 'decodes',
  passed: problem === null,
  expected: 'Yes',
  measured: problem ?? 'Yes',
  reason: 'The written file does not decode from start to end.',
});

function shapeVerdicts({ expected, format }: VerificationRequest, actual: AudioShape): Verdict[] {
  const toleranceMs = format === 'm4a' ? M4A_TOLERANCE_MS : WAV_TOLERANCE_MS;
  const [expectedMs, actualMs] = [durationMs(expected), durationMs(actual)];
  return [
    {
      id: 'sampleRate',
      passed: actual.sampleRate === expected.sampleRate,
      expected: `${expected.sampleRate} Hz`,
      measured: `${actual.sampleRate} Hz`,
      reason: `The file is ${actual.sampleRate} Hz, not ${expected.sampleRate} Hz.`,
    },
    {
      id: 'channels',
      passed: actual.channels === expected.channels,
      expected: String(expected.channels),
      measured: String(actual.channels),
      reason: `The file has ${formatCount(actual.channels, 'channel')}, not ${expected.channels}.`,
    },
    {
      id: 'duration',
      passed: Math.abs(actualMs - expectedMs) <= toleranceMs,
      expected: `${secondsText(expectedMs)} ±${toleranceMs} ms`,
      measured: secondsText(actualMs),
      reason: `The file lasts ${secondsText(actualMs)}, not ${secondsText(expectedMs)}.`,
    },
  ];
}

/** AAC overshoots what it is given, so an M4A is judged on the signal that went into it. */
function clippingVerdict({ format, rendered }: VerificationRequest, found: ReadBack): Verdict {
  const { clippedSamples } = format === 'm4a' ? rendered : found;
  const peakName = format === 'm4a' ? 'decoded peak' : 'peak';
  return {
    id: 'clipping',
    passed: clippedSamples === 0,
    expected: '0 clipped',
    measured: `${clippedSamples} clipped, ${peakName} ${formatDbfs(toDb(found.peak), 2)}`,
    reason: `The file has ${formatCount(clippedSamples, 'clipped sample')}.`,
  };
}

async function findMismatch({ expected, format }: VerificationRequest, found: ReadBack, job: Job) {
  const { reader, landmarks } = found;
  const { sampleRate, channels, frameCount } = expected;
  if (reader.sampleRate !== sampleRate || reader.channels !== channels) return 'Not comparable';

  const compare = format === 'm4a' ? lossyComparison : exactComparison(renderedBits(format));
  const moments = [0, frameCount, frameCount >>> 1].map((frame) => momentAt(frame, sampleRate));
  for (const span of [...moments, ...landmarks]) {
    const difference = await compare(expected, reader, span, job);
    if (difference) return difference;
  }
  return null;
}

const edgesVerdict = (mismatch: string | null): Verdict => ({
  id: 'edges',
  passed: mismatch === null,
  expected: 'Same as the cut',
  measured: mismatch ?? 'Same as the cut',
  reason: 'The file does not start and end where the cut does.',
});

function conclude(verdicts: Verdict[], found: ReadBack | null, peak: number): Verification {
  const failureReason = verdicts.find((verdict) => !verdict.passed)?.reason ?? null;
  return {
    items: verdicts.map(({ id, passed, expected, measured }) => ({
      id,
      passed,
      expected,
      measured,
    })),
    failureReason,
    actualDurationMs: found ? Math.round(durationMs(found.reader)) : 0,
    sha256: found && failureReason === null ? found.sha256 : null,
    peak,
  };
}

/** Reads a written export again and judges it. A bad file is a result; only the device throws. */
export async function verifyExport(
  request: VerificationRequest,
  job: Job,
  onProgress?: (fraction: number) => void,
): Promise<Verification> {
  const { file, format, rendered, env } = request;
  const found = await (format === 'm4a'
    ? readBackM4a(file, env, job, onProgress)
    : readBackWav(file, renderedBits(format), env.decode, job, onProgress));
  if (!found) return conclude([decodesVerdict('No')], null, rendered.peak);

  try {
    const verdicts = [
      decodesVerdict(found.decodeProblem),
      ...shapeVerdicts(request, found.reader),
      clippingVerdict(request, found),
      edgesVerdict(await findMismatch(request, found, job)),
    ];
    return conclude(verdicts, found, Math.max(rendered.peak, format === 'm4a' ? 0 : found.peak));
  } finally {
    await found.close();
  }
}
