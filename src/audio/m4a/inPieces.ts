// Encodes a clip on several encoders at once, and lays their packets end to end. The pieces depend
// on the clip alone, so every machine writes the same file.
import { clamp } from '@/trim/bounds';

import type { Job } from '../scheduler';
import { atMost, sideBySide } from '../sideBySide';
import { windowKindOf } from '../source/codecs/aacElements';
import type { WritableFile } from '../types';
import { packetCountOf } from './aacFile';
import { type Encoding, openPiece, type Piece } from './piece';
import { createM4aWriter } from './writer';

const PIECES_AT_ONCE = 4;
/** The longest that a piece may be: from 5 s, which repays starting an encoder, to 32 s. */
const PIECE_PACKETS = { min: 256, max: 1536 };
/** Neighbours both encode this much, in which the later one's bit rate settles. */
const OVERLAP_PACKETS = 32;
/**
 * An encoder cannot look ahead into its first packet, and puts a loud click into a sound that
 * starts there. So the clip is led in by silence, which is left out of the file.
 */
const LEAD_IN_PACKETS = 1;

function overlappingSpans(packetCount: number) {
  const longest = clamp(packetCount / PIECES_AT_ONCE, PIECE_PACKETS.min, PIECE_PACKETS.max);
  const count = Math.ceil(packetCount / longest);
  const edge = (index: number) => Math.round((index * packetCount) / count);
  return Array.from({ length: count }, (_, index) => ({
    startPacket: edge(index) - (index === 0 ? LEAD_IN_PACKETS : OVERLAP_PACKETS),
    endPacket: edge(index + 1),
  }));
}

/**
 * The last packet of the overlap at which `later` can take over. Each packet fades into the next, which is
 * clean only if their windows agree, and two encoders do not always choose alike.
 */
function findHandover(earlier: Piece, later: Piece, startPacket: number): number | null {
  for (
    let packet = startPacket + OVERLAP_PACKETS - 1;
    packet >= startPacket + OVERLAP_PACKETS / 2;
    packet--
  ) {
    const [a, b] = [earlier, later].map(({ packets }) => windowKindOf(packets.get(packet)!));
    if (a !== null && a === b) return packet;
  }
  return null;
}

export async function encodeInPieces(
  encoding: Encoding,
  file: WritableFile,
  job: Job,
  onProgress: (fraction: number) => void,
): Promise<void> {
  const packetCount = packetCountOf(encoding.track);
  const spans = overlappingSpans(packetCount);
  const packetsToEncode = packetCount + spans.length * OVERLAP_PACKETS;
  const writer = createM4aWriter(file, encoding.track);
  const openPieces = new Set<Piece>();
  /** The piece whose packets are being written. */
  let current: Piece | undefined;
  let [encodedPackets, writtenPackets] = [0, 0];

  async function writeUpTo(endPacket: number, piece: Piece) {
    for (; writtenPackets < endPacket; writtenPackets++) {
      writer.add(piece.packets.get(writtenPackets)!);
      piece.packets.delete(writtenPackets);
    }
    await writer.flush();
  }

  function close(piece: Piece) {
    openPieces.delete(piece);
    return piece.close();
  }

  try {
    await sideBySide(spans, {
      fitTogether: atMost(PIECES_AT_ONCE),
      async start(span) {
        const piece = await openPiece(encoding, span.startPacket, job);
        openPieces.add(piece);
        await piece.encodeUpTo(span.endPacket, (count) =>
          onProgress(Math.min(1, (encodedPackets += count) / packetsToEncode)),
        );
        return { ...span, piece };
      },
      async take({ startPacket, endPacket, piece }) {
        const earlier = (current ??= piece);
        if (earlier === piece) return;
        const handover = findHandover(earlier, piece, startPacket);
        await writeUpTo(handover ?? startPacket, earlier);
        // With no clean place, the earlier encoder carries on instead.
        current = handover === null ? earlier : piece;
        await close(handover === null ? piece : earlier);
        await current.encodeUpTo(endPacket);
      },
    });
    await writeUpTo(packetCount, current!);
    await writer.finish(current!.config!);
  } finally {
    await Promise.allSettled([...openPieces].map(close));
  }
}
