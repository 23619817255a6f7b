import type { Book, Isbn13, MarketRecord, MarketSnapshot } from "@scanner/core";
import { sql, type SQL } from "drizzle-orm";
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

type StoredRow = Pick<Book, keyof Book> & { named: boolean; snapshot: MarketSnapshot | null };

/** An entry for every ISBN asked for, in one query. */
export async function findMarket(
  db: Database,
  isbns: readonly Isbn13[],
): Promise<Map<Isbn13, MarketEntry>> {
  const { rows } = await db.execute<StoredRow>(sql`
    select wanted.isbn13, b.isbn13 is not null as named,
      b.title, b.author, b.image_url as "imageUrl", s.snapshot
    from unnest(${sql.param(isbns)}::text[]) as wanted (isbn13)
    left join ${books} b using (isbn13)
    left join ${marketSnapshots} s using (isbn13)`);
  return new Map(
    rows.map(({ named, snapshot, ...book }) => [
      book.isbn13,
      { book: named ? book : null, snapshot },
    ]),
  );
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
    snapshot,
  }));
  const unlessKnown = (column: SQL) => sql`
    case when older then coalesce((select ${column} from ${books} where isbn13 = i.isbn13), ${column})
    else ${column} end as ${column}`;

  const { rows } = await db.execute<{ added: number; updated: number; older: number }>(sql`
    with incoming as (
      select r.*, coalesce(
        r.fetched_at < (select fetched_at from ${marketSnapshots} where isbn13 = r.isbn13), false
      ) as older
      from json_to_recordset(${JSON.stringify(incoming)}::text::json) as r (
        isbn13 text, title text, author text, image_url text, fetched_at timestamptz, snapshot json)
    ), priced as (
      insert into ${marketSnapshots} as s (isbn13, fetched_at, snapshot)
      select isbn13, fetched_at, snapshot from incoming where not older order by isbn13 collate "C"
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
