import { setImmediate as nextTurn } from "node:timers/promises";
import type { Isbn13 } from "@scanner/core";
import { and, gte, isNotNull, isNull, sql, type SQL } from "drizzle-orm";
import type { Database } from "../database";
import { marketSnapshots } from "../schema/market";
import { scans } from "../schema/scans";

export interface ScanOfBook {
  userId: string;
  id: string;
  isbn13: Isbn13;
  scannedAt: Date;
  /** When the book's stored prices were seen, if it has any now. */
  pricedAt: Date | null;
}

type Key = "userId" | "id" | "isbn13" | "scannedAt";

const PAGE_ROWS = 1000;

/** In pages that follow an index, since the embedded database answers no scan during a query. */
async function* pagesOfScans(
  db: Database,
  condition: SQL | undefined,
  order: Key[],
): AsyncGenerator<ScanOfBook[]> {
  const { userId, id, isbn13, scannedAt } = scans;
  const pricedAt = sql`(
    select fetched_at from ${marketSnapshots} as priced where priced.isbn13 = ${scans}.isbn13
  )`.mapWith(marketSnapshots.fetchedAt);
  const columns = order.map((key) => scans[key]);
  const after = (last: ScanOfBook) =>
    sql`${columns} > ${order.map((key) => sql.param(last[key], scans[key]))}`;

  for (let last: ScanOfBook | undefined; ;) {
    const page = (await db
      .select({ userId, id, isbn13, scannedAt, pricedAt })
      .from(scans)
      .where(and(condition, isNotNull(scans.record), last && after(last)))
      .orderBy(...columns)
      .limit(PAGE_ROWS)) as ScanOfBook[];
    yield page;
    if (page.length < PAGE_ROWS) return;
    last = page.at(-1);
    await nextTurn();
  }
}

/** One scout's after another's. */
export const scansSince = (db: Database, since: Date) =>
  pagesOfScans(db, gte(scans.scannedAt, since), ["userId", "scannedAt", "id"]);

export const noDataScansSince = (db: Database, since: Date) =>
  pagesOfScans(db, and(gte(scans.scannedAt, since), isNull(scans.verdict)), [
    "scannedAt",
    "isbn13",
    "userId",
    "id",
  ]);
