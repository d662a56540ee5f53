// Generates the native projects in a temporary copy. No platform SDK is needed, and none is run.
import { execFileSync } from 'node:child_process';
import { cpSync, readdirSync, readFileSync, symlinkSync, writeFileSync } from 'node:fs';
import { join, resolve } from 'node:path';

import plist from '@expo/plist';
import { XML } from 'expo/config-plugins';
import { beforeAll, describe, expect, test } from 'vitest';

import { tempDir } from '@test/reference';

import { QUIET_EXPO } from '../../scripts/project.mjs';

const INTERNET = 'android.permission.INTERNET';
const project = tempDir();

const runInProject = (program: string, args: string) =>
  execFileSync(resolve('node_modules/.bin', program), args.split(' '), {
    cwd: project,
    env: { ...process.env, ...QUIET_EXPO, CI: '1' },
    encoding: 'utf8',
  });
const readXml = (path: string): Promise<any> => XML.readXMLAsync({ path });
const readPlist = (name: string) =>
  plist.parse(readFileSync(join(project, 'ios/AudioTrimmer', name), 'utf8'));
const appManifest = async (buildType: string) =>
  (await readXml(join(project, 'android/app/src', buildType, 'AndroidManifest.xml'))).manifest;

function permissionsIn(manifest: any, { removed = false } = {}): string[] {
  return Object.keys(manifest)
    .filter((tag) => /^(uses-)?permission/.test(tag))
    .flatMap((tag) => manifest[tag])
    .filter(({ $ }) => ($['tools:node'] === 'remove') === removed)
    .map(({ $ }) => $['android:name']);
}

async function releaseManifestsOfDependencies() {
  const found = execFileSync('find', ['node_modules/', 'modules', '-name', 'AndroidManifest.xml']);
  const paths = String(found)
    .trim()
    .split('\n')
    .filter((path) => !/\/src\/(debug\w*|test|androidTest)\//.test(path));
  return Promise.all(paths.map(async (path) => (await readXml(path)).manifest || {}));
}

beforeAll(() => {
  for (const path of ['app.json', 'package.json', 'assets/icons', 'modules', 'plugins']) {
    cpSync(path, join(project, path), { recursive: true });
  }
  symlinkSync(resolve('node_modules'), join(project, 'node_modules'));
  runInProject('expo', 'prebuild --no-install');
}, 180_000);

describe('acceptance check 10: permissions, as far as the manifests show', () => {
  test('the Android manifest asks for no permission and starts no service', async () => {
    const manifest = await appManifest('main');
    expect(permissionsIn(manifest)).toEqual([]);
    expect(manifest.application[0].service).toBeUndefined();
    expect(manifest.application[0].receiver).toBeUndefined();
  });

  test('every permission that a dependency declares is removed, and none adds a service', async () => {
    const manifests = await releaseManifestsOfDependencies();
    const declared = manifests.flatMap((manifest) => permissionsIn(manifest));
    const removed = permissionsIn(await appManifest('main'), { removed: true });

    expect(declared).toContain('android.permission.VIBRATE');
    expect(declared.filter((name) => !removed.includes(name))).toEqual([]);
    expect(manifests.flatMap((manifest) => manifest.application?.[0].service ?? [])).toEqual([]);
  });

  test('Info.plist has no purpose string or background mode, and there is no entitlement', () => {
    const keys = Object.keys(readPlist('Info.plist'));
    const asksOrExposes =
      /UsageDescription|BackgroundModes|BGTask|Bonjour|FileSharing|AppGroup|Extension/;

    expect(keys).toContain('CFBundleIdentifier');
    expect(keys.filter((key) => asksOrExposes.test(key))).toEqual([]);
    expect(Object.keys(readPlist('AudioTrimmer.entitlements'))).toEqual([]);
  });
});

test('the iPhone app uses scenes, without which a build by Xcode 27 stops at launch', () => {
  const scenes = readPlist('Info.plist').UIApplicationSceneManifest?.UISceneConfigurations;
  expect(scenes?.UIWindowSceneSessionRoleApplication).toMatchObject([
    { UISceneDelegateClassName: expect.stringContaining('SceneDelegate') },
  ]);
});

describe('audio from other apps', () => {
  test('Android offers the app for documents and shares, and for no web address', async () => {
    const [activity] = (await appManifest('main')).application[0].activity;
    const dataFor = (action: string): Record<string, string>[] =>
      activity['intent-filter']
        .filter(
          (filter: any) => filter.action[0].$['android:name'] === `android.intent.action.${action}`,
        )
        .flatMap((filter: any) => filter.data.map(({ $ }: any) => $));

    expect(dataFor('SEND')).toContainEqual({ 'android:mimeType': 'audio/*' });
    expect(dataFor('VIEW')).toContainEqual({
      'android:scheme': 'content',
      'android:mimeType': 'audio/*',
    });
    expect(new Set(dataFor('VIEW').map((data) => data['android:scheme']))).toEqual(
      new Set(['audiotrimmer', 'content']),
    );
    expect(activity.$['android:launchMode']).toBe('singleTask');
  });

  test("iOS offers the app for audio, and hands over a copy, never the user's own file", () => {
    expect(readPlist('Info.plist')).toMatchObject({
      CFBundleDocumentTypes: [{ LSItemContentTypes: expect.arrayContaining(['public.audio']) }],
      LSSupportsOpeningDocumentsInPlace: false,
    });
  });
});

test('no language mirrors the screens', async () => {
  expect((await appManifest('main')).application[0].$['android:supportsRtl']).toBe('false');
  expect(readPlist('Info.plist').CFBundleLocalizations).toBeUndefined();
});

test('Android backs nothing up and transfers nothing', async () => {
  const { $ } = (await appManifest('main')).application[0];
  const rulesFile = `${$['android:dataExtractionRules'].replace('@', '')}.xml`;
  const rules = await readXml(join(project, 'android/app/src/main/res', rulesFile));

  expect($['android:allowBackup']).toBe('false');
  for (const route of ['cloud-backup', 'device-transfer']) {
    const [{ include, exclude }] = rules['data-extraction-rules'][route];
    expect(include).toBeUndefined();
    for (const domain of ['root', 'file', 'database']) {
      expect(exclude).toContainEqual({ $: { domain, path: '.' } });
    }
  }
});

test('development builds, and they alone, can reach Metro', async () => {
  const reaching = [];
  for (const buildType of readdirSync(join(project, 'android/app/src'))) {
    if (permissionsIn(await appManifest(buildType)).includes(INTERNET)) reaching.push(buildType);
  }
  expect(reaching).toEqual(['debug', 'debugOptimized']);
  expect(readPlist('Info.plist').NSAppTransportSecurity.NSAllowsLocalNetworking).toBe(true);
});

test.each(['android', 'apple'])('%s links the native module, unless it is left out', (platform) => {
  const linked = () => runInProject('expo-modules-autolinking', `resolve -p ${platform} --json`);
  const packageJson = JSON.parse(readFileSync('package.json', 'utf8'));
  const writePackage = (expo: object) =>
    writeFileSync(join(project, 'package.json'), JSON.stringify({ ...packageJson, expo }));

  writePackage({});
  expect(linked()).toContain('TrimmerDeviceModule');
  writePackage({ autolinking: { exclude: ['trimmer-device'] } });
  expect(linked()).not.toContain('TrimmerDeviceModule');
});
