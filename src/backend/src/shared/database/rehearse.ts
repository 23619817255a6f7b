import type { Database, Transaction } from "./database";

class Rehearsed<T> {
  constructor(readonly result: T) {}
}

/** Runs `work` in a transaction that is rolled back, and gives what it returned. */
export async function rehearse<T>(db: Database, work: (tx: Transaction) => Promise<T>): Promise<T> {
  try {
    return await db.transaction<never>(async (tx) => {
      throw new Rehearsed(await work(tx));
    });
  } catch (thrown) {
    if (thrown instanceof Rehearsed) return thrown.result;
    throw thrown;
  }
}
