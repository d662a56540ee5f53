// Reads and writes the app's store from outside the app.
import type { Page } from '@playwright/test';

/** Runs in the page. Writes `changes`, and gives all that the store then holds. */
async function exchange(changes: Record<string, string>): Promise<Record<string, string>> {
  const answer = <T>(request: IDBRequest<T>) =>
    new Promise<T>((resolve, reject) => {
      request.onsuccess = () => resolve(request.result);
      request.onerror = () => reject(request.error);
    });
  // Opening it before the app does would create it with no tables.
  if ((await indexedDB.databases()).length === 0) return {};
  const database = await answer(indexedDB.open('audio-trimmer'));
  const transaction = database.transaction('texts', 'readwrite');
  const store = transaction.objectStore('texts');
  for (const [key, text] of Object.entries(changes)) store.put(text, key);
  const [keys, texts] = await Promise.all([
    answer(store.getAllKeys()),
    answer(store.getAll()),
    new Promise((resolve) => (transaction.oncomplete = resolve)),
  ]);
  database.close();
  return Object.fromEntries(keys.map((key, i) => [key, texts[i]]));
}

export const storedTexts = (page: Page) => page.evaluate(exchange, {});

/** The app sees them after a reload. */
export async function storeTexts(page: Page, texts: Record<string, string>) {
  await page.evaluate(exchange, texts);
}
