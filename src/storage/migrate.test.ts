// The stores here were saved by released builds. Never make them again: they stand for users' phones.
import { cpSync, readFileSync } from 'node:fs';
import { join } from 'node:path';

import { expect, test } from 'vitest';

import { type App, kill, launch, privateFolder, recordsOf, WAV16 } from '@test/app/launch';
import { digestOf } from '@test/reference';
import { device, resetDevice } from '@test/stand-ins/device';

function restoreStore(folder: string) {
  const entries = JSON.parse(readFileSync(join(folder, 'store.json'), 'utf8'));
  kill();
  resetDevice();
  cpSync(join(folder, 'library'), privateFolder(), { recursive: true });
  for (const [key, value] of Object.entries(entries)) device.store.set(key, JSON.stringify(value));
  return entries;
}

function expectVersion1Whole(app: App, entries: Record<string, any>) {
  const [record] = recordsOf(app);
  const { selection, repair, review, exports } = entries[`project:${record.project.id}`];
  const { projectId: _, ...repairs } = repair;
  const { cut, snapToZero, lengthLocked, playheadFrame, loop } = selection;
  expect(record.clips).toMatchObject([
    { lengthLocked, edit: { cut, snapToZero, removed: [], repair: repairs } },
  ]);
  expect(record.workspace).toMatchObject({
    playheadFrame,
    loop,
    viewport: { zoom: selection.zoom },
  });
  expect(review).toMatchObject(record.review);
  // An export now finds the level that passes by itself, so that hint is not carried over.
  expect(record.exports).toMatchObject(
    exports.map(({ passingTargetDb, ...kept }: Record<string, unknown>) => kept),
  );
  expect(digestOf(join(privateFolder(), exports[0].privateUri))).toBe(exports[0].sha256);
  expect(app.libraryStore.getState().preferences).toMatchObject({
    ...entries.preferences,
    formatVersion: 2,
  });
}

test('a version 1 store opens whole, and exports the same bytes as it did', async () => {
  const entries = restoreStore('test/faults/store-v1');
  const app = await launch();
  expectVersion1Whole(app, entries);
  const [{ project, exports }] = recordsOf(app);
  expect((await app.exportClip(project.id, WAV16))!.sha256).toBe(exports[0].sha256);
});

test('a kill at any write of the migration loses nothing', async () => {
  for (let writesLet = 0; ; writesLet++) {
    const entries = restoreStore('test/faults/store-v1');
    const app = await launch();
    const { id } = recordsOf(app)[0].project;
    let writes = 0;
    const killed = new Promise<'killed'>((resolve) => {
      device.beforeOperation = (name) => {
        if (name !== 'store set' || writes++ < writesLet) return;
        kill();
        resolve('killed');
      };
    });
    const outcome = await Promise.race([app.renameProject(id, 'Renamed'), killed]);
    device.beforeOperation = null;
    expectVersion1Whole(await launch(), entries);
    if (outcome === 'killed') continue;
    expect(JSON.parse(device.store.get(`project:${id}`)!).formatVersion).toBe(2);
    return expect(writesLet).toBeGreaterThan(2);
  }
});

test('a version 2 store opens whole, and exports the same bytes as it did', async () => {
  const entries = restoreStore('test/faults/store-v2');
  const app = await launch();
  const [{ clips, exports, ...head }] = recordsOf(app);
  const { preferences } = app.libraryStore.getState();
  const { 'in-use': _, ...stored } = entries;
  expect([head, preferences, ...clips, ...exports]).toEqual(
    expect.arrayContaining(Object.values(stored)),
  );

  await app.exportClips(head.project.id, clips, WAV16);
  await app.backgroundFinished();
  const digests = recordsOf(app)[0].exports.map(({ sha256 }) => sha256);
  expect(digests.slice(2)).toEqual([exports[0].sha256, exports[1].sha256]);
});
