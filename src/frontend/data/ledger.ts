import { tripIdOf, type Isbn13, type LedgerEntry, type NumberedEntry } from "@scanner/core";
import type { Database, Queries } from "@/device/database";

/** Every trip comes with any selection. */
export interface Selection {
  everything?: boolean;
  tripIds: string[];
  keys: string[];
  isbn13?: Isbn13;
}

interface StoredEntry {
  key: string;
  kind: LedgerEntry["kind"];
  change: number;
  json: string;
}

const entryOf = ({ key, kind, json }: StoredEntry): LedgerEntry => ({
  key,
  kind,
  value: JSON.parse(json),
});

export async function readEntries(db: Queries, wanted: Selection): Promise<LedgerEntry[]> {
  const rows = wanted.everything
    ? await db.all<StoredEntry>(
        "SELECT key, kind, json FROM ledger WHERE kind <> 'pile' OR trip_id IS NOT NULL",
      )
    : await db.all<StoredEntry>(
        `SELECT key, kind, json FROM ledger
        WHERE key GLOB 'trip/*' OR isbn13 = ?
          OR trip_id IN (SELECT value FROM json_each(?)) OR key IN (SELECT value FROM json_each(?))`,
        [wanted.isbn13 ?? null, JSON.stringify(wanted.tripIds), JSON.stringify(wanted.keys)],
      );
  return rows.map(entryOf);
}

export async function readNumberedEntries(db: Queries): Promise<NumberedEntry[]> {
  const rows = await db.all<StoredEntry>("SELECT key, kind, change, json FROM ledger");
  return rows.map((row) => ({ change: row.change, entry: entryOf(row) }));
}

/** An answer that was slow on its way can't replace a newer one. */
export async function saveEntries(db: Queries, written: readonly NumberedEntry[]): Promise<void> {
  const rows = written.map(({ change, entry }) => [
    entry.key,
    entry.kind,
    change,
    tripIdOf(entry),
    entry.kind === "purchase" ? entry.value?.isbn13 : null,
    JSON.stringify(entry.value),
  ]);
  await db.run(
    `INSERT INTO ledger (key, kind, change, trip_id, isbn13, json)
    SELECT value ->> 0, value ->> 1, value ->> 2, value ->> 3, value ->> 4, value ->> 5
    FROM json_each(?) WHERE true
    ON CONFLICT (key) DO UPDATE SET change = excluded.change, trip_id = excluded.trip_id,
      isbn13 = excluded.isbn13, json = excluded.json
    WHERE excluded.change > change`,
    [JSON.stringify(rows)],
  );
}

/** The change number up to which the phone has everything. */
export async function readLedgerCursor(db: Queries): Promise<number> {
  const [row] = await db.all<{ cursor: number }>("SELECT cursor FROM ledger_position");
  return row?.cursor ?? 0;
}

/** Stores at least one entry that follows the cursor, and moves the cursor past them. */
export const savePulled = (db: Database, pulled: readonly NumberedEntry[]) =>
  db.transaction(async (tx) => {
    await saveEntries(tx, pulled);
    await tx.run("UPDATE ledger_position SET cursor = ?", [pulled.at(-1)?.change ?? 0]);
  });

export const forgetEntries = (db: Database) =>
  db.transaction((tx) => tx.run("DELETE FROM ledger; UPDATE ledger_position SET cursor = 0"));
