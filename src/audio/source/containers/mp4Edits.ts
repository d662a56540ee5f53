// An edit list says which parts of an MP4 track are played. Editors trim and delete by changing it,
// and leave all the packets in the file.
import { uint32be, uint64be } from '../../bytes';
import type { Played, Playlist } from '../timeline/layOut';
import { entryCount } from './mp4Boxes';

export interface EditList {
  /** From the first edit that has sound to the last. Empty where all is played. */
  readonly edits: Played[];
  /** How long the picture runs before the sound starts. The recording leaves that out. */
  readonly delaySeconds: number;
  /** Lengths are known only to within this. */
  readonly slackSeconds: number;
}

/** Four of HE-AAC's packets. A track that ends sooner than this before its packets has a false clock. */
const MAX_PADDING_SECONDS = 0.2;

export function readEditList(
  elst: Uint8Array,
  movieTicksPerSecond: number,
  ticksPerSecond: number,
): EditList {
  const [numberAt, numberBytes] = elst[0] === 1 ? [uint64be, 8] : [uint32be, 4];
  const entryBytes = 2 * numberBytes + 4;
  const count = movieTicksPerSecond && ticksPerSecond ? entryCount(elst, 4, entryBytes) : 0;
  const edits: Played[] = [];
  let delaySeconds = 0;
  for (let i = 0, at = 8; i < count; i++, at += entryBytes) {
    const seconds = numberAt(elst, at) / movieTicksPerSecond;
    // An edit that starts at -1 is a pause.
    if (elst[at + numberBytes] >= 0x80) {
      if (edits.length === 0) delaySeconds += seconds;
      else edits.push({ startSeconds: null, seconds });
      continue;
    }
    // Slow or fast motion keeps its sound, at the speed at which it was recorded.
    const speed = uint32be(elst, at + 2 * numberBytes) / 0x10000 || 1;
    // A recorder that does not know the length yet writes 0.
    const isOpen = seconds === 0 && i === count - 1 && edits.length === 0;
    const startSeconds = numberAt(elst, at + numberBytes) / ticksPerSecond;
    edits.push({ startSeconds, seconds: isOpen ? Infinity : seconds * speed });
  }
  while (edits[edits.length - 1]?.startSeconds === null) edits.pop();
  return { edits, delaySeconds, slackSeconds: 1 / (movieTicksPerSecond || 1) };
}

export interface TrackTimes {
  /** The track's own time at its first packet. The rest count from that packet. */
  readonly firstSeconds: number;
  /** The encoder's lead-in, which is never played. */
  readonly leadSeconds: number;
  /** Where the track says that it ends, before any padding. */
  readonly endSeconds: number;
}

export const playlistOf =
  ({ edits, slackSeconds }: EditList, times: TrackTimes): Playlist =>
  (totalSeconds) => {
    const isPadded = totalSeconds - times.endSeconds <= MAX_PADDING_SECONDS;
    const lastSeconds = isPadded ? Math.min(totalSeconds, times.endSeconds) : totalSeconds;
    const listed = edits.length > 0 ? edits : [{ startSeconds: 0, seconds: Infinity }];
    return listed.map((edit) => {
      if (edit.startSeconds === null) return edit;
      const statedSeconds = edit.startSeconds - times.firstSeconds;
      const startSeconds = Math.max(statedSeconds, times.leadSeconds);
      // A lone edit that overlooks the lead-in still states the length of the sound.
      const editEnd = (listed.length === 1 ? startSeconds : statedSeconds) + edit.seconds;
      const reachesEnd = editEnd > times.endSeconds - slackSeconds * 0.999;
      return { startSeconds, seconds: (reachesEnd ? lastSeconds : editEnd) - startSeconds };
    });
  };
