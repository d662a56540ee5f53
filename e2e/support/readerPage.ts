// Runs in the browser: the app's reader on the browser's decoder, with no screens around it.
import { inspectSource, openSource, precheckSource } from '@/audio/source';
import type { AudioReader } from '@/audio/types';
import { decode } from '@/platform/decoder';
import { blobFile } from '@/platform/files/blob.web';
import type { FrameSpan } from '@/trim/types';

import { freeJob } from '../../test/job';
import { memoryCache } from '../../test/memory';

let reader: AudioReader;
let found: FrameSpan[];

async function open(chosenIndex?: number) {
  const bytes = blobFile(document.querySelector('input')!.files![0]);
  const env = { decode, cache: memoryCache() };
  const choice = await precheckSource(bytes, decode, freeJob);
  const trackIndex = chosenIndex ?? choice.defaultIndex;
  const details = await inspectSource(bytes, env, freeJob, { trackIndex });
  const spans = (found = []) as FrameSpan[];
  reader = await openSource(bytes, details, env, freeJob, (span) => spans.push(span));
  return { choice, details };
}

/** As base64, which crosses to the test far faster than numbers do. */
async function read(startFrame: number, endFrame: number): Promise<string[]> {
  const samples = await reader.read(startFrame, endFrame, freeJob);
  return samples.map((channel) => (new Uint8Array(channel.buffer) as any).toBase64());
}

Object.assign(window, { source: { open, read, foundDamage: () => found } });
