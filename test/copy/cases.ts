// What a copy at original quality must show. Run on the phone's decoder by vitest, and on Chromium's
// by Playwright. COPY_SWEEP=1 takes every real recording, and more cuts of each.
import assert from 'node:assert/strict';
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';

import type { Samples, SourceDetails } from '@/audio/types';
import type { FrameSpan } from '@/trim/types';

import { type OpenedFile, referenceDecode } from '../formats/cases';
import { type Recipe, record } from '../formats/recordings';
import {
  SHARED_AUDIO_DIR,
  sharedManifest,
  snrDb,
  streamEntry,
  tempDir,
  worstError,
} from '../reference';
import { seededRandom } from '../signals';
import type { ExportedCopy } from './exportCopy';

interface Device<File extends OpenedFile> {
  open(path: string): Promise<File>;
  copy(file: File, span: FrameSpan): Promise<ExportedCopy>;
  /** The file that was opened last, as the device plays it. Without this, ffmpeg is the player. */
  play?(): Promise<Samples>;
}

const SWEEP = Boolean(process.env.COPY_SWEEP);
const QUICK_RECORDINGS = ['m4a-aac-voice-memo.m4a', 'mp3-no-xing-vbr.mp3'];
const MADE: Record<string, Recipe> = {
  'copied.mp3': {},
  'copied-thin.mp3': { options: '-b:a 8k', sampleRate: 24000, channels: 1 },
  'copied.aac': { options: '-aac_pns 0', sampleRate: 22050 },
  'copied.webm': { sampleRate: 48000 },
};
/** In these, the encoder left some hiss to the decoder's random numbers. */
const WITH_RANDOM_HISS = ['adts-stereo-long.aac', 'video-hevc-aac.mp4'];
/** An Opus decoder only ever nears the state that it would have had, most slowly on pure tones. */
const OPUS_TOLERANCE = 2 ** -11;

function cutsOf({ frameCount, sampleRate }: SourceDetails): FrameSpan[] {
  const random = seededRandom(frameCount);
  const shortest = Math.ceil(sampleRate / 100);
  const anyLength = () =>
    shortest + Math.floor(random() * Math.min(5 * sampleRate, frameCount - shortest));
  const cut = (length: number, place: number) => {
    const startFrame = Math.floor(place * (frameCount - length));
    return { startFrame, endFrame: startFrame + length };
  };
  const inside = Array.from({ length: SWEEP ? 4 : 1 }, () => [
    cut(shortest, random()),
    cut(anyLength(), random()),
  ]);
  return [cut(anyLength(), 0), cut(anyLength(), 1), ...inside.flat()];
}

function assertIsClip(heard: Samples, clip: Samples, tolerance: number | 'hiss', where: string) {
  assert.equal(heard[0].length, clip[0].length, `${where}: length`);
  if (tolerance !== 'hiss') {
    const error = worstError(clip, heard);
    return assert(error <= tolerance, `${where}: wrong by ${error}`);
  }
  const inner = (samples: Samples, shift: number) =>
    samples.map((channel) => channel.subarray(1 + shift, channel.length - 1 + shift));
  const [early, inPlace, late] = [-1, 0, 1].map((shift) =>
    snrDb(inner(clip, 0), inner(heard, shift)),
  );
  assert(inPlace > 10 && inPlace >= Math.max(early, late), `${where}: ${inPlace} dB`);
}

/** For MP3 and Opus, ffprobe counts the hidden overlap too. */
const MAX_LISTED_EXTRA_FRAMES: Record<string, number> = {
  aac: 0,
  mp3: 4624 + 1152,
  opus: 0.38 * 48000,
};

function assertListedLength(
  path: string,
  { codec, sampleRate }: SourceDetails,
  frameCount: number,
) {
  const seconds = parseFloat(streamEntry(path, 'duration'));
  const extraFrames = Math.round(seconds * sampleRate) - frameCount;
  assert(
    extraFrames >= 0 && extraFrames <= MAX_LISTED_EXTRA_FRAMES[codec],
    `${path}: ${seconds} s`,
  );
}

function assertSize({ bytes, clipPackets, forecast }: ExportedCopy) {
  const shareAndIndexBytes = clipPackets.byteCount + 4 * clipPackets.packetCount;
  assert(
    bytes.length <= shareAndIndexBytes + 8192,
    `${bytes.length} bytes for ${shareAndIndexBytes}`,
  );
  assert(
    Math.abs(forecast.sizeBytes / bytes.length - 1) < 0.02,
    `${bytes.length} bytes, not ${forecast.sizeBytes}`,
  );
}

async function check<File extends OpenedFile>(device: Device<File>, name: string, path: string) {
  const source = await device.open(path);
  const { codec, channels } = source.details;
  const exported = [];
  for (const span of cutsOf(source.details)) {
    const clip = await source.read(span.startFrame, span.endFrame);
    exported.push({ ...span, clip, copy: await device.copy(source, span) });
  }

  const whole = referenceDecode(path, codec, channels);
  const tolerance = WITH_RANDOM_HISS.includes(name)
    ? 'hiss'
    : codec === 'opus'
      ? OPUS_TOLERANCE
      : 0;
  for (const { startFrame, endFrame, clip, copy } of exported) {
    const frameCount = endFrame - startFrame;
    const copyPath = join(tempDir(), `${startFrame}-${endFrame}.${copy.extension}`);
    writeFileSync(copyPath, copy.bytes);
    assert.deepEqual(copy.failures, [], `${copyPath}: ${copy.failures}`);

    const reopened = await device.open(copyPath);
    assertIsClip(
      await reopened.read(0, reopened.details.frameCount),
      clip,
      tolerance,
      `${copyPath} reopened`,
    );
    if (device.play) {
      assertIsClip(await device.play(), clip, tolerance, `${copyPath} played`);
      continue;
    }

    assertSize(copy);
    assertListedLength(copyPath, source.details, frameCount);
    // ffmpeg 5.1 plays an M4A's last packet to its end. Of MP3 and Opus it trims only one end of a
    // packet, so there a clip that lies inside one is played from that packet's start.
    const played = referenceDecode(copyPath, codec, channels).map((channel) =>
      codec === 'aac'
        ? channel.subarray(0, frameCount)
        : channel.subarray(copy.clipPackets.packetCount === 1 ? -frameCount : 0),
    );
    // Decoders round differently, so the clip is taken from ffmpeg too, as far as its source runs.
    const wanted = clip.map((channel) => channel.slice());
    wanted.forEach((channel, i) => channel.set(whole[i].subarray(startFrame, endFrame)));
    assertIsClip(played, wanted, tolerance, `${copyPath} in ffmpeg`);
  }
}

export function copyCases() {
  const recordings = sharedManifest()
    .filter(({ name, codec }) =>
      SWEEP ? /^(mp3|aac|opus)$/.test(codec) : QUICK_RECORDINGS.includes(name),
    )
    .map(({ name }) => name);
  return [...Object.keys(MADE), ...recordings].map((name) => ({
    name,
    check: <File extends OpenedFile>(device: Device<File>) =>
      check(
        device,
        name,
        MADE[name] ? record(name, { seconds: 4, ...MADE[name] }) : join(SHARED_AUDIO_DIR, name),
      ),
  }));
}
