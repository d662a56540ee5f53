// Runs the phone's code on the stand-in phone. Each launch starts with empty memory, as after a kill.
import { join } from 'node:path';

import { buildSync } from 'esbuild';

import type { ExportOptions } from '@/audio/export/options';
import { createSystemEncoder } from '@test/phone/systemEncoder';
import { ffmpeg, tempDir } from '@test/reference';
import { device, filesUnder, killApp, resetDevice } from '@test/stand-ins/device';
import { pathOf } from '@test/stand-ins/expo-file-system';
import { standInsExcept } from '@test/stand-ins/index.cjs';
import * as audioLibrary from '@test/stand-ins/react-native-audio-api';

export type App = typeof import('./entry');

// Bundled once and run many times, which is far quicker than resetting the runner's modules.
const [bundle] = buildSync({
  entryPoints: ['test/app/entry.ts'],
  bundle: true,
  write: false,
  format: 'cjs',
  platform: 'node',
  supported: { 'dynamic-import': false },
  loader: { '.wav': 'empty' },
  external: ['mediabunny', 'react-native-audio-api'],
  alias: Object.fromEntries(standInsExcept('react-native-audio-api')),
}).outputFiles;
const runBundle = new Function('module', 'require', bundle.text);
const requireOutside = (name: string) =>
  name === 'react-native-audio-api' ? audioLibrary : require(name);

/** The system's encoder, which stops with its app. */
function systemEncoder() {
  const encoder = createSystemEncoder();
  let outputPath = '';
  const operation = (name: string) => {
    device.beforeOperation?.(name, outputPath);
    if (device.nativeModules.TrimmerDevice !== module) throw new Error('The app was killed');
  };
  const module = {
    ...encoder,
    async openEncoder(...args: Parameters<typeof encoder.openEncoder>) {
      outputPath = pathOf(args[1]);
      operation('encoder open');
      await encoder.openEncoder(...args);
    },
    async finishEncoder() {
      operation('encoder finish');
      await encoder.finishEncoder();
    },
  };
  return module;
}

export function kill() {
  killApp();
  delete device.nativeModules.TrimmerDevice;
}

/** Kills the app if it is running, and loads it again without starting it. */
export function load(): App {
  kill();
  device.nativeModules.TrimmerDevice = systemEncoder();
  const module = { exports: {} };
  runBundle(module, requireOutside);
  return module.exports as App;
}

export async function launch(): Promise<App> {
  const app = load();
  await app.startUp();
  return app;
}

export const privateFolder = () => join(device.container, 'Documents/library');

export const privateFileNames = () => filesUnder(privateFolder());

export const exportFiles = () => privateFileNames().filter((name) => name.startsWith('exports'));

export const recordsOf = (app: App) => Object.values(app.libraryStore.getState().records);

/** A tone, in the format that the name's extension stands for. */
export function makeAudio(name: string, seconds = 1, hertz = 440, ...ffmpegArgs: string[]): string {
  const path = join(tempDir(), name);
  const tone = `sine=frequency=${hertz}:sample_rate=48000:duration=${seconds}`;
  ffmpeg('-f', 'lavfi', '-i', tone, '-ac', '2', ...ffmpegArgs, path);
  return path;
}

export async function pickAndImport(app: App, path: string, name?: string) {
  device.pickedFile = { path, name };
  await app.importAudio();
  return app.importStore.getState();
}

/** Imports a file and lets its index and hash finish. */
export async function importProject(app: App, path: string, name?: string): Promise<string> {
  const outcome = await pickAndImport(app, path, name);
  if (outcome.phase !== 'done') throw new Error(JSON.stringify(outcome));
  await app.backgroundFinished();
  return outcome.projectId;
}

/** A new phone, on which the app is running and has imported one file. */
export async function launchWithProject(os: 'ios' | 'android', path: string) {
  resetDevice(os);
  const app = await launch();
  return { app, id: await importProject(app, path) };
}

/** Starts `work`, and kills the app just before the first operation that matches. */
export const killAt = (name: string, target: RegExp, work: () => Promise<unknown>) =>
  new Promise<void>((resolve) => {
    onFirst(name, target, () => resolve(kill()));
    work().catch(() => {});
  });

export const WAV16: ExportOptions = {
  format: 'wav16',
  bitrateKbps: 128,
  sampleRate: 'source',
};

export const setCut = (app: App, projectId: string, startFrame: number, endFrame: number) =>
  app.updateRecord(projectId, (record) => ({
    ...record,
    clips: record.clips.map((clip) => ({
      ...clip,
      edit: { ...clip.edit, cut: { ...clip.edit.cut, startFrame, endFrame } },
    })),
  }));

/** Calls `act` just before the first operation that matches. */
export function onFirst(name: string, target: RegExp, act: () => void) {
  device.beforeOperation = (seenName, seenTarget) => {
    if (seenName !== name || !target.test(seenTarget)) return;
    device.beforeOperation = null;
    act();
  };
}
