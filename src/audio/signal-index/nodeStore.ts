import type { AudioShape } from '../types';
import { TOP_LEVEL, nodeCount, nodeSize, type NodeRun } from './layout';
import { PAGE_NODES, type Page, type PageFile } from './pageFile';
import { createRecentlyUsed } from '../caching/recentlyUsed';

const RECENT_PAGES_BYTES = 8 * 1024 ** 2;
/** With a full disk, the levels no larger than this stay in memory. Finer ones are redone on use. */
const KEPT_LEVEL_BYTES = 6 * 1024 ** 2;
/** A kill loses at most this many changed pages, which is about half a minute of audio. */
const UNSAVED_PAGES = 32;

/** The nodes of every level, paged between a fixed amount of memory and the file. */
export interface NodeStore {
  /** A copy of the nodes, NaN where they are not known. */
  get(run: NodeRun): Promise<Float32Array>;
  /** The same with no wait, or null when a page is not in memory. */
  peek(run: NodeRun): Float32Array | null;
  /** Takes over nodes that lie within one page. */
  put(level: number, first: number, values: Float32Array): Promise<void>;
  save(): Promise<void>;
}

const keyOf = (level: number, page: number) => page * (TOP_LEVEL + 1) + level;

/** Groups pages that follow each other in the file, so that each group takes one write. */
function inRows(pages: Page[]): Page[][] {
  const rows: Page[][] = [];
  pages.forEach((page, i) => {
    const follows = pages[i - 1]?.level === page.level && pages[i - 1].page === page.page - 1;
    if (follows) rows[rows.length - 1].push(page);
    else rows.push([page]);
  });
  return rows;
}

export function createNodeStore({ channels, frameCount }: AudioShape, file: PageFile): NodeStore {
  const recent = createRecentlyUsed<number, Page>(
    RECENT_PAGES_BYTES,
    (page) => page.values.byteLength,
  );
  const unsaved = new Map<number, Page>();
  const changed = new Set<Page>();
  const loading = new Map<number, Promise<void>>();
  let saving = Promise.resolve();

  const inMemory = (key: number) => unsaved.get(key) ?? recent.get(key);

  function load(level: number, page: number) {
    const key = keyOf(level, page);
    const loaded =
      loading.get(key) ??
      file.read({ level, page }).then((values) => {
        loading.delete(key);
        if (!inMemory(key)) recent.set(key, { level, page, values });
      });
    loading.set(key, loaded);
    return loaded;
  }

  /** Copies pages from `fromPage` on, and returns the first one that is not in memory, or -1. */
  function copyPages({ level, first, end }: NodeRun, fromPage: number, target: Float32Array) {
    const size = nodeSize(level, channels);
    for (let page = fromPage; page * PAGE_NODES < end; page++) {
      const values = inMemory(keyOf(level, page))?.values;
      if (!values) return page;
      const pageFirst = page * PAGE_NODES;
      const from = Math.max(first, pageFirst);
      target.set(
        values.subarray((from - pageFirst) * size, (end - pageFirst) * size),
        (from - first) * size,
      );
    }
    return -1;
  }

  const emptyRun = ({ level, first, end }: NodeRun) =>
    new Float32Array((end - first) * nodeSize(level, channels));
  const isKept = (level: number) =>
    nodeCount(level, frameCount) * nodeSize(level, channels) * 4 <= KEPT_LEVEL_BYTES;

  async function writePages() {
    // Finest first, so that a chunk is never on record as indexed before its detail is.
    const pages = [...unsaved.values()].sort((a, b) => a.level - b.level || a.page - b.page);
    let writable = true;
    for (const row of inRows(pages)) {
      row.forEach((page) => changed.delete(page));
      writable &&= await file.write(row);
      for (const page of row) {
        if (changed.has(page) || (!writable && isKept(page.level))) continue;
        const key = keyOf(page.level, page.page);
        unsaved.delete(key);
        recent.set(key, page);
      }
    }
  }

  const save = () => (saving = saving.then(writePages));

  return {
    save,
    peek(run) {
      const values = emptyRun(run);
      return copyPages(run, Math.floor(run.first / PAGE_NODES), values) < 0 ? values : null;
    },
    async get(run) {
      const values = emptyRun(run);
      let page = Math.floor(run.first / PAGE_NODES);
      while ((page = copyPages(run, page, values)) >= 0) await load(run.level, page);
      return values;
    },
    async put(level, first, values) {
      const size = nodeSize(level, channels);
      const pageNumber = Math.floor(first / PAGE_NODES);
      const key = keyOf(level, pageNumber);
      let page = inMemory(key);
      if (!page && values.length === PAGE_NODES * size) page = { level, page: pageNumber, values };
      while (!page) {
        await load(level, pageNumber);
        page = inMemory(key);
      }
      if (page.values !== values) page.values.set(values, (first % PAGE_NODES) * size);
      recent.remove(key);
      unsaved.set(key, page);
      changed.add(page);
      if (changed.size >= UNSAVED_PAGES) await save();
    },
  };
}
