import { overlapping } from '@/trim/spans';
import type { FrameSpan } from '@/trim/types';

import type { Job } from '../scheduler';
import type { AudioShape, ByteSource, TimelinePiece } from '../types';
import type { PacketTable } from './cache/table';
import { fetchPackets } from './packetDecoder';
import type { CopyObstacle, PacketRun } from './types';

/** About a page of the table. */
const MEASURED_FRAMES = 2 ** 21;

interface Recording {
  readonly source: ByteSource;
  readonly details: AudioShape;
  readonly pieces: TimelinePiece[];
}

type WithTable = <Result>(
  job: Job,
  load: (table: PacketTable) => Promise<Result>,
) => Promise<Result>;

/** The unbroken packets that hold a span of the recording, or what breaks them. */
export async function findPacketRun(
  { source, details, pieces }: Recording,
  span: FrameSpan,
  job: Job,
  withTable: WithTable,
): Promise<PacketRun | CopyObstacle> {
  const touched = overlapping(pieces, span);
  const [piece, next] = touched;
  if (touched.some(({ sampleRate }) => sampleRate !== details.sampleRate)) return 'change';
  if (!piece || piece.startFrame > span.startFrame) return 'gap';
  if (piece.endFrame < span.endFrame) return next?.startFrame === piece.endFrame ? 'edit' : 'gap';

  const shift = piece.streamFrame - piece.startFrame;
  const run = await withTable(job, (table) => table.runAt(span.startFrame + shift));
  if (!run) return 'gap';
  if (run.endFrame < span.endFrame + shift) return 'change';
  if (run.format.sampleRate !== details.sampleRate) return 'change';
  // HE-AAC's header may say mono of stereo, so fewer channels tell only beside another run.
  if (!run.isAlone && run.format.channels !== details.channels) return 'change';

  async function placesIn(startFrame: number, endFrame: number, tableJob: Job) {
    await tableJob.checkpoint();
    const runs = await withTable(tableJob, (table) =>
      table.runsIn(startFrame + shift + 1, endFrame + shift),
    );
    return runs.find((found) => found.audibleFromFrame === run?.audibleFromFrame)?.packets ?? [];
  }

  return {
    format: run.format,
    startFrame: run.startFrame - shift,
    endFrame: run.endFrame - shift,
    async read(startFrame, endFrame, readJob) {
      const places = await placesIn(startFrame, endFrame, readJob);
      const packets = await fetchPackets(source, places);
      return packets.map((packet, i) => ({ ...packet, startFrame: places[i].startFrame - shift }));
    },
    async measure(startFrame, endFrame, measureJob) {
      const size = { packetCount: 0, byteCount: 0 };
      for (let frame = startFrame; frame < endFrame;) {
        const untilFrame = Math.min(endFrame, frame + MEASURED_FRAMES);
        const places = await placesIn(frame, untilFrame, measureJob);
        frame = untilFrame;
        for (const place of places) {
          size.packetCount++;
          size.byteCount += place.lengthBytes;
          frame = Math.max(frame, place.startFrame + place.frameCount - shift);
        }
      }
      return size;
    },
  };
}
