import { expect, type Page, test } from '@playwright/test';
import { build } from 'esbuild';

import { copyCases } from '../test/copy/cases';
import { awkwardCases, loudCases } from '../test/formats/awkward';
import {
  type FormatCase,
  madeCases,
  type OpenedFile,
  type OpenFile,
  realCases,
} from '../test/formats/cases';
import { damagedCases } from '../test/formats/damaged';
import { joinedCases } from '../test/formats/joined';
import { hasReportedFiles, reportedCases } from '../test/formats/reported';

function refusalFor(name: string) {
  if (/alac|amr|mp2/.test(name)) return "This file can't be decoded on this device";
  return /(three|surround|eight)\.ogg/.test(name) ? 'channels of this file' : null;
}

// One page for each worker, since loading it takes longer than most of the checks.
let page: Page;

test.use({ screenshot: 'off' });

test.beforeAll(async ({ browser }) => {
  const bundle = await build({
    entryPoints: ['e2e/support/readerPage.ts'],
    bundle: true,
    write: false,
    resolveExtensions: ['.web.ts', '.web.js', '.ts', '.js'],
  });
  page = await browser.newPage();
  await page.setContent('<input type="file">');
  await page.addScriptTag({ content: bundle.outputFiles[0].text });
});

test.afterAll(() => page.close());

const floatsOf = (base64: string) =>
  new Float32Array(new Uint8Array(Buffer.from(base64, 'base64')).buffer);

const openInChromium: OpenFile = async (path, trackIndex) => {
  await page.setInputFiles('input', path);
  return {
    ...(await page.evaluate<Pick<OpenedFile, 'choice' | 'details'>>(`source.open(${trackIndex})`)),
    foundDamage: () => page.evaluate('source.foundDamage()'),
    async read(startFrame, endFrame) {
      const channels: string[] = await page.evaluate(`source.read(${startFrame}, ${endFrame})`);
      return channels.map(floatsOf);
    },
  };
};

function testEach(cases: FormatCase[]) {
  for (const { name, path, check } of cases) {
    const refusal = refusalFor(name);
    if (!refusal) test(name, () => check(openInChromium));
    else test(`${name} is refused`, () => expect(openInChromium(path())).rejects.toThrow(refusal));
  }
}

test.describe('files made with ffmpeg', () => testEach(madeCases()));

test.describe('joined and tagged files', () => testEach(joinedCases()));

test.describe('damaged files', () => testEach(damagedCases()));

for (const [kind, cases] of Object.entries(awkwardCases())) {
  test.describe(`awkward files: ${kind}`, () => testEach(cases));
}

test.describe('peaks over full scale are kept', () => testEach(loudCases()));

test.describe('reported files', () => {
  if (!hasReportedFiles) test.skip('../shared/cases is absent', () => {});
  testEach(reportedCases());
});

test.describe('real recordings', () => {
  if (realCases().length === 0) test.skip('../shared/audio is absent', () => {});
  testEach(realCases());
});

test.describe('copies at original quality', () => {
  for (const { name, check } of copyCases()) {
    test(name, () =>
      check({
        open: openInChromium,
        async copy(_, span) {
          const exported: any = await page.evaluate(`source.copy(${JSON.stringify(span)})`);
          return { ...exported, bytes: Buffer.from(exported.bytes, 'base64') };
        },
        play: async () => (await page.evaluate<string[]>('source.play()')).map(floatsOf),
      }),
    );
  }
});
