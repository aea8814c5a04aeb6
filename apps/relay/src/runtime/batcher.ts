import { setImmediate, setTimeout as sleep } from 'node:timers/promises';

interface BatchOptions {
  maxConcurrency?: number;
  /** How long a batch collects items. By default, it waits only for those of this event loop iteration. */
  delayMs?: number;
}

/**
 * Returns a function that adds an item to the next batch and resolves with that batch's result. At most
 * `maxConcurrency` batches run at a time, so an item waits only for one of them, and batches grow with the load.
 */
export function createBatcher<Item, Result>(
  runBatch: (items: Item[]) => Promise<Result>,
  { maxConcurrency = 1, delayMs = 0 }: BatchOptions = {},
): (item: Item) => Promise<Result> {
  const activeBatchEnds = new Set<Promise<unknown>>();
  let nextBatch: { items: Item[]; result: Promise<Result> } | null = null;

  async function runWhenSlotIsFree(items: Item[]): Promise<Result> {
    if (activeBatchEnds.size >= maxConcurrency) await Promise.race(activeBatchEnds);
    await (delayMs === 0 ? setImmediate() : sleep(delayMs));
    nextBatch = null;
    const result = runBatch(items);
    const batchEnd: Promise<unknown> = Promise.allSettled([result]).then(() =>
      activeBatchEnds.delete(batchEnd),
    );
    activeBatchEnds.add(batchEnd);
    return result;
  }

  return function addItem(item) {
    if (nextBatch === null) {
      const items: Item[] = [];
      nextBatch = { items, result: runWhenSlotIsFree(items) };
    }
    nextBatch.items.push(item);
    return nextBatch.result;
  };
}

/** Like `createBatcher`, with separate batches for each key. The batches of one key run one at a time. */
export function createKeyedBatcher<Item, Result>(
  runBatch: (items: Item[]) => Promise<Result>,
): (key: number, item: Item) => Promise<Result> {
  const batchers = new Map<number, { addItem: (item: Item) => Promise<Result>; itemCount: number }>();

  return async function addKeyedItem(key, item) {
    const batcher = batchers.get(key) ?? { addItem: createBatcher(runBatch), itemCount: 0 };
    batchers.set(key, batcher);
    batcher.itemCount += 1;
    try {
      return await batcher.addItem(item);
    } finally {
      batcher.itemCount -= 1;
      if (batcher.itemCount === 0) batchers.delete(key);
    }
  };
}
