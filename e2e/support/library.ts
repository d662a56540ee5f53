import { expect, type Page } from '@playwright/test';

import { storedTexts, storeTexts } from './store';

export const button = (page: Page, name: string) => page.getByRole('button', { name, exact: true });

export async function openSample(page: Page) {
  await page.goto('/');
  await button(page, 'Try a sample').click();
  await expect(page.getByTestId('start-field')).toBeVisible();
}

export async function closeEditor(page: Page) {
  await page.getByTestId('editor-done').click();
  await expect(page.getByTestId('import-audio')).toBeVisible();
}

/** Picks from the "…" menu of the Library's first row, or of the editor. */
export async function chooseFromMenu(page: Page, item: string, menu = 'project-menu') {
  await page.getByTestId(menu).first().click();
  await page.getByRole('menuitem', { name: item, exact: true }).click();
}

export async function deleteFromMenu(page: Page, menu?: string) {
  await chooseFromMenu(page, 'Delete', menu);
  await page.getByTestId('confirm').click();
}

export const storedRecords = async (page: Page, kind: 'project' | 'export' = 'project') =>
  Object.entries(await storedTexts(page))
    .filter(([key]) => key.startsWith(`${kind}:`))
    .map(([, text]) => JSON.parse(text));

/**
 * Stores copies of the one project, older and older, and reloads. The first `withAudio` get its
 * audio with another last sample. The rest get a token of each file.
 */
export async function multiplyProject(page: Page, count: number, withAudio = 0) {
  await expect.poll(async () => (await storedRecords(page))[0].source.sha256).not.toBeNull();
  const [{ project }] = await storedRecords(page);
  const own = Object.entries(await storedTexts(page)).filter(([key]) => key.includes(project.id));
  const ids = Array.from({ length: count - 1 }, () => crypto.randomUUID());
  const texts: Record<string, string> = {};
  ids.forEach((id, index) => {
    for (const [key, text] of own)
      texts[key.replaceAll(project.id, id)] = text.replaceAll(project.id, id);
    const copy = JSON.parse(texts[`project:${id}`]);
    copy.project.name = `Take ${index + 1}`;
    copy.project.updatedAt = new Date(Date.UTC(2020, 0, 1, -index)).toISOString();
    copy.source.sha256 = String(index).padStart(64, '0');
    texts[`project:${id}`] = JSON.stringify(copy);
  });
  await storeTexts(page, texts);
  await page.evaluate(
    async ({ originalId, ids, withAudio }) => {
      const library = await (await navigator.storage.getDirectory()).getDirectoryHandle('library');
      const sources = await library.getDirectoryHandle('sources');
      const caches = await library.getDirectoryHandle('caches');
      const audio = await (await sources.getFileHandle(originalId)).getFile();
      for (const [index, id] of ids.entries()) {
        const cache = await caches.getDirectoryHandle(id, { create: true });
        await cache.getFileHandle('index', { create: true });
        const file = await sources.getFileHandle(id, { create: true });
        if (index >= withAudio) continue;
        const changed = new Blob([audio.slice(0, -2), Int16Array.of(index)]);
        await changed.stream().pipeTo(await file.createWritable());
      }
    },
    { originalId: project.id, ids, withAudio },
  );
  await page.reload();
}
