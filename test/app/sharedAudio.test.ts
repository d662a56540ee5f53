import { join } from 'node:path';

import { beforeAll, expect, test } from 'vitest';

import { digestOf, SHARED_AUDIO_DIR, sharedManifest } from '@test/reference';
import { resetDevice } from '@test/stand-ins/device';

import { type App, launch, pickAndImport, privateFolder, setCut, WAV16 } from './launch';

/** The phone's decoder has no such codec. */
const REFUSED_CODECS = ['amr_nb'];

const manifest = sharedManifest();
let app: App;

beforeAll(async () => {
  resetDevice('android');
  app = await launch();
  app.importStore.subscribe((state) => {
    if (state.phase === 'track') queueMicrotask(() => app.chooseTrack(state.choice.defaultIndex));
  });
});

if (manifest.length === 0) test.skip('../shared/audio is absent', () => {});

test.each(manifest)('$name goes from import to a verified WAV on the phone', async (file) => {
  const outcome = await pickAndImport(app, join(SHARED_AUDIO_DIR, file.name));
  if (REFUSED_CODECS.includes(file.codec) && outcome.phase === 'failed') {
    return expect(outcome.message).toContain("can't be decoded on this device");
  }
  expect(outcome).toEqual({ phase: 'done', projectId: expect.any(String) });
  const { projectId } = outcome as { projectId: string };
  const { frameCount } = app.findRecord(projectId)!.source;

  // Exported while the index and the hash are still under way, as a quick user would.
  const startFrame = frameCount >> 1;
  const endFrame = Math.min(frameCount, startFrame + file.sampleRate);
  await setCut(app, projectId, startFrame, endFrame);
  app.repairClip(projectId, app.findRecord(projectId)!.clips[0].id, { normalize: true });
  const exported = (await app.exportClip(projectId, WAV16))!;
  expect(exported).toMatchObject({
    status: 'verified',
    sampleRate: file.sampleRate,
    channels: file.channels,
    actualDurationMs: Math.round(((endFrame - startFrame) * 1000) / file.sampleRate),
    sha256: digestOf(join(privateFolder(), exported.privateUri)),
  });

  await app.backgroundFinished();
  const { source } = app.findRecord(projectId)!;
  expect(source.sha256).toBe(file.sha256);
  expect(Math.max(...source.outline)).toBe(file.peakDbfs > -100 && file.peakDbfs !== null ? 99 : 0);
  expect(Math.abs(source.durationMs - file.decodedSeconds * 1000)).toBeLessThanOrEqual(30);
  await app.deleteProject(projectId);
});
