import { rememberedPerOwner } from '@/audio/caching/recentlyUsed';
import { delayFramesIn, delayProbe } from '@/audio/m4a/delayProbe';
import { rewrapM4a } from '@/audio/m4a/rewrap';
import type { Job } from '@/audio/scheduler';
import { writeWav } from '@/audio/wav';

import { decode } from '../decoder';
import { deviceModule } from '../deviceModule';
import { fileUri, privateFiles } from '../files';
import { withFile } from '../files/common';
import { explainWriteError } from '../files/handle';
import { untilDone } from '../untilDone';
import { type EncodeRequest, type OnProgress, trackOf, withErrorsExplained } from './common';

/** The part of the progress bar that is the system encoder's; the rest is rewrapping. */
const ENCODING_SHARE = 0.8;

/** Cancel, and going to the background, take effect between steps. */
const STEP_FRAMES = 65536;

export const m4aAvailable = deviceModule !== null;

async function runSystemEncoder(request: EncodeRequest, job: Job, onProgress: OnProgress) {
  if (!deviceModule) throw new Error('this build does not include it');
  const { sampleRate, channels, frameCount } = request;
  try {
    const opening = deviceModule.openEncoder(
      fileUri(request.wavPath),
      fileUri(request.m4aPath),
      sampleRate,
      channels,
      frameCount,
      request.bitrateKbps * 1000,
    );
    await untilDone(opening, job);
    for (let framesLeft = frameCount; framesLeft > 0;) {
      await job.checkpoint();
      framesLeft = await untilDone(deviceModule.encodeFrames(STEP_FRAMES), job);
      onProgress(1 - framesLeft / frameCount);
    }
    await untilDone(deviceModule.finishEncoder(), job);
  } catch (error) {
    throw explainWriteError(error);
  } finally {
    // Not awaited, since it is queued behind a step that may have stalled.
    deviceModule.closeEncoder().catch(() => {});
  }
}

/** The system's own M4A starts late and ends long, so its packets are wrapped again. */
async function encode(
  request: EncodeRequest,
  delayFrames: number,
  job: Job,
  onProgress: OnProgress,
) {
  const systemPath = `${request.m4aPath}.system.m4a`;
  const track = trackOf(request, delayFrames);
  try {
    await runSystemEncoder({ ...request, m4aPath: systemPath }, job, (fraction) =>
      onProgress(fraction * ENCODING_SHARE),
    );
    await withFile(privateFiles.openRead(systemPath), (encoded) =>
      withFile(privateFiles.openWrite(request.m4aPath), (file) =>
        rewrapM4a(encoded, file, track, job, (fraction) =>
          onProgress(ENCODING_SHARE + fraction * (1 - ENCODING_SHARE)),
        ),
      ),
    );
  } finally {
    await privateFiles.remove(systemPath);
  }
}

async function measureDelayFrames(request: EncodeRequest, job: Job): Promise<number> {
  const probe = delayProbe(request);
  const wavPath = `${request.m4aPath}.probe.wav`;
  const m4aPath = `${request.m4aPath}.probe.m4a`;
  try {
    await withFile(privateFiles.openWrite(wavPath), (file) => writeWav(probe, file, 16, job));
    await encode({ ...request, wavPath, m4aPath, frameCount: probe.frameCount }, 0, job, () => {});
    const bytes = await withFile(privateFiles.openRead(m4aPath), (file) =>
      file.read(0, file.sizeBytes),
    );
    const { samples } = await decode(bytes, { sampleRate: request.sampleRate });
    return delayFramesIn(samples[0]);
  } finally {
    await privateFiles.remove(wavPath);
    await privateFiles.remove(m4aPath);
  }
}

/** One run of exports measures once for each setting. The next may be given another of the system's encoders. */
const delayOfRun = rememberedPerOwner<number>(4);

/** The module has one encoder, so files take turns. */
let lastTurn: Promise<unknown> = Promise.resolve();

export const encodeM4a = withErrorsExplained((request, job, onProgress) => {
  const turn = lastTurn.then(async () => {
    await job.checkpoint();
    const setting = [request.sampleRate, request.channels, request.bitrateKbps].join();
    const delayFrames = await delayOfRun(job, setting, () => measureDelayFrames(request, job));
    await encode(request, delayFrames, job, onProgress);
    onProgress(1);
  });
  lastTurn = turn.catch(() => {});
  return turn;
});
