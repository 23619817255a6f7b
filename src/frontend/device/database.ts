import { deleteDatabaseAsync, openDatabaseAsync } from "expo-sqlite";
import { takeTurns, type Database } from "./sqlite/connection";

export type { Database, Queries, SqlValue } from "./sqlite/connection";

const OPTIONS = {
  // By default all who open a name share one connection, and so each other's transactions.
  useNewConnection: true,
  // By default closing frees FTS5's own statements, which FTS5 then frees again.
  finalizeUnusedStatementsBeforeClosing: false,
};

/** Opens the named SQLite database, making it if need be. iOS binds every number as a REAL. */
export async function openDatabase(name: string): Promise<Database> {
  const database = await openDatabaseAsync(name, OPTIONS);
  return takeTurns({
    all: (sql, params = []) => database.getAllAsync(sql, [...params]),
    async run(sql, params) {
      if (params) return database.runAsync(sql, [...params]);
      await database.execAsync(sql);
      const [counted] = await database.getAllAsync<{ changes: number }>(
        "SELECT changes() AS changes",
      );
      return counted ?? { changes: 0 };
    },
    close: () => database.closeAsync(),
  });
}

/** The database must be closed. One that doesn't exist counts as deleted. */
export async function deleteDatabase(name: string): Promise<void> {
  // The library refuses to delete a missing file, and opening makes one.
  await (await openDatabase(name)).close();
  await deleteDatabaseAsync(name);
}
