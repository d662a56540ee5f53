import assert from 'node:assert/strict';

import { seededRandom } from '../signals';
import { assertSpan, type FormatCase, type OpenFile, referenceDecode } from './cases';
import { type Recipe, record, recordBytes, writeParts } from './recordings';

const RATE = 48000;
const SECONDS = 9;
/** Short pages and clusters, so that a little damage loses a little sound. */
const FILES: [string, string, Recipe['options']][] = [
  ['cbr.mp3', 'mp3', ''],
  ['vbr.mp3', 'mp3', '-q:a 2'],
  ['no-xing.mp3', 'mp3', '-write_xing 0'],
  ['aac.m4a', 'aac', '-movflags faststart -aac_pns 0'],
  ['alac.m4a', 'alac', '-movflags faststart -c:a alac -sample_fmt s16p'],
  ['fragmented.m4a', 'aac', '-movflags empty_moov -frag_duration 3000000 -aac_pns 0'],
  ['adts.aac', 'aac', '-aac_pns 0 -b:a 64k'],
  ['s16.flac', 'flac', '-sample_fmt s16'],
  ['vorbis.ogg', 'vorbis', '-page_duration 200000'],
  ['opus.opus', 'opus', '-page_duration 200000'],
  ['opus.webm', 'opus', '-cluster_time_limit 300'],
];

function casesFor([shortName, codec, options]: (typeof FILES)[number]): FormatCase[] {
  const name = `whole-${shortName}`;
  const recipe = { options, sampleRate: RATE, seconds: SECONDS };
  let reference: Float32Array[] | undefined;
  const whole = () => (reference ??= referenceDecode(record(name, recipe), codec, 2));

  function damaged(kind: string, nextByte: () => number): FormatCase {
    function path() {
      const bytes = recordBytes(name, recipe);
      const start = Math.floor(bytes.length * 0.45);
      for (let at = start; at < start + bytes.length * 0.03; at++) bytes[at] = nextByte();
      return writeParts(`${kind}-${shortName}`, bytes);
    }
    async function check(open: OpenFile) {
      const { frameCount } = (await open(record(name, recipe))).details;
      const file = await open(path());
      assert.equal(file.details.frameCount, frameCount);
      assert.equal(file.details.cutShort, false);
      await assertSpan(file, whole(), 0, 3 * RATE);
      await assertSpan(file, whole(), 6 * RATE, (SECONDS - 0.1) * RATE);

      await file.read(3 * RATE, 6 * RATE);
      const spans = [...file.details.damagedSpans, ...(await file.foundDamage())];
      const lostFrames = spans.reduce((sum, span) => sum + span.endFrame - span.startFrame, 0);
      assert(lostFrames > 0.15 * RATE && lostFrames < RATE, `${lostFrames} frames reported`);
      for (const { startFrame, endFrame } of spans) {
        assert(startFrame > 3 * RATE && endFrame < 6 * RATE, `${startFrame} to ${endFrame}`);
        const samples = await file.read(startFrame, endFrame);
        assert(samples.every((channel) => channel.every((sample) => sample === 0)));
      }
    }
    return { name: `${shortName} keeps its time across ${kind}`, path, check };
  }

  function cutShort(): FormatCase {
    function path() {
      const bytes = recordBytes(name, recipe);
      return writeParts(`cut-${shortName}`, bytes.subarray(0, Math.floor(bytes.length * 0.6)));
    }
    async function check(open: OpenFile) {
      const file = await open(path());
      const { frameCount, damagedSpans } = file.details;
      assert.equal(file.details.cutShort, true);
      assert(Math.abs(frameCount / RATE - SECONDS * 0.6) < 0.7, `${frameCount} frames`);
      await assertSpan(file, whole(), frameCount - RATE, frameCount);
      assert.deepEqual([...damagedSpans, ...(await file.foundDamage())], []);
    }
    return { name: `${shortName} opens when cut short`, path, check };
  }

  const random = seededRandom(7);
  return [damaged('zeros', () => 0), damaged('noise', () => random() * 256), cutShort()];
}

export const damagedCases = (): FormatCase[] => FILES.flatMap(casesFor);
