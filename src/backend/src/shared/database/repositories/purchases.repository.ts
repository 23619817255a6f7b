import { tripIdOf, yearOf, type LedgerEntry, type NumberedEntry } from "@scanner/core";
import { and, eq, gt, inArray, max, sql, type SQL } from "drizzle-orm";
import type { Database, Transaction } from "../database";
import { ledgerEntries } from "../schema/purchases";

const { userId: owner, key, kind, change, tripId, year, value } = ledgerEntries;

const entriesWhere = (db: Database, userId: string, ...tests: (SQL | undefined)[]) =>
  db
    .select({ key, kind, value })
    .from(ledgerEntries)
    .where(and(eq(owner, userId), ...tests)) as Promise<LedgerEntry[]>;

export const listEntries = (
  db: Database,
  userId: string,
  wanted: { kinds: LedgerEntry["kind"][]; year?: number | undefined },
): Promise<LedgerEntry[]> =>
  entriesWhere(
    db,
    userId,
    inArray(kind, wanted.kinds),
    wanted.year === undefined ? undefined : eq(year, wanted.year),
  );

/** Everything of some trips, and some single entries. One may come twice. */
export async function findEntries(
  db: Database,
  userId: string,
  wanted: { tripIds: string[]; keys: string[] },
): Promise<LedgerEntry[]> {
  return [
    ...(await entriesWhere(db, userId, inArray(tripId, wanted.tripIds))),
    ...(await entriesWhere(db, userId, sql`${key} = any(${sql.param(wanted.keys)}::text[])`)),
  ];
}

export const pageOfEntries = (db: Database, userId: string, since: number, size: number) =>
  db
    .select({ change, entry: { key, kind, value } })
    .from(ledgerEntries)
    .where(and(eq(owner, userId), gt(change, since)))
    .orderBy(change)
    .limit(size) as Promise<NumberedEntry[]>;

/** Call under the user's lock, so that changes commit in the order of their numbers. */
export async function saveEntries(
  tx: Transaction,
  userId: string,
  entries: readonly LedgerEntry[],
): Promise<NumberedEntry[]> {
  const [latest] = await tx
    .select({ change: max(change) })
    .from(ledgerEntries)
    .where(eq(owner, userId));
  const numbered = entries.map((entry, at) => ({ change: (latest?.change ?? 0) + at + 1, entry }));
  const rows = numbered.map(({ change, entry }) => ({
    ...entry,
    change,
    trip_id: tripIdOf(entry),
    year: entry.kind !== "pile" && entry.value ? yearOf(entry.value) : null,
  }));
  await tx.execute(sql`
    insert into ${ledgerEntries} (user_id, key, kind, change, trip_id, year, value)
    select ${userId}, key, kind, change, trip_id, year, value
    from json_to_recordset(${JSON.stringify(rows)}::text::json)
      as r (key text, kind text, change integer, trip_id uuid, year integer, value json)
    on conflict (user_id, key) do update set change = excluded.change,
      trip_id = excluded.trip_id, year = excluded.year, value = excluded.value`);
  return numbered;
}
