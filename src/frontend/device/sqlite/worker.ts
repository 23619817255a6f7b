// SQLite's side of the browser app. scripts/build-web.js bundles it as /sqlite-worker.js.
import loadSqlite, { type Database, type SAHPoolUtil } from "@sqlite.org/sqlite-wasm";
import { expose } from "comlink";
import type { SqlValue } from "./connection";

/** Files that the pool keeps free, for the next database and its journal. */
const SPARE_FILES = 4;
/** The browser frees a closed tab's files a moment after its lock. */
const HANDOVER = { tries: 100, pauseMs: 100 };

// The other file systems need cross-origin isolation, and warn when they don't have it.
Object.assign(globalThis, {
  sqlite3ApiConfig: { disable: { vfs: { opfs: true, "opfs-vfs": true, "opfs-wl": true } } },
});
const loading = loadSqlite();

/** Null where the browser gives no storage. */
let pool: SAHPoolUtil | null = null;
const connections = new Map<number, Database>();
let lastId = 0;

async function openPool(name: string): Promise<SAHPoolUtil | null> {
  const sqlite = await loading;
  // Without preserveOnInitFailure, a failed start deletes the files.
  const options = { name, forceReinitIfPreviouslyFailed: true, preserveOnInitFailure: true };
  for (let tried = 0; tried < HANDOVER.tries; tried++) {
    try {
      return await sqlite.installOpfsSAHPoolVfs(options);
    } catch (error) {
      if ((error as Error).name !== "NoModificationAllowedError") break;
      await new Promise((resolve) => setTimeout(resolve, HANDOVER.pauseMs));
    }
  }
  return null;
}

function connection(id: number): Database {
  const database = connections.get(id);
  if (!database) throw new Error("The database is closed.");
  return database;
}

const bound = (params: readonly SqlValue[] = []) => (params.length > 0 ? params : undefined);

const worker = {
  async start(store: string) {
    pool = await openPool(store);
  },

  async open(name: string): Promise<number> {
    const { oo1 } = await loading;
    await pool?.reserveMinimumCapacity(pool.getFileCount() + SPARE_FILES);
    connections.set(++lastId, pool ? new pool.OpfsSAHPoolDb(`/${name}`) : new oo1.DB(":memory:"));
    return lastId;
  },

  all: (id: number, sql: string, params?: readonly SqlValue[]): unknown[] =>
    connection(id).selectObjects(sql, bound(params)),

  run: (id: number, sql: string, params?: readonly SqlValue[]) => ({
    changes: connection(id)
      .exec(sql, { bind: bound(params) })
      .changes(),
  }),

  close(id: number) {
    connection(id).close();
    connections.delete(id);
  },

  hasStorage: () => pool !== null,

  list: () => pool?.getFileNames().map((path) => path.slice(1)) ?? [],

  /** The file gets its name only when it is whole. Queries are answered between its pieces. */
  async importFromCache(name: string, cacheName: string, urls: string[]) {
    const cache = await caches.open(cacheName);
    await pool?.reserveMinimumCapacity(pool.getFileCount() + SPARE_FILES);
    await pool?.importDb(`/${name}`, async () => {
      const url = urls.shift();
      if (url === undefined) return undefined;
      const piece = await cache.match(url);
      if (!piece) throw new Error("The browser dropped a piece of the download.");
      return piece.arrayBuffer();
    });
  },

  remove(name: string) {
    for (const suffix of ["-journal", "-wal", ""]) pool?.unlink(`/${name}${suffix}`);
  },
};

export type SqliteWorker = typeof worker;

expose(worker);
