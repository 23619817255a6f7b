import type { Scan, Verdict } from "@scanner/core";
import { and, asc, desc, eq, gt, inArray, isNotNull, sql, type Placeholder } from "drizzle-orm";
import type { Database } from "../database";
import { users } from "../schema/auth";
import { scans } from "../schema/scans";
import { readStoredScan, toStoredScan, type StoredScan } from "../stored-scan";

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

/**
 * Every write is one statement that first raises the user's change counter. That takes the user's
 * row lock until commit, so changes become visible in the order of their numbers and a device that
 * polls by number misses none. Numbers may have gaps.
 */
export function createScansRepository(db: Database) {
  const raiseCounter = (userId: string | Placeholder, by: number | Placeholder) =>
    db.$with("counter").as(
      db
        .update(users)
        .set({ changeCounter: sql`${users.changeCounter} + ${by}` })
        .where(eq(users.id, userId))
        .returning({ id: users.id, changeCounter: users.changeCounter }),
    );

  const insert = db
    .with(raiseCounter(param("userId"), param("count")))
    .insert(scans)
    .select(
      sql`select counter.id, new.id, counter.change_counter - ${param("count")} + new.position,
            new.scanned_at, new.verdict, new.record::json
          from counter, unnest(
            ${param("ids")}::uuid[], ${param("times")}::timestamptz[],
            ${param("verdicts")}::text[], ${param("records")}::text[]
          ) with ordinality as new (id, scanned_at, verdict, record, position)`,
    )
    .onConflictDoNothing()
    .returning({ id: scans.id })
    .prepare("insert_scans");

  const selectChanges = db
    .select(ROW)
    .from(scans)
    .where(and(eq(scans.userId, param("userId")), gt(scans.change, param("since"))))
    .orderBy(asc(scans.change))
    .limit(param("limit"))
    .prepare("scan_changes");

  const selectCounter = db
    .select({ change: users.changeCounter })
    .from(users)
    .where(eq(users.id, param("userId")))
    .prepare("change_counter");

  return {
    /** Stores the scans whose ids are new to this user, and returns those ids. */
    async insertNew(userId: string, list: readonly Scan[]): Promise<Set<string>> {
      const rows = await insert.execute({
        userId,
        count: list.length,
        ids: list.map((scan) => scan.id),
        times: list.map((scan) => scan.scannedAt),
        verdicts: list.map((scan) => scan.verdict),
        records: list.map((scan) => JSON.stringify(toStoredScan(scan))),
      });
      return new Set(rows.map((row) => row.id));
    },

    /** Stores a second try, unless the row was written or deleted after `change`. */
    async replace(scan: Scan, change: number): Promise<void> {
      const counter = raiseCounter(scan.userId, 1);
      await db
        .with(counter)
        .update(scans)
        .set({
          change: sql`${counter.changeCounter}`,
          verdict: scan.verdict,
          record: toStoredScan(scan),
        })
        .from(counter)
        .where(and(eq(scans.userId, counter.id), eq(scans.id, scan.id), eq(scans.change, change)));
    },

    /** Leaves a tombstone, also for an id that hasn't arrived. */
    async bury(userId: string, id: string): Promise<void> {
      await db
        .with(raiseCounter(userId, 1))
        .insert(scans)
        .select(
          sql`select counter.id, ${id}::uuid, counter.change_counter, null, null, null from counter`,
        )
        .onConflictDoUpdate({
          target: [scans.userId, scans.id],
          set: { change: sql`excluded.change`, scannedAt: null, verdict: null, record: null },
          setWhere: isNotNull(scans.record),
        });
    },

    async find(userId: string, ids: string[]): Promise<ScanRow[]> {
      const where = and(eq(scans.userId, userId), inArray(scans.id, ids));
      return readRows(userId, await db.select(ROW).from(scans).where(where));
    },

    async changesSince(userId: string, since: number, limit: number): Promise<ScanRow[]> {
      return readRows(userId, await selectChanges.execute({ userId, since, limit }));
    },

    async lastChange(userId: string): Promise<number> {
      const [row] = await selectCounter.execute({ userId });
      return row?.change ?? 0;
    },

    async newestFirst(
      userId: string,
      filter: { before: HistoryPosition | undefined; verdict: Verdict | undefined },
      limit: number,
    ): Promise<Scan[]> {
      const { before, verdict } = filter;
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
    },
  };
}

export type ScansRepository = ReturnType<typeof createScansRepository>;
