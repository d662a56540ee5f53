// One "Original quality" export from bytes to bytes. Runs in Node and in a browser.
import { originalFormatOf } from '@/audio/export/formats';
import type { ExportTask } from '@/audio/export/formats/types';
import { verifyExport } from '@/audio/export/verify';
import { splicedReader } from '@/audio/repair';
import type { Decode, PacketRun, SourceReader } from '@/audio/source/types';
import type { ByteSource, SourceDetails } from '@/audio/types';
import { spliceOf } from '@/trim/splice';
import type { FrameSpan } from '@/trim/types';

import { taskToVerify } from '../exportTask';
import { freeJob, memoryFile } from '../memory';

export interface OpenedSource {
  bytes: ByteSource;
  details: SourceDetails;
  reader: SourceReader;
  env: { decode: Decode };
}

/** @param damage Gives the file that is verified in place of the one that was written. */
export async function exportCopy(
  { bytes, details, reader, env }: OpenedSource,
  span: FrameSpan,
  damage = (written: Uint8Array) => written,
) {
  const source = { ...details, sizeBytes: bytes.sizeBytes };
  const { format } = originalFormatOf(source)!;
  const splice = spliceOf(span);
  const written = memoryFile();
  const task: ExportTask = {
    ...taskToVerify(splicedReader(reader, splice), env.decode),
    source,
    sourceReader: reader,
    splice,
    repaired: false,
    writing: (work) => work(written),
    indexedLevel: async () => ({ peak: 0, clippedSamples: 0 }),
  };
  const forecast = await format.inspect!(task, reader, freeJob);
  if ('refusal' in forecast) throw new Error(forecast.refusal);
  await format.write(task, freeJob, () => {});
  const file = memoryFile(damage(written.contents()));
  const { items } = await verifyExport({ format, task, file, rendered: undefined }, freeJob);
  const failures = items
    .filter((item) => !item.passed)
    .map((item) => `${item.id}: ${item.measured}`);
  const run = (await reader.packetRun(span, freeJob)) as PacketRun;
  const clipPackets = await run.measure(span.startFrame, span.endFrame, freeJob);
  return {
    bytes: file.contents(),
    extension: format.extension,
    forecast,
    failures,
    clipPackets,
  };
}

export type ExportedCopy = Awaited<ReturnType<typeof exportCopy>>;
