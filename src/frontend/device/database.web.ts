import type { Database } from "./sqlite/connection";
import { connectThrough, sqliteWorker } from "./sqlite/workerClient";

export type { Database, Queries, SqlValue } from "./sqlite/connection";

/** Where the browser gives no storage, the database lasts as long as the page. */
export async function openDatabase(name: string): Promise<Database> {
  return connectThrough(await sqliteWorker("account"), name);
}

export async function deleteDatabase(name: string): Promise<void> {
  await (await sqliteWorker("account")).remove(name);
}
