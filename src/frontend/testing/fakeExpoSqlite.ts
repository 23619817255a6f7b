// expo-sqlite's async API on a real SQLite, with the refusals of its native modules.
import { existsSync, mkdirSync, rmSync } from "node:fs";
import { dirname } from "node:path";
import { Database, type JSValue } from "node-sqlite3-wasm";
import { deviceDisk } from "./deviceDisk";

export const defaultDatabaseDirectory = "/documents/SQLite";

const pathOf = (name: string) => deviceDisk.path(`${defaultDatabaseDirectory}/${name}`);
const openPaths: string[] = [];

export async function openDatabaseAsync(name: string) {
  const path = pathOf(name);
  mkdirSync(dirname(path), { recursive: true });
  const isNew = !existsSync(path);
  const database = new Database(name === ":memory:" ? name : path);
  // This build can read a write-ahead log only after the opener has asked for an exclusive lock.
  if (isNew) database.exec("PRAGMA synchronous = OFF");
  const file = {
    close() {
      database.close();
      deviceDisk.openFiles.delete(file);
      openPaths.splice(openPaths.indexOf(path), 1);
    },
  };
  deviceDisk.openFiles.add(file);
  openPaths.push(path);

  function open() {
    if (!database.isOpen) throw new Error("Access to closed resource");
    return database;
  }

  return {
    execAsync: async (sql: string) => open().exec(sql),
    runAsync: async (sql: string, params: JSValue[] = []) => open().run(sql, params),
    getAllAsync: async (sql: string, params: JSValue[] = []) => open().all(sql, params),
    closeAsync: async () => void (open() && file.close()),
  };
}

export async function deleteDatabaseAsync(name: string) {
  const path = pathOf(name);
  if (openPaths.includes(path)) throw new Error(`Unable to delete database '${name}' that is open`);
  if (!existsSync(path)) throw new Error(`Database '${name}' not found`);
  rmSync(path);
}
