import { inspectSource, openSource, precheckSource } from '@/audio/source';
import type { ByteSource } from '@/audio/types';
import { decode } from '@/platform/decoder';
import type { FrameSpan } from '@/trim/types';

import { freeJob, memoryCache } from '../memory';
import { fileBytes } from '../reference';

/** Imports and opens a file as the app does, on the phone's decoder. */
export async function openOnPhone(file: string | ByteSource, chosenIndex?: number) {
  const bytes = typeof file === 'string' ? fileBytes(file) : file;
  const env = { decode, cache: memoryCache() };
  const choice = await precheckSource(bytes, decode, freeJob);
  const trackIndex = chosenIndex ?? choice.defaultIndex;
  const details = await inspectSource(bytes, env, freeJob, { trackIndex });
  const found: FrameSpan[] = [];
  const reader = await openSource(bytes, details, env, freeJob, (span) => found.push(span));
  return {
    bytes,
    env,
    choice,
    details,
    reader,
    foundDamage: async () => found,
    read: (startFrame: number, endFrame: number) => reader.read(startFrame, endFrame, freeJob),
  };
}
