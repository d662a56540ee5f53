import type { ByteSource, SourceDetails } from '../../types';
import { TAG_HEADER_BYTES, tagBytesAt } from '../containers/tags';
import { allBut, layOut } from '../timeline/layOut';
import { readAcross, storedTimeline, timelineReader } from '../timeline/pieces';
import type { SourceReader } from '../types';
import { readAiffLayout } from './aiff';
import { readCafLayout } from './caf';
import { readFields, tagAt } from './chunks';
import type { Layout } from './encoding';
import { measureSamples } from './extent';
import { createPcmReader } from './reader';
import { readWave64Layout, readWaveLayout } from './wave';

/** Twice the fastest converter's rate. A header that names more is damaged. */
const MAX_SAMPLE_RATE = 1_536_000;

/** Six hours of sentences, each saved as a file of its own and then joined. */
const MAX_JOINED_FILES = 20_000;

const LAYOUT_READERS = new Map([
  ['RIFF', readWaveLayout],
  ['RIFX', readWaveLayout],
  ['RF64', readWaveLayout],
  ['BW64', readWaveLayout],
  ['riff', readWave64Layout],
  ['FORM', readAiffLayout],
  ['caff', readCafLayout],
]);

/** Null when the file is not one that this folder reads. Reads headers only. */
export async function readPcmLayout(file: ByteSource, fromBytes = 0): Promise<Layout | null> {
  // Taggers that know only MP3 put their tag in front of any file.
  const startBytes = fromBytes + tagBytesAt(await file.read(fromBytes, TAG_HEADER_BYTES), 0);
  const signature = tagAt(await readFields(file, startBytes, 4), 0);
  const layout = await LAYOUT_READERS.get(signature)?.(file, startBytes);
  if (!layout || layout.encoding.channels === 0) return null;
  return layout.sampleRate >= 1 && layout.sampleRate <= MAX_SAMPLE_RATE ? layout : null;
}

/** The files that were joined end to end to make this one, with their frames in its stream. */
async function findParts(file: ByteSource) {
  const parts = [];
  let endFrame = 0;
  let cutShort = false;
  let fromBytes: number | null = 0;
  for (let count = 0; fromBytes !== null; count++) {
    const layout: Layout | null =
      count < MAX_JOINED_FILES ? await readPcmLayout(file, fromBytes) : null;
    // A later file that cannot be read must not go missing in silence.
    if (!layout) return { parts, cutShort: true };
    const extent = await measureSamples(file, layout, fromBytes);
    const reader = createPcmReader(file, layout, extent.dataBytes);
    if (reader.frameCount > 0) {
      parts.push({ layout, reader, startFrame: endFrame, endFrame: endFrame + reader.frameCount });
      endFrame += reader.frameCount;
    }
    cutShort = extent.cutShort;
    fromBytes = extent.nextFileBytes;
  }
  return { parts, cutShort };
}

/**
 * Opens uncompressed or ADPCM audio in WAV, Wave64, AIFF or CAF. Null for anything else, and for a
 * file with no samples. Reads little but headers.
 * @param stored What the reader keeps to, in place of what is found now.
 */
export async function probePcm(
  file: ByteSource,
  stored?: SourceDetails,
): Promise<{ details: SourceDetails; reader: SourceReader } | null> {
  const { parts, cutShort } = await findParts(file);
  if (parts.length === 0) return null;
  const [first] = parts;
  const channels = parts.reduce((most, { reader }) => Math.max(most, reader.channels), 0);
  const passages = parts.map(({ startFrame, reader: { frameCount, sampleRate } }) => ({
    seconds: frameCount / sampleRate,
    sound: { streamFrame: startFrame, sampleRate },
  }));
  const { pieces, ...found } = layOut(passages, allBut(0), channels);
  const details: SourceDetails = {
    ...found,
    container: first.layout.container,
    codec: first.layout.encoding.codec,
    bitDepth: first.layout.encoding.bitDepth,
    channels,
    cutShort,
    trackIndex: 0,
    trackName: null,
    timeline: storedTimeline(pieces),
  };

  const shape = stored ?? details;
  const readStream = readAcross(parts, shape.channels, (part) => part.reader.read);
  const reader = timelineReader(shape, shape.timeline ?? pieces, readStream);
  const isStoredAsRead = (endFrame: number) =>
    endFrame <= first.endFrame &&
    first.reader.sampleRate === shape.sampleRate &&
    first.reader.channels === shape.channels;
  return {
    details,
    reader: {
      ...reader,
      readInt16: isStoredAsRead(shape.frameCount) ? first.reader.readInt16 : undefined,
      packetRun: async ({ endFrame }) => (isStoredAsRead(endFrame) ? 'samples' : 'change'),
      close: async () => {},
    },
  };
}
