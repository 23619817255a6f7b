import { randomUUID } from "node:crypto";
import { linkSync, rmSync } from "node:fs";
import type { PackLayerReader } from "@scanner/core";
import sqlite, { type Database } from "node-sqlite3-wasm";

/** A file that is thrown away if the build fails, and so needs no journal. It opens in a transaction. */
export function createDraft(path: string, schema: string): Database {
  const database = new sqlite.Database(path);
  database.exec(`
    PRAGMA page_size = 8192;
    PRAGMA locking_mode = EXCLUSIVE; PRAGMA journal_mode = OFF; PRAGMA synchronous = OFF;
    BEGIN; ${schema}`);
  return database;
}

/**
 * Opens a file that never changes. The library locks even for reading, with a folder beside the
 * file, which would shut out other readers and outlast a kill. So it is given a name of its own to
 * lock once, and both are then removed.
 */
export function openFinished(path: string): Database {
  const alias = `${path}.${randomUUID()}`;
  linkSync(path, alias);
  try {
    const database = new sqlite.Database(alias, { readOnly: true });
    database.exec("PRAGMA locking_mode = EXCLUSIVE; SELECT count(*) FROM sqlite_schema");
    return database;
  } finally {
    for (const name of [alias, `${alias}.lock`]) rmSync(name, { recursive: true, force: true });
  }
}

export const layerOf = (database: Database): PackLayerReader => ({
  all: async (sql, params) => database.all(sql, params) as never[],
});
