import { readFileSync } from 'node:fs';

import { type Download, expect, test } from '@playwright/test';

import { bundlePage } from '../test/contract/bundle';
import type { Host } from '../test/contract/cases';
import { sha256, tone } from '../test/contract/host';

declare const caseNames: string[];
declare function runCase(name: string): Promise<void>;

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
