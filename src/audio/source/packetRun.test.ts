import { expect, test } from 'vitest';

import { awkwardPath } from '@test/formats/awkward';
import { openOnPhone } from '@test/formats/openOnPhone';
import { record } from '@test/formats/recordings';
import { freeJob } from '@test/memory';
import { ffmpeg } from '@test/reference';

import type { PacketRun } from './types';

async function runOf(path: string, startSeconds: number, endSeconds: number) {
  const { reader } = await openOnPhone(path);
  const [startFrame, endFrame] = [startSeconds, endSeconds].map((at) =>
    Math.round(at * reader.sampleRate),
  );
  return reader.packetRun({ startFrame, endFrame }, freeJob);
}

test("a run hands out the file's own packets, placed after their lead-in", async () => {
  const path = record('packets.mp3', { seconds: 1 });
  const run = (await runOf(path, 0.2, 0.4)) as PacketRun;
  const packets = await run.read(run.startFrame, run.endFrame, freeJob);
  const wanted = ffmpeg('-i', path, ...'-map 0 -c copy -f data -'.split(' '));
  expect(Buffer.concat(packets.map(({ bytes }) => bytes)).equals(wanted)).toBe(true);
  expect(await run.measure(run.startFrame, run.endFrame, freeJob)).toEqual({
    packetCount: packets.length,
    byteCount: wanted.length,
  });
  expect(await run.read(47, 48, freeJob)).toMatchObject([{ startFrame: 1152 - 1105 }]);
});

test.each([
  ['edits-aac.m4a', 0.5, 0.7, 'edit'],
  ['losses.m4a', 0.9, 1.2, 'gap'],
  ['mono-first.m4a', 0.9, 1.2, 'change'],
  ['slow-first.wav', 0, 0.5, 'change'],
  ['stale.w64', 0, 3, 'samples'],
])('%s from %d to %d s is no run of packets: %s', async (name, from, to, obstacle) => {
  expect(await runOf(awkwardPath(name), from, to)).toBe(obstacle);
});
