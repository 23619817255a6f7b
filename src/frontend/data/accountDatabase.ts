import { deleteDatabase, openDatabase, type Database } from "@/device/database";
import { MIGRATIONS } from "./migrations";

const nameOf = (userId: string): string => `account-${userId}.db`;

/**
 * A commit is one append, with no wait for the disk. A power cut may lose the last few, and the
 * cursor with them, so the next poll brings them back. The cache holds 50,000 scans for a search.
 */
const SETUP = `
  PRAGMA locking_mode = EXCLUSIVE;
  PRAGMA journal_mode = WAL;
  PRAGMA synchronous = NORMAL;
  PRAGMA cache_size = -24000`;

async function openMigrated(userId: string): Promise<Database> {
  const db = await openDatabase(nameOf(userId));
  try {
    await db.run(SETUP);
    const [row] = await db.all<{ user_version: number }>("PRAGMA user_version");
    const version = row?.user_version ?? 0;
    if (version > MIGRATIONS.length) throw new Error("A later release wrote this database");
    if (version === MIGRATIONS.length) return db;
    const steps = [...MIGRATIONS.slice(version), `PRAGMA user_version = ${MIGRATIONS.length}`];
    await db.transaction((tx) => tx.run(steps.join(";\n")));
    return db;
  } catch (error) {
    await db.close();
    throw error;
  }
}

export const deleteAccountDatabase = (userId: string): Promise<void> =>
  deleteDatabase(nameOf(userId));

/** All of it can be fetched again, so one that can't be read is replaced by an empty one. */
export const openAccountDatabase = (userId: string): Promise<Database> =>
  openMigrated(userId).catch(async () => {
    await deleteAccountDatabase(userId);
    return openMigrated(userId);
  });
