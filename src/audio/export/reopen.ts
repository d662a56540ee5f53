/** Opens a written MP3, M4A or Opus file the way an import would, to read it back. */
import { Fault } from '../errors';
import type { Job } from '../scheduler';
import { inspectSource, openSource } from '../source';
import type { SourceEnvironment, SourceReader } from '../source/types';
import type { AudioReader, ByteSource } from '../types';
import { CUT_SHORT, type ReadBack } from './readBack';

export interface WrittenFile {
  readonly file: ByteSource;
  /** The clip that it should hold. */
  readonly expected: AudioReader;
  readonly env: SourceEnvironment;
}

type Findings = Omit<ReadBack, 'shape' | 'decodeProblem'>;

export const areComparable = (a: AudioReader, b: AudioReader) =>
  a.sampleRate === b.sampleRate && a.channels === b.channels;

/**
 * Null when the file does not open as `codec`.
 * @param examine Must read all of the file, so that every packet meets the device's decoder.
 */
export async function reopen(
  { file, env }: WrittenFile,
  codec: string,
  job: Job,
  examine: (reader: SourceReader) => Promise<Findings>,
): Promise<ReadBack | null> {
  const shape = await inspectSource(file, env, job).catch((error: unknown) => {
    if (error instanceof Fault && error.code === 'undecodable') return null;
    throw error;
  });
  if (shape?.codec !== codec) return null;

  let damaged = shape.damagedSpans.length > 0;
  const reader = await openSource(file, shape, env, job, () => (damaged = true));
  const findings = await examine(reader).finally(() => reader.close());
  const decodeProblem = shape.cutShort ? CUT_SHORT : damaged ? 'Damaged in places' : null;
  return { ...findings, shape, decodeProblem };
}
