import { writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { expect, test } from 'vitest';

import { encodeAsBrowser } from '@test/browserEncoder';
import { freeJob } from '@test/memory';
import { ffmpegDecode, tempDir, worstError } from '@test/reference';

import { Cancelled } from '../errors';
import { AAC_PACKET_FRAMES } from './aacFile';
import { fileHead } from './boxes';
import type { OpenAacEncoder } from './piece';

const RATE = 48000;
/** Three pieces of 200. */
const PACKET_COUNT = 600;
const FRAME_COUNT = (PACKET_COUNT - 1) * AAC_PACKET_FRAMES;

test('ffmpeg hears no click and no slip where one encoder hands over to the next', async () => {
  const sweep = Float32Array.from({ length: FRAME_COUNT }, (_, frame) => {
    const time = frame / RATE;
    return 0.6 * Math.sin((Math.PI * frame) / FRAME_COUNT) * Math.sin((1500 + 90 * time) * time);
  });
  const path = join(tempDir(), 'pieces.m4a');
  writeFileSync(path, (await encodeAsBrowser([sweep, sweep], RATE)).contents());
  expect(worstError([sweep, sweep], ffmpegDecode(path).samples)).toBeLessThan(0.01);
});

/** Each packet is a mono element's first three bytes, then the number of its encoder. */
function labellingEncoders(windowKindOf: (encoder: number, ownPacket: number) => number) {
  const open = new Set<number>();
  let count = 0;
  const openEncoder: OpenAacEncoder = async (_, onPacket) => {
    const encoder = count++;
    let sent = 0;
    const send = () => onPacket(Uint8Array.of(1, 0, windowKindOf(encoder, sent++) << 5, encoder));
    open.add(encoder);
    return {
      async add(pcm) {
        for (let at = 0; at < pcm.length; at += 2 * AAC_PACKET_FRAMES) send();
      },
      async finish() {
        send();
        return Uint8Array.of(0x11, 0x88);
      },
      close: async () => void open.delete(encoder),
    };
  };
  return { open, openEncoder };
}

const silence = [new Float32Array(FRAME_COUNT)];
const [LONG, SHORT] = [1, 4];

test.each<[string, (ownPacket: number) => number, number[]]>([
  ['at its edge', () => LONG, [199, 200, 201]],
  [
    'sooner, where the windows agree',
    (at) => (at >= 27 && at < 40 ? SHORT : LONG),
    [194, 205, 201],
  ],
  ['not at all, if they never do', () => SHORT, [399, 0, 201]],
])('a piece takes over %s', async (_, secondsWindow, packetsOfEach) => {
  const encoders = labellingEncoders((encoder, at) => (encoder === 1 ? secondsWindow(at) : LONG));
  const file = await encodeAsBrowser(silence, RATE, encoders);
  const packets = await file.read(fileHead(0).length, 4 * PACKET_COUNT);
  expect([...packets.filter((_, at) => at % 4 === 3)]).toEqual(
    packetsOfEach.flatMap((count, encoder) => Array(count).fill(encoder)),
  );
  expect(encoders.open.size).toBe(0);
});

test('Cancel closes every encoder', async () => {
  const { open, openEncoder } = labellingEncoders(() => LONG);
  let checkpoints = 0;
  async function checkpoint() {
    if (++checkpoints > 4) throw new Cancelled();
  }
  const encoding = encodeAsBrowser(silence, RATE, { openEncoder, job: { ...freeJob, checkpoint } });
  await expect(encoding).rejects.toBeInstanceOf(Cancelled);
  expect(open.size).toBe(0);
});
