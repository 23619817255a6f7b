import type { Book, Isbn13, MarketRecord, MarketSnapshot } from "@scanner/core";
import { sql, type SQL } from "drizzle-orm";
import { batched } from "../batched";
import type { Database } from "../database";
import { books, marketSnapshots } from "../schema/market";

export interface MarketEntry {
  book: Book | null;
  snapshot: MarketSnapshot | null;
}

export interface SaveCounts {
  added: number;
  updated: number;
  unchanged: number;
}

/** The reader gives an entry for every ISBN asked for. It is on every scan's path. */
export function prepareMarketReader(db: Database) {
  const wanted = sql`any(${sql.placeholder("isbns")}::text[])`;
  // Two index reads in a union take less planning than a join.
  const select = db
    .select({
      isbn13: sql<Isbn13>`isbn13`,
      book: sql<Book | null>`book`,
      snapshot: sql<MarketSnapshot | null>`snapshot`,
    })
    .from(
      sql`(
        select isbn13, null::json as snapshot, json_build_object(
          'isbn13', isbn13, 'title', title, 'author', author, 'imageUrl', image_url) as book
        from ${books} where isbn13 = ${wanted}
        union all
        select isbn13, snapshot, null::json from ${marketSnapshots} where isbn13 = ${wanted}
      ) as found`,
    )
    // Unnamed, or PostgreSQL would keep the table scan that it chose before a first large import.
    .prepare("");

  const findOne = batched(async (isbns: Isbn13[]): Promise<[Isbn13, MarketEntry][]> => {
    const rows = await select.execute({ isbns });
    const bookOf = new Map(rows.filter((row) => row.book).map((row) => [row.isbn13, row.book]));
    const snapshotOf = new Map(
      rows.filter((row) => row.snapshot).map((row) => [row.isbn13, row.snapshot]),
    );
    return isbns.map((isbn) => [
      isbn,
      { book: bookOf.get(isbn) ?? null, snapshot: snapshotOf.get(isbn) ?? null },
    ]);
  });

  return async (isbns: readonly Isbn13[]): Promise<Map<Isbn13, MarketEntry>> =>
    new Map(await Promise.all(isbns.map(findOne)));
}

/** Writers lock rows in ISBN order, so two of them never wait for each other. A blank erases nothing. */
const upsertBooks = (source: SQL) => sql`
  insert into ${books} as b (isbn13, title, author, image_url)
  select * from (${source}) as named where coalesce(title, author, image_url) is not null
  order by isbn13 collate "C"
  on conflict (isbn13) do update set
    title = coalesce(excluded.title, b.title),
    author = coalesce(excluded.author, b.author),
    image_url = coalesce(excluded.image_url, b.image_url)
  where (b.title, b.author, b.image_url) is distinct from (
    coalesce(excluded.title, b.title),
    coalesce(excluded.author, b.author),
    coalesce(excluded.image_url, b.image_url))
  returning isbn13, xmax = 0 as added`;

const COUNTS = sql`
  count(*) filter (where added)::int as added, count(*) filter (where not added)::int as updated`;

/** Each ISBN may appear once. */
export async function saveBooks(db: Database, list: readonly Book[]): Promise<SaveCounts> {
  const { rows } = await db.execute<{ added: number; updated: number }>(sql`
    with written as (${upsertBooks(sql`
      select isbn13, title, author, "imageUrl" as image_url
      from json_to_recordset(${JSON.stringify(list)}::text::json)
        as r (isbn13 text, title text, author text, "imageUrl" text)`)})
    select ${COUNTS} from written`);
  const { added = 0, updated = 0 } = rows[0] ?? {};
  return { added, updated, unchanged: list.length - added - updated };
}

/**
 * Each ISBN may appear once. A record that is `older` than the stored one leaves it alone, and
 * only fills the gaps in its book.
 */
export async function saveMarket(
  db: Database,
  records: readonly MarketRecord[],
): Promise<SaveCounts & { older: number }> {
  const incoming = records.map(({ book, snapshot }) => ({
    isbn13: book.isbn13,
    title: book.title,
    author: book.author,
    image_url: book.imageUrl,
    fetched_at: snapshot.fetchedAt,
  }));
  // Nested in `incoming`, each would be parsed three times on its way into the table.
  const snapshots = records.map(({ snapshot }) => JSON.stringify(snapshot)).join("\n");
  const unlessKnown = (column: SQL) => sql`
    case when older then coalesce((select ${column} from ${books} where isbn13 = i.isbn13), ${column})
    else ${column} end as ${column}`;

  const { rows } = await db.execute<{ added: number; updated: number; older: number }>(sql`
    with incoming as (
      select r.*, coalesce(
        r.fetched_at < (select fetched_at from ${marketSnapshots} where isbn13 = r.isbn13), false
      ) as older
      from rows from (
        json_to_recordset(${JSON.stringify(incoming)}::text::json)
          as (isbn13 text, title text, author text, image_url text, fetched_at timestamptz),
        unnest(string_to_array(${snapshots}::text, chr(10)))
      ) as r (isbn13, title, author, image_url, fetched_at, snapshot)
    ), priced as (
      insert into ${marketSnapshots} as s (isbn13, fetched_at, snapshot)
      select isbn13, fetched_at, snapshot::json from incoming where not older order by isbn13 collate "C"
      on conflict (isbn13) do update set fetched_at = excluded.fetched_at, snapshot = excluded.snapshot
      where excluded.fetched_at >= s.fetched_at and excluded.snapshot::text <> s.snapshot::text
      returning isbn13, xmax = 0 as added
    ), named as (${upsertBooks(sql`
      select isbn13, ${unlessKnown(sql`title`)}, ${unlessKnown(sql`author`)},
        ${unlessKnown(sql`image_url`)}
      from incoming i`)}
    ), written as (
      select bool_or(added) as added
      from (select * from priced union all select isbn13, false from named) as either
      group by isbn13
    )
    select ${COUNTS}, (select count(*)::int from incoming where older) as older from written`);
  const { added = 0, updated = 0, older = 0 } = rows[0] ?? {};
  return { added, updated, unchanged: records.length - added - updated, older };
}
