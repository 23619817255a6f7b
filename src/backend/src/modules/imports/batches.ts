/** Regroups a reader's chunks into batches that weigh `size`. An item weighs 1 unless told. */
export async function* inBatches<T>(
  chunks: AsyncIterable<readonly T[]>,
  size: number,
  weigh: (item: T) => number = () => 1,
): AsyncGenerator<T[]> {
  let batch: T[] = [];
  let weight = 0;
  for await (const chunk of chunks) {
    for (const item of chunk) {
      batch.push(item);
      weight += weigh(item);
      if (weight < size) continue;
      yield batch;
      batch = [];
      weight = 0;
    }
  }
  if (batch.length > 0) yield batch;
}

/** Stores the batches one at a time and in order, reading the next while the database works. */
export async function storeEach<T>(
  batches: AsyncIterable<T>,
  store: (batch: T) => Promise<void>,
): Promise<void> {
  let storing = Promise.resolve();
  try {
    for await (const batch of batches) {
      await storing;
      storing = store(batch);
      // A failure is thrown at the next `await storing`; until then it must count as handled.
      storing.catch(() => {});
    }
  } finally {
    await storing;
  }
}
