import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { type Download, expect, test } from '@playwright/test';
import { buildSync } from 'esbuild';

import type { Host } from '../test/contract/cases';
import { sha256, tone } from '../test/contract/host';
import { tempDir } from '../test/reference';

declare const caseNames: string[];
declare function runCase(name: string): Promise<void>;

/** A folder to serve: a blank page that runs `entry` on the browser's platform layer. */
function bundlePage(entry: string): string {
  const outdir = tempDir();
  buildSync({
    entryPoints: {
      page: entry,
      'opfs.worker': 'src/platform/files/opfs.worker.ts',
      'portable.worker': 'src/platform/threads/portable.worker.ts',
    },
    outdir,
    bundle: true,
    resolveExtensions: ['.web.ts', '.web.js', '.ts', '.tsx', '.js', '.json'],
    alias: { 'react-native': 'react-native-web' },
    loader: { '.wav': 'dataurl', '.js': 'jsx', '.png': 'empty' },
    define: { __DEV__: 'false', global: 'globalThis', 'process.env.EXPO_OS': '"web"' },
    banner: { js: 'globalThis.process ??= { env: {} };' },
    logLevel: 'error',
  });
  writeFileSync(
    join(outdir, 'index.html'),
    '<!doctype html><body><script src="/page.js"></script>',
  );
  return outdir;
}

test("the browser's platform layer keeps the contract", async ({ page, context }) => {
  const { serveApp } = await import('../bin/server.mjs');
  const folder = bundlePage('test/contract/page.ts');
  const server = await serveApp(folder, 0);
  await context.route('**/*.worker', (route) =>
    route.fulfill({ path: `${folder}${new URL(route.request().url()).pathname}.js` }),
  );

  let offered: Parameters<Host['offerFile']>[0] = null;
  page.on('filechooser', (chooser) => {
    if (!offered) return chooser.element().dispatchEvent('cancel');
    return chooser.setFiles({
      name: offered.name,
      mimeType: '',
      buffer: Buffer.from(offered.bytes),
    });
  });
  const download = new Promise<Download>((resolve) => page.once('download', resolve));
  const devtools = await context.newCDPSession(page);

  const host: Omit<Host, 'offerFolder' | 'folderFiles'> = {
    tone,
    sha256,
    offerFile: async (file) => void (offered = file),
    lastShared: async () => ({
      name: (await download).suggestedFilename(),
      bytes: [...readFileSync(await (await download).path())],
    }),
    async limitSpace(quotaSize) {
      await devtools.send('Storage.overrideQuotaForOrigin', { origin: server.url, quotaSize });
    },
  };
  for (const [name, call] of Object.entries(host)) await page.exposeFunction(name, call);

  try {
    await page.goto(server.url);
    const names = await page.evaluate(() => caseNames);
    expect(names.length).toBeGreaterThan(0);
    for (const name of names) await test.step(name, () => page.evaluate((n) => runCase(n), name));
  } finally {
    await server.close();
  }
});
