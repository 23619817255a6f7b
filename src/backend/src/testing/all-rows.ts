import { sql } from "drizzle-orm";
import type { Database } from "../shared/database/database";

/** Every row of every table as JSON text, so a test that uses it covers later tables too. */
export async function allRows(db: Database): Promise<Record<string, string[]>> {
  const tables = await db.execute<{ tablename: string }>(
    sql`select tablename from pg_tables where schemaname = 'public' order by 1`,
  );
  const contents: Record<string, string[]> = {};
  for (const { tablename } of tables.rows) {
    const { rows } = await db.execute<{ row: string }>(
      sql`select to_json(t)::text as row from ${sql.identifier(tablename)} t order by 1`,
    );
    contents[tablename] = rows.map(({ row }) => row);
  }
  return contents;
}

/** The tables in which any of the texts appears. */
export const tablesHolding = async (db: Database, ...texts: string[]): Promise<string[]> =>
  Object.entries(await allRows(db))
    .filter(([, rows]) => rows.some((row) => texts.some((text) => row.includes(text))))
    .map(([table]) => table);
