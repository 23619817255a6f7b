import { desc, eq, inArray, max, sql } from "drizzle-orm";
import type { Database } from "../database";
import { buybackList } from "../schema/buyback";
import { books, marketSnapshots } from "../schema/market";
import { packPieces, packs } from "../schema/pack";
import { inDemand } from "./buyback.repository";
import { findMarketVersion } from "./market.repository";

export type StoredPack = typeof packs.$inferSelect;
export type StoredPiece = StoredPack["pieces"][number];

const BUILD_LOCK = 978_0416;
/** Above every ISBN. */
const LAST_BOUND = "9999999999999";

/** Newest first. */
export const listPacks = (db: Database): Promise<StoredPack[]> =>
  db.select().from(packs).orderBy(desc(packs.id));

export async function findNewestPack(db: Database): Promise<StoredPack | null> {
  const [pack = null] = await db.select().from(packs).orderBy(desc(packs.id)).limit(1);
  return pack;
}

export async function insertPack(db: Database, pack: Omit<StoredPack, "id">): Promise<void> {
  await db.insert(packs).values(pack);
}

export async function markPackCurrent(db: Database, id: number, builtFrom: string): Promise<void> {
  await db.update(packs).set({ builtFrom }).where(eq(packs.id, id));
}

export async function deletePacks(db: Database, ids: number[]): Promise<void> {
  await db.delete(packs).where(inArray(packs.id, ids));
}

/** Differs whenever a table that the pack is made from has changed. */
export async function findSourceState(db: Database): Promise<string> {
  const { prices, titles, changedAt } = await findMarketVersion(db);
  const [listed] = await db.select({ at: max(buybackList.updatedAt) }).from(buybackList);
  return [prices, titles, changedAt?.getTime(), listed?.at?.getTime()].join();
}

/** A run of ISBNs from each table, as JSON text, so that only the builder's process parses it. */
export interface SourcePage {
  /** Stored snapshots. */
  snapshots: string;
  /** `[isbn13, title, author]` */
  books: string;
  /** `[isbn13, amount, expiresAt, maxCopies]` */
  offers: string;
}

/** Every book in ISBN order, in pages of at most `size` rows of each table. */
export async function* readSourcePages(db: Database, size: number, now: Date) {
  for (let after = ""; after !== LAST_BOUND;) {
    const ends = [marketSnapshots, books, buybackList].map(
      (table) =>
        sql`(select isbn13 from ${table} where isbn13 > ${after} order by isbn13 offset ${size - 1} limit 1)`,
    );
    const bounds = await db.execute<{ last: string | null }>(
      sql`select least(${sql.join(ends, sql`, `)}) as last`,
    );
    const last = bounds.rows[0]?.last ?? LAST_BOUND;
    const inPage = sql`isbn13 > ${after} and isbn13 <= ${last}`;
    const { rows } = await db.execute<Record<keyof SourcePage, string | null>>(sql`
      select
        (select json_agg(snapshot)::text from ${marketSnapshots} where ${inPage}) as snapshots,
        (select json_agg(json_build_array(isbn13, title, author))::text
          from ${books} where ${inPage}) as books,
        (select json_agg(json_build_array(isbn13, amount, expires_at, max_copies))::text
          from ${buybackList} where ${inPage} and ${inDemand(now)}) as offers`);
    const [page] = rows;
    if (page?.snapshots ?? page?.books ?? page?.offers) {
      yield {
        snapshots: page.snapshots ?? "[]",
        books: page.books ?? "[]",
        offers: page.offers ?? "[]",
      } satisfies SourcePage;
    }
    after = last;
  }
}

/**
 * Runs `work` unless another process is in its own. For PostgreSQL only, since it keeps a
 * connection meanwhile. A process that dies lets go by losing that connection.
 */
export const withBuildLock = (db: Database, work: () => Promise<void>): Promise<boolean> =>
  db.transaction(async (tx) => {
    await tx.execute(sql`set local idle_in_transaction_session_timeout = 0`);
    const { rows } = await tx.execute<{ held: boolean }>(
      sql`select pg_try_advisory_xact_lock(${BUILD_LOCK}) as held`,
    );
    if (rows[0]?.held) await work();
    return rows[0]?.held === true;
  });

export async function findPiece(db: Database, sha256: string): Promise<Buffer | null> {
  const [piece] = await db.select().from(packPieces).where(eq(packPieces.sha256, sha256));
  return piece?.content ?? null;
}

export async function listPieces(db: Database): Promise<string[]> {
  const rows = await db.select({ sha256: packPieces.sha256 }).from(packPieces);
  return rows.map((row) => row.sha256);
}

export async function insertPiece(db: Database, sha256: string, content: Buffer): Promise<void> {
  await db.insert(packPieces).values({ sha256, content }).onConflictDoNothing();
}

export async function deletePieces(db: Database, hashes: string[]): Promise<void> {
  await db.delete(packPieces).where(inArray(packPieces.sha256, hashes));
}
