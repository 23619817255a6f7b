import {
  DAY_MS,
  type Book,
  type HistoryPoint,
  type Isbn13,
  type MarketSnapshot,
} from "@scanner/core";
import { sql, type SQL } from "drizzle-orm";
import { batched } from "../batched";
import type { Database, Transaction } from "../database";
import { books, marketHistory, marketSnapshots, marketVersion } from "../schema/market";
import {
  packSeenAt,
  readStoredSnapshot,
  unpackSeenAt,
  writeStoredSnapshot,
  type DatedSnapshot,
} from "../stored-snapshot";

export interface StoredBook {
  book: Book | null;
  market: DatedSnapshot | null;
}

export interface MarketChanges {
  books: Book[];
  snapshots: DatedSnapshot[];
  histories: Map<Isbn13, HistoryPoint[]>;
}

export interface MarketVersion {
  prices: number;
  titles: number;
  changedAt: Date | null;
}

const WRITERS_LOCK = 978_0743;

const packPoints = (points: readonly HistoryPoint[]) =>
  `{${points.map(({ date, price, rank }) => [Date.parse(date) / DAY_MS, price ?? 0, rank ?? 0])}}`;

const unpackPoints = (numbers: readonly number[]): HistoryPoint[] =>
  Array.from({ length: numbers.length / 3 }, (_, index) => ({
    date: new Date((numbers[index * 3] ?? 0) * DAY_MS).toISOString().slice(0, 10),
    price: numbers[index * 3 + 1] || null,
    rank: numbers[index * 3 + 2] || null,
  }));

/** A value a line: an array parameter would have every quote escaped, and then parsed again. */
const column = <Item>(list: readonly Item[], valueOf: (item: Item) => string): SQL =>
  sql`string_to_array(${list.map(valueOf).join("\n")}::text, chr(10))`;

const upsertBooks = (list: readonly Book[]) => sql`
  insert into ${books} (isbn13, title, author, image_url)
  select * from json_to_recordset(${JSON.stringify(list)}::text::json)
    as r (isbn13 text, title text, author text, "imageUrl" text)
  on conflict (isbn13) do update
  set title = excluded.title, author = excluded.author, image_url = excluded.image_url`;

const upsertSnapshots = (list: readonly DatedSnapshot[]) => sql`
  insert into ${marketSnapshots} (isbn13, fetched_at, snapshot, seen)
  select isbn13, fetched_at::timestamptz, snapshot::json, seen::json
  from unnest(
    ${column(list, ({ snapshot }) => snapshot.isbn13)},
    ${column(list, ({ snapshot }) => snapshot.fetchedAt)},
    ${column(list, ({ snapshot }) => writeStoredSnapshot(snapshot))},
    ${column(list, ({ seenAt }) => JSON.stringify(packSeenAt(seenAt)))}
  ) as r (isbn13, fetched_at, snapshot, seen)
  on conflict (isbn13) do update
  set fetched_at = excluded.fetched_at, snapshot = excluded.snapshot, seen = excluded.seen`;

const upsertHistories = (list: readonly [Isbn13, HistoryPoint[]][]) => sql`
  insert into ${marketHistory} (isbn13, points)
  select isbn13, points::integer[]
  from unnest(
    ${column(list, ([isbn13]) => isbn13)}, ${column(list, ([, points]) => packPoints(points))}
  ) as r (isbn13, points)
  on conflict (isbn13) do update set points = excluded.points`;

function prepareSelect(db: Database) {
  const wanted = sql`any(${sql.placeholder("isbns")}::text[])`;
  // Two index reads in a union take less planning than a join.
  return (
    db
      .select({
        isbn13: sql<Isbn13>`isbn13`,
        book: sql<Book | null>`book`,
        snapshot: sql<MarketSnapshot | null>`snapshot`,
        seen: sql<Record<string, number> | null>`seen`,
      })
      .from(
        sql`(
        select isbn13, null::json as snapshot, null::json as seen, json_build_object(
          'isbn13', isbn13, 'title', title, 'author', author, 'imageUrl', image_url) as book
        from ${books} where isbn13 = ${wanted}
        union all
        select isbn13, snapshot, seen, null::json from ${marketSnapshots} where isbn13 = ${wanted}
      ) as found`,
      )
      // Unnamed, or PostgreSQL would keep the table scan that it chose before a first large import.
      .prepare("")
  );
}

async function runSelect(
  select: ReturnType<typeof prepareSelect>,
  isbns: readonly Isbn13[],
): Promise<StoredBook[]> {
  const bookOf = new Map<Isbn13, Book>();
  const marketOf = new Map<Isbn13, DatedSnapshot>();
  for (const { isbn13, book, snapshot, seen } of await select.execute({ isbns })) {
    if (book) bookOf.set(isbn13, book);
    if (!snapshot) continue;
    marketOf.set(isbn13, {
      snapshot: readStoredSnapshot(snapshot),
      seenAt: unpackSeenAt(seen, snapshot.fetchedAt),
    });
  }
  return isbns.map((isbn) => ({
    book: bookOf.get(isbn) ?? null,
    market: marketOf.get(isbn) ?? null,
  }));
}

/** Answers in the order asked. */
export const findBooks = (db: Database, isbns: readonly Isbn13[]): Promise<StoredBook[]> =>
  runSelect(prepareSelect(db), isbns);

/** For every scan's path: calls share a query. Not for a transaction. */
export function prepareBookFinder(db: Database): (isbn13: Isbn13) => Promise<StoredBook> {
  const select = prepareSelect(db);
  return batched((isbns: Isbn13[]) => runSelect(select, isbns));
}

export async function findHistories(
  db: Database,
  isbns: readonly Isbn13[],
): Promise<Map<Isbn13, HistoryPoint[]>> {
  if (isbns.length === 0) return new Map();
  const rows = await db
    .select()
    .from(marketHistory)
    .where(sql`${marketHistory.isbn13} = any(${sql.param(isbns)}::text[])`);
  return new Map(rows.map(({ isbn13, points }) => [isbn13, unpackPoints(points)]));
}

/**
 * A write is worked out from what is stored, so writers take turns until they commit. Row locks
 * would miss a book that is new, and would dirty the page of every row that turns out unchanged.
 */
export async function lockMarket(tx: Transaction): Promise<void> {
  await tx.execute(sql`select pg_advisory_xact_lock(${WRITERS_LOCK})`);
}

/** Replaces the rows given, each of which may appear once. */
export async function writeMarket(
  tx: Transaction,
  { books: named, snapshots, histories }: MarketChanges,
  now: Date,
): Promise<void> {
  if (named.length > 0) await tx.execute(upsertBooks(named));
  if (snapshots.length > 0) await tx.execute(upsertSnapshots(snapshots));
  if (histories.size > 0) await tx.execute(upsertHistories([...histories]));
  if (named.length + snapshots.length === 0) return;

  const [prices, titles] = [Math.sign(snapshots.length), Math.sign(named.length)];
  await tx
    .insert(marketVersion)
    .values({ prices, titles, changedAt: now })
    .onConflictDoUpdate({
      target: marketVersion.id,
      set: {
        prices: sql`${marketVersion.prices} + ${prices}`,
        titles: sql`${marketVersion.titles} + ${titles}`,
        changedAt: now,
      },
    });
}

export async function findMarketVersion(db: Database): Promise<MarketVersion> {
  const [{ prices = 0, titles = 0, changedAt = null } = {}] = await db.select().from(marketVersion);
  return { prices, titles, changedAt };
}
