interface Work<Item, Result> {
  /** Whether these may be under way together. One alone always may. */
  fitTogether(items: Item[]): boolean;
  start(item: Item): Promise<Result>;
  /** Takes the results in the order of their items. */
  take(result: Result, item: Item): unknown;
}

export const atMost = (count: number) => (items: { length: number }) => items.length <= count;

/** Works on neighbouring items at once. However it ends, all that it started has ended by then. */
export async function sideBySide<Item, Result>(
  items: readonly Item[],
  { fitTogether, start, take }: Work<Item, Result>,
): Promise<void> {
  const underWay: Promise<Result>[] = [];
  try {
    for (let oldest = 0, next = 0; oldest < items.length; oldest++) {
      while (
        next < items.length &&
        (next === oldest || fitTogether(items.slice(oldest, next + 1)))
      ) {
        const started = start(items[next++]);
        // It still rejects when its turn comes.
        started.catch(() => {});
        underWay.push(started);
      }
      await take(await underWay.shift()!, items[oldest]);
    }
  } finally {
    await Promise.all(underWay.map((started) => started.catch(() => {})));
  }
}
