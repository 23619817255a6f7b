import { wrap, type Remote } from "comlink";
import { takeTurns, type Database } from "./connection";
import type { SqliteWorker } from "./worker";

/** Each has a worker and files of its own, so that saving a long history never delays a verdict. */
type Store = "account" | "pack";

const workers = new Map<Store, Promise<Remote<SqliteWorker>>>();

export function sqliteWorker(store: Store): Promise<Remote<SqliteWorker>> {
  const worker = workers.get(store) ?? start(store);
  workers.set(store, worker);
  return worker;
}

async function start(store: Store): Promise<Remote<SqliteWorker>> {
  const thread = new Worker("/sqlite-worker.js", { type: "module" });
  const worker = wrap<SqliteWorker>(thread);
  try {
    await new Promise((resolve, reject) => {
      thread.onerror = () => reject(new Error("The browser couldn't load SQLite."));
      worker.start(store).then(resolve, reject);
    });
    return worker;
  } catch (error) {
    thread.terminate();
    workers.delete(store);
    throw error;
  }
}

export async function connectThrough(
  worker: Remote<SqliteWorker>,
  name: string,
): Promise<Database> {
  const id = await worker.open(name);
  return takeTurns({
    all: async <Row>(...query: Parameters<Database["all"]>) =>
      (await worker.all(id, ...query)) as Row[],
    run: (sql, params) => worker.run(id, sql, params),
    close: () => worker.close(id),
  });
}
