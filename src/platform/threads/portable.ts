import { hashStep } from '@/audio/sha256';
import { summariseChunk } from '@/audio/signal-index/summarise';
import type { PortableWork } from '@/audio/threads';
import { measureWindow } from '@/audio/wav/level';
import { quantizeWindow } from '@/audio/wav/quantize';

/** The page names work to a worker by its place here. */
export const PORTABLE_WORK: PortableWork<never, unknown>[] = [
  summariseChunk,
  quantizeWindow,
  measureWindow,
  hashStep,
];
