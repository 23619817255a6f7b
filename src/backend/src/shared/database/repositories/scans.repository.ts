import type { Scan, Verdict } from "@scanner/core";
import {
  and,
  asc,
  desc,
  eq,
  gt,
  inArray,
  isNotNull,
  sql,
  type Placeholder,
  type SQL,
} from "drizzle-orm";
import { batched } from "../batched";
import type { Database } from "../database";
import { users } from "../schema/auth";
import { scans } from "../schema/scans";
import { readStoredScan, toStoredScan, type StoredScan } from "../stored-scan";

/*
 * Every write is one statement that first raises the user's change counter. That takes the user's
 * row lock until commit, so changes become visible in the order of their numbers and a device that
 * polls by number misses none. Numbers may have gaps.
 */

/** `scan` is null for a tombstone. */
export interface ScanRow {
  id: string;
  change: number;
  scan: Scan | null;
}

export type HistoryPosition = Pick<Scan, "scannedAt" | "id">;

const ROW = { id: scans.id, change: scans.change, record: scans.record };
const param = sql.placeholder;

const readRows = (
  userId: string,
  rows: { id: string; change: number; record: StoredScan | null }[],
): ScanRow[] =>
  rows.map(({ id, change, record }) => ({
    id,
    change,
    scan: record && readStoredScan(userId, id, record),
  }));

const raiseCounter = (db: Database, whose: SQL, by: number | Placeholder = 1) =>
  db.$with("counter").as(
    db
      .update(users)
      .set({ changeCounter: sql`${users.changeCounter} + ${by}` })
      .where(whose)
      .returning({ id: users.id, changeCounter: users.changeCounter }),
  );

/** Gives a function that stores a scan if its id is new to its user, and says whether it was. */
export function prepareScanInsert(db: Database) {
  // Locked in the order of their ids, so that two batches never wait for each other.
  const lockedOwners = sql`${users.id} = any(array(
    select id from ${users} where id = any(${param("userIds")}::text[]) order by id for no key update
  ))`;

  const insert = db
    .with(raiseCounter(db, lockedOwners, param("count")))
    .insert(scans)
    .select(
      sql`select counter.id, new.id, counter.change_counter - ${param("count")} + new.position,
            new.scanned_at, new.verdict, new.record::json, new.isbn13
          from unnest(
            ${param("userIds")}::text[], ${param("ids")}::uuid[], ${param("times")}::timestamptz[],
            ${param("verdicts")}::text[], string_to_array(${param("records")}, chr(10)),
            ${param("isbns")}::text[]
          ) with ordinality as new (user_id, id, scanned_at, verdict, record, isbn13, position)
          join counter on counter.id = new.user_id
          order by new.position`,
    )
    .onConflictDoNothing()
    .returning({ userId: scans.userId, id: scans.id })
    .prepare("insert_scans");

  return batched(async (list: Scan[]) => {
    const rows = await insert.execute({
      count: list.length,
      userIds: list.map((scan) => scan.userId),
      ids: list.map((scan) => scan.id),
      times: list.map((scan) => scan.scannedAt),
      verdicts: list.map((scan) => scan.verdict),
      // One a line: an array parameter would have every quote escaped.
      records: list.map((scan) => JSON.stringify(toStoredScan(scan))).join("\n"),
      isbns: list.map((scan) => scan.isbn13),
    });
    const unclaimed = new Set(rows.map(({ userId, id }) => userId + id));
    // Of two with one id the first was stored, and takes the row.
    return list.map(({ userId, id }) => unclaimed.delete(userId + id));
  });
}

/** Stores second tries, each unless its row was written or deleted after its `change`. */
export async function replaceScans(
  db: Database,
  userId: string,
  tries: readonly { scan: Scan; change: number }[],
): Promise<void> {
  if (tries.length === 0) return;
  const counter = raiseCounter(db, eq(users.id, userId), tries.length);
  const column = (valueOf: (each: (typeof tries)[number]) => unknown) =>
    sql.param(tries.map(valueOf));
  const ids = sql`${column(({ scan }) => scan.id)}::uuid[]`;
  await db
    .with(counter)
    .update(scans)
    .set({
      change: sql`counter.change_counter - ${tries.length} + new.position`,
      verdict: sql`new.verdict`,
      record: sql`new.record::json`,
    })
    .from(
      sql`counter, unnest(
        ${ids}, ${column(({ change }) => change)}::bigint[],
        ${column(({ scan }) => scan.verdict)}::text[],
        ${column(({ scan }) => JSON.stringify(toStoredScan(scan)))}::text[]
      ) with ordinality as new (id, change, verdict, record, position)`,
    )
    .where(
      sql`${scans.userId} = ${userId} and ${scans.id} = any(${ids})
        and ${scans.id} = new.id and ${scans.change} = new.change`,
    );
}

/** Leaves a tombstone, also for an id that hasn't arrived. */
export async function buryScan(db: Database, userId: string, id: string): Promise<void> {
  const nothing = { scannedAt: null, verdict: null, record: null, isbn13: null };
  await db
    .with(raiseCounter(db, eq(users.id, userId)))
    .insert(scans)
    .select(
      sql`select counter.id, ${id}::uuid, counter.change_counter, null, null, null, null
          from counter`,
    )
    .onConflictDoUpdate({
      target: [scans.userId, scans.id],
      set: { change: sql`excluded.change`, ...nothing },
      setWhere: isNotNull(scans.record),
    });
}

export async function findScans(db: Database, userId: string, ids: string[]): Promise<ScanRow[]> {
  const where = and(eq(scans.userId, userId), inArray(scans.id, ids));
  return readRows(userId, await db.select(ROW).from(scans).where(where));
}

export function prepareScanChanges(db: Database) {
  const select = db
    .select(ROW)
    .from(scans)
    .where(and(eq(scans.userId, param("userId")), gt(scans.change, param("since"))))
    .orderBy(asc(scans.change))
    .limit(param("limit"))
    .prepare("scan_changes");

  return async (userId: string, since: number, limit: number): Promise<ScanRow[]> =>
    readRows(userId, await select.execute({ userId, since, limit }));
}

export async function listNewestScans(
  db: Database,
  userId: string,
  { before, verdict }: { before: HistoryPosition | undefined; verdict: Verdict | undefined },
  limit: number,
): Promise<Scan[]> {
  const rows = await db
    .select(ROW)
    .from(scans)
    .where(
      and(
        eq(scans.userId, userId),
        isNotNull(scans.scannedAt),
        verdict && eq(scans.verdict, verdict),
        before && sql`(${scans.scannedAt}, ${scans.id}) < (${before.scannedAt}, ${before.id})`,
      ),
    )
    .orderBy(desc(scans.scannedAt), desc(scans.id))
    .limit(limit);
  return readRows(userId, rows).flatMap((row) => row.scan ?? []);
}
