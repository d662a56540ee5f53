import type { ExportTask } from '@/audio/export/formats/types';
import type { Decode } from '@/audio/source/types';
import { THIS_THREAD } from '@/audio/threads';
import type { AudioReader } from '@/audio/types';
import { spliceOf } from '@/trim/splice';

import { memoryCache, memoryFile } from './memory';

/** As much of a task as verification needs, for a clip that is all of `audio`, with repairs. */
export function taskToVerify(audio: AudioReader, decode: Decode): ExportTask {
  const { sampleRate, channels, frameCount } = audio;
  const shape = { sampleRate, channels, frameCount };
  const task: Partial<ExportTask> = {
    source: shape as ExportTask['source'],
    sourceBytes: memoryFile(),
    splice: spliceOf({ startFrame: 0, endFrame: frameCount }),
    repaired: true,
    shape,
    audio,
    threads: THIS_THREAD,
    env: { decode, cache: memoryCache() },
  };
  return task as ExportTask;
}
