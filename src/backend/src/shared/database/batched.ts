import { isOutage } from "./failures";

const MAX_BATCH = 1000;

interface Waiter<Item, Result> {
  item: Item;
  resolve(result: Result): void;
  reject(error: unknown): void;
}

/**
 * Turns a query for many items into a function of one. Calls made in the same turn of the event loop
 * share a query, and if it writes, a commit. Nothing waits on a timer and nothing is cached, so a
 * lone call is no slower and no answer is older than its call. `run` answers in the order asked,
 * and changes nothing when it fails: a failed batch is tried again in halves, so that only the calls
 * at fault are refused.
 */
export function batched<Item, Result>(
  run: (items: Item[]) => Promise<Result[]>,
): (item: Item) => Promise<Result> {
  const waiting: Waiter<Item, Result>[] = [];

  async function answer(batch: Waiter<Item, Result>[]): Promise<void> {
    try {
      const results = await run(batch.map(({ item }) => item));
      batch.forEach(({ resolve }, index) => resolve(results[index] as Result));
    } catch (error) {
      if (batch.length === 1 || isOutage(error))
        return batch.forEach(({ reject }) => reject(error));
      await answer(batch.splice(0, batch.length / 2));
      await answer(batch);
    }
  }

  function flush() {
    if (waiting.length > 0) void answer(waiting.splice(0));
  }

  return (item) =>
    new Promise((resolve, reject) => {
      const count = waiting.push({ item, resolve, reject });
      if (count === 1) setImmediate(flush);
      if (count === MAX_BATCH) flush();
    });
}
