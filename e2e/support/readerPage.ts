// Runs in the browser: the app's reader on the browser's decoder, with no screens around it.
import { inspectSource, openSource, precheckSource } from '@/audio/source';
import { decode } from '@/platform/decoder';
import { blobFile } from '@/platform/files/blob.web';
import type { FrameSpan } from '@/trim/types';

import { exportCopy, type OpenedSource } from '../../test/copy/exportCopy';
import { freeJob, memoryCache } from '../../test/memory';

let opened: OpenedSource;
let found: FrameSpan[];

async function open(chosenIndex?: number) {
  const bytes = blobFile(document.querySelector('input')!.files![0]);
  const env = { decode, cache: memoryCache() };
  const choice = await precheckSource(bytes, decode, freeJob);
  const trackIndex = chosenIndex ?? choice.defaultIndex;
  const details = await inspectSource(bytes, env, freeJob, { trackIndex });
  const spans = (found = []) as FrameSpan[];
  const reader = await openSource(bytes, details, env, freeJob, (span) => spans.push(span));
  opened = { bytes, details, reader, env };
  return { choice, details };
}

/** Base64 crosses to the test far faster than numbers do. */
const toBase64 = (channel: Float32Array): string =>
  (new Uint8Array(channel.buffer) as any).toBase64();

/** The whole file as the browser plays it, with no help from the app's reader. */
async function play(): Promise<string[]> {
  const { bytes, details } = opened;
  const { samples, gain = 1 } = await decode(await bytes.read(0, bytes.sizeBytes), details);
  return samples.map((channel) => toBase64(channel.map((sample) => sample * gain)));
}

async function read(startFrame: number, endFrame: number): Promise<string[]> {
  const samples = await opened.reader.read(startFrame, endFrame, freeJob);
  return samples.map(toBase64);
}

async function copy(span: FrameSpan) {
  const exported = await exportCopy(opened, span);
  return { ...exported, bytes: (exported.bytes as any).toBase64() };
}

Object.assign(window, { source: { open, read, copy, play, foundDamage: () => found } });
