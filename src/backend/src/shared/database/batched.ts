const MAX_BATCH = 1000;

interface Waiter<Item, Result> {
  item: Item;
  resolve(result: Result): void;
  reject(error: unknown): void;
}

/**
 * Turns a query for many items into a function of one. Calls made in the same turn of the event loop
 * share a query, and if it writes, a commit. Nothing waits on a timer and nothing is cached, so a
 * lone call is no slower and no answer is older than its call. `run` answers in the order asked.
 */
export function batched<Item, Result>(
  run: (items: Item[]) => Promise<Result[]>,
): (item: Item) => Promise<Result> {
  let waiting: Waiter<Item, Result>[] = [];

  async function flush() {
    const batch = waiting;
    waiting = [];
    if (batch.length === 0) return;
    try {
      const results = await run(batch.map(({ item }) => item));
      batch.forEach(({ resolve }, index) => resolve(results[index] as Result));
    } catch (error) {
      for (const { reject } of batch) reject(error);
    }
  }

  return (item) =>
    new Promise((resolve, reject) => {
      const count = waiting.push({ item, resolve, reject });
      if (count === 1) setImmediate(flush);
      if (count === MAX_BATCH) void flush();
    });
}
