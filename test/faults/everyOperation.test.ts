// Each job runs once for every file and store operation that it makes. That operation fails, or the
// app is killed at it. The app then restarts, and what it finds must keep the promises below.
import { cpSync, readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { beforeAll, describe, expect, test } from 'vitest';

import {
  type App,
  importProject,
  kill,
  launch,
  load,
  makeAudio,
  pickAndImport,
  privateFileNames,
  privateFolder,
  recordsOf,
  WAV16,
} from '@test/app/launch';
import { digestOf, tempDir } from '@test/reference';
import { chooseNewFolder, device, filesUnder, resetDevice } from '@test/stand-ins/device';

const audio = {
  bystander: makeAudio('bystander.wav', 0.1, 300),
  subject: makeAudio('subject.wav', 0.2, 500),
  // Longer than one piece of a copy.
  incoming: makeAudio('incoming.wav', 3, 700),
  compressed: makeAudio('compressed.mp3', 0.5, 900),
};
const audioDigests = Object.values(audio).map(digestOf);

/** The phone before each job: two projects with an export each, and a file of the user's. */
const before = { folder: tempDir(), store: new Map<string, string>() };
const ids = { bystander: '', subject: '', subjectExport: '' };
let exportDigest = '';

beforeAll(async () => {
  resetDevice('android');
  const app = await launch();
  ids.bystander = await importProject(app, audio.bystander);
  ids.subject = await importProject(app, audio.subject);
  await app.exportClip(ids.bystander, WAV16);
  const exported = (await app.exportClip(ids.subject, WAV16))!;
  ids.subjectExport = exported.id;
  exportDigest = exported.sha256!;
  cpSync(privateFolder(), before.folder, { recursive: true });
  before.store = new Map(device.store);
});

function restorePhone() {
  kill();
  resetDevice();
  cpSync(before.folder, privateFolder(), { recursive: true });
  device.store = new Map(before.store);
  writeFileSync(join(chooseNewFolder(), 'Clip.wav'), 'mine');
}

interface Scenario {
  /** Resolves true when the user was told that the job is done. */
  run(app: App): Promise<boolean>;
  /** What must then hold after any restart. */
  isDone(app: App): boolean;
  mayRemove?: ('bystander' | 'subject' | 'subjectExport')[];
  /** Leaves the phone as the job needs it, and returns an app that has not started. */
  prepare?(): Promise<App>;
}

const importing = (path: string): Scenario => ({
  run: async (app) => (await pickAndImport(app, path)).phase === 'done',
  isDone: (app) => recordsOf(app).some(({ source }) => source.sha256 === digestOf(path)),
});

/** A change that the store has refused is not done: the user is shown `writeError`. */
const isStored = (app: App) => app.libraryStore.getState().writeError === null;

const exporting = (format: 'wav24' | 'm4a'): Scenario => ({
  run: async (app) =>
    (await app.exportClip(ids.subject, { ...WAV16, format }))?.status === 'verified' &&
    isStored(app),
  isDone: (app) => app.findRecord(ids.subject)!.exports[1]?.status === 'verified',
});

const SCENARIOS: Record<string, Scenario> = {
  'import, index and hash of a WAV': importing(audio.incoming),
  'import, index and hash of an MP3': importing(audio.compressed),
  'WAV export': exporting('wav24'),
  'M4A export': exporting('m4a'),
  save: {
    run: async (app) =>
      (await app.saveToFolder(ids.subject, [ids.subjectExport])).savedIds.length > 0 &&
      isStored(app),
    isDone: (app) => app.findExport(ids.subject, ids.subjectExport)!.status === 'saved',
  },
  share: {
    run: (app) => app.shareExport(ids.subject, ids.subjectExport).then(() => true),
    isDone: () => device.shared.length === 1,
  },
  rename: {
    run: (app) => app.renameProject(ids.subject, 'Renamed').then(() => isStored(app)),
    isDone: (app) => app.findRecord(ids.subject)!.project.name === 'Renamed',
  },
  'delete export': {
    run: (app) => app.deleteExport(ids.subject, ids.subjectExport).then(() => true),
    isDone: (app) => !app.findExport(ids.subject, ids.subjectExport),
    mayRemove: ['subjectExport'],
  },
  'delete project': {
    run: (app) => app.deleteProject(ids.subject).then(() => true),
    isDone: (app) => !app.findRecord(ids.subject),
    mayRemove: ['subject', 'subjectExport'],
  },
  'delete all data': {
    run: (app) => app.deleteAllData().then(() => true),
    isDone: () => device.store.size === 0 && privateFileNames().length === 0,
    mayRemove: ['bystander', 'subject', 'subjectExport'],
  },
  'clear previews': {
    run: (app) => app.clearCachedPreviews().then(() => true),
    isDone: () => !privateFileNames().some((name) => name.startsWith('caches')),
  },
  'start-up after a kill': {
    async prepare() {
      const app = await launch();
      await disturb(
        () => app.exportClip(ids.subject, WAV16),
        'kill',
        (name) => name === 'write',
      );
      return load();
    },
    run: (app) => app.startUp().then(() => app.libraryStore.getState().status === 'ready'),
    isDone: (app) => app.findRecord(ids.subject)!.exports[1].failureReason === 'Interrupted',
  },
};

/** Runs `work`, and strikes at the first operation that `isTarget` accepts. */
async function disturb<T>(
  work: () => Promise<T>,
  how: 'fail' | 'kill',
  isTarget: (name: string) => boolean,
) {
  let struck: string | null = null;
  const killed = new Promise<void>((resolve) => {
    device.beforeOperation = (name, target) => {
      if (struck || !isTarget(name)) return;
      struck = `${name} ${target}`;
      if (how === 'fail') throw new Error('Input/output error');
      kill();
      resolve();
    };
  });
  await Promise.race([work(), killed]);
  device.beforeOperation = null;
  return struck as string | null;
}

async function expectPromisesKept(app: App, { mayRemove = [] }: Scenario) {
  await app.backgroundFinished();
  expect(app.libraryStore.getState()).toMatchObject({ status: 'ready', unreadableIds: [] });
  const kept = {
    bystander: app.findRecord(ids.bystander),
    subject: app.findRecord(ids.subject),
    subjectExport: app.findExport(ids.subject, ids.subjectExport),
  };
  for (const [name, found] of Object.entries(kept)) {
    if (!mayRemove.includes(name as never)) expect(found, `${name} is kept`).toBeDefined();
  }

  const wantedFiles: string[] = [];
  for (const { source, exports } of recordsOf(app)) {
    wantedFiles.push(source.localUri);
    expect(audioDigests).toContain(source.sha256);
    expect(digestOf(join(privateFolder(), source.localUri))).toBe(source.sha256);
    expect(Math.min(...source.outline), 'a steady tone has a full outline').toBeGreaterThan(0);
    for (const exported of exports) {
      expect(['verified', 'saved', 'failed']).toContain(exported.status);
      if (exported.status === 'failed') expect(exported.failureReason).toBeTruthy();
      else expect(digestOf(join(privateFolder(), exported.privateUri))).toBe(exported.sha256);
      if (exported.status !== 'failed') wantedFiles.push(exported.privateUri);
      if (exported.savedName)
        expect(readdirSync(device.pickedFolder!)).toContain(exported.savedName);
    }
  }
  const isCache = (name: string) =>
    name.startsWith('caches/') && app.findRecord(name.split('/')[1]);
  expect(privateFileNames().filter((name) => !isCache(name))).toEqual(wantedFiles.sort());
  expect(filesUnder(join(device.container, 'Caches'))).toEqual([]);
}

function expectUsersFolderWhole(struck: string | null) {
  const folder = device.pickedFolder!;
  expect(readFileSync(join(folder, 'Clip.wav'), 'utf8')).toBe('mine');
  for (const name of readdirSync(folder).filter((name) => name !== 'Clip.wav')) {
    // The system names the new file, so a kill before that name is noted leaves it there, empty.
    if (struck === 'store set saving' && readFileSync(join(folder, name)).length === 0) continue;
    expect(digestOf(join(folder, name))).toBe(exportDigest);
  }
}

describe.each(['fail', 'kill'] as const)('when each operation in turn is made to %s', (how) => {
  test.each(Object.keys(SCENARIOS))('%s loses nothing', async (name) => {
    const scenario = SCENARIOS[name];
    for (let position = 0; ; position++) {
      restorePhone();
      const app = await (scenario.prepare ?? launch)();
      let toldDone = false;
      let thrown: unknown = null;
      let seen = 0;
      const work = async () => {
        toldDone = await scenario.run(app).catch((error) => ((thrown = error), false));
        await app.backgroundFinished();
      };
      const struck = await disturb(work, how, () => seen++ === position);
      try {
        if (how === 'fail') {
          if (thrown) expect(thrown).toMatchObject({ name: 'Fault' });
          await expect
            .poll(() => [...device.openDescriptors.values()], { interval: 2 })
            .toEqual([]);
          expect(app.exportStore.getState().running).toBeNull();
          expectUsersFolderWhole(null);
        }
        const wasToldDone = toldDone;
        const restarted = await launch();
        await expectPromisesKept(restarted, scenario);
        expectUsersFolderWhole(struck);
        if (wasToldDone || !struck)
          expect(scenario.isDone(restarted), 'done stays done').toBe(true);
      } catch (error) {
        (error as Error).message =
          `At operation ${position} (${struck}): ${(error as Error).message}`;
        throw error;
      }
      if (!struck) return expect(position).toBeGreaterThan(0);
    }
  });
});
