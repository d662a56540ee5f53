/** Judges a written export by what its format finds on reading it back. */
import { formatCount, formatDbfs } from '../numberText';
import { toDb } from '../samples';
import type { Job } from '../scheduler';
import type { ProgressListener } from '../source/types';
import type { AudioShape, ByteSource, VerificationItem } from '../types';
import type { Level } from '../wav/level';
import { isCopy } from './formats';
import type { ExportTask, FileFormat } from './formats/types';
import type { ReadBack } from './readBack';

interface VerificationRequest {
  format: FileFormat;
  task: ExportTask;
  file: ByteSource;
  /** What the format's writer measured. */
  rendered: Level | void;
}

interface Verification {
  items: VerificationItem[];
  /** Null when every item passed. */
  failureReason: string | null;
  actualDurationMs: number;
}

type Verdict = VerificationItem & { reason: string };

const SAME_SOUND = 'Same as the clip';

const durationMs = (shape: AudioShape) => (shape.frameCount * 1000) / shape.sampleRate;
const secondsText = (ms: number) => `${(Math.round(ms) / 1000).toFixed(3)} s`;

const decodesVerdict = (problem: string | null): Verdict => ({
  id: 'decodes',
  passed: problem === null,
  expected: 'Yes',
  measured: problem ?? 'Yes',
  reason: 'The written file does not decode from start to end.',
});

function shapeVerdicts(expected: AudioShape, actual: AudioShape, toleranceMs: number): Verdict[] {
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
      expected: secondsText(expectedMs) + (toleranceMs > 0 ? ` ±${toleranceMs} ms` : ''),
      measured: secondsText(actualMs),
      reason: `The file lasts ${secondsText(actualMs)}, not ${secondsText(expectedMs)}.`,
    },
  ];
}

/** An encoder overshoots what it is given, so its file is judged on the signal that went into it. */
function clippingVerdict(
  { format, task, rendered }: VerificationRequest,
  found: ReadBack,
): Verdict {
  const { clippedSamples } = (format.encoded && rendered) || found;
  const peak = `${format.encoded ? 'decoded peak' : 'peak'} ${formatDbfs(toDb(found.peak), 2)}`;
  const isSourcesOwn = clippedSamples > 0 && isCopy(format, task);
  return {
    id: 'clipping',
    passed: clippedSamples === 0 || isSourcesOwn,
    expected: isSourcesOwn ? 'None added' : '0 clipped',
    measured: `${clippedSamples} clipped${isSourcesOwn ? ' in the source' : ''}, ${peak}`,
    reason: `The file has ${formatCount(clippedSamples, 'clipped sample')}.`,
  };
}

function soundVerdict({ splice }: ExportTask, { mismatch }: ReadBack): Verdict {
  const joins = splice.spans.length - 1;
  const expected = joins > 0 ? `${SAME_SOUND}, with ${formatCount(joins, 'join')}` : SAME_SOUND;
  return {
    id: 'edges',
    passed: mismatch === null,
    expected,
    measured: mismatch ?? expected,
    reason: 'The file does not hold the same sound as the clip.',
  };
}

/** Reads a written export again and judges it. A bad file is a result; only the device throws. */
export async function verifyExport(
  request: VerificationRequest,
  job: Job,
  onProgress: ProgressListener = () => {},
): Promise<Verification> {
  const { format, task, file } = request;
  const found = await format.readBack(task, file, job, onProgress);
  const verdicts = found
    ? [
        decodesVerdict(found.decodeProblem),
        ...shapeVerdicts(task.shape, found.shape, format.toleranceMs),
        clippingVerdict(request, found),
        soundVerdict(task, found),
      ]
    : [decodesVerdict('No')];
  return {
    items: verdicts.map(({ reason, ...item }) => item),
    failureReason: verdicts.find((verdict) => !verdict.passed)?.reason ?? null,
    actualDurationMs: found ? Math.round(durationMs(found.shape)) : 0,
  };
}

export const VERIFICATION_LABELS: Record<VerificationItem['id'], string> = {
  decodes: 'Decodes',
  sampleRate: 'Sample rate',
  channels: 'Channels',
  duration: 'Duration',
  clipping: 'No clipping',
  edges: 'Sound',
};
