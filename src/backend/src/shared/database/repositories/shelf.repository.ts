import type { Book, Isbn13 } from "@scanner/core";
import { sql, type SQL } from "drizzle-orm";
import type { Database } from "../database";
import { buybackList } from "../schema/buyback";
import { books } from "../schema/market";
import { inDemand } from "./buyback.repository";

/** Small enough that a scan waiting behind a page on the embedded database doesn't notice. */
const PAGE_SIZE = 250;

/** The lateral limit keeps the planner to one look-up a row, never a pass over the catalogue. */
const listedBooks = (listed: SQL) => sql`
  select listed.isbn13, coalesce(listed.title, book.title) as title,
    coalesce(listed.author, book.author) as author, book.image_url as "imageUrl"
  from (${listed}) as listed
  left join lateral (select * from ${books} where isbn13 = listed.isbn13 limit 1) as book on true`;

const demandAfter = (after: string, now: Date) =>
  listedBooks(sql`select * from ${buybackList} where isbn13 > ${after} and ${inDemand(now)}
    order by isbn13 limit ${PAGE_SIZE}`);

/** The next books in demand, by ISBN. The buyback list's own title wins over the catalogue's. */
export async function findDemandPage(db: Database, after: string, now: Date): Promise<Book[]> {
  return (await db.execute<Book>(sql`${demandAfter(after, now)} order by listed.isbn13`)).rows;
}

/** Changes with every write to the list, and reads only the index's newest end to tell. */
export async function findListMark(db: Database): Promise<string> {
  const { rows } = await db.execute<{ mark: string }>(sql`
    select concat(max(updated_at), ' ', count(*)) as mark from ${buybackList}
    where updated_at = (select max(updated_at) from ${buybackList})`);
  return rows[0]?.mark ?? "";
}

/** Stands for the same page without sending it; `last` is null past the end. */
export async function sumDemandPage(db: Database, after: string, now: Date) {
  const { rows } = await db.execute<{ last: Isbn13 | null; checksum: string }>(sql`
    select max(isbn13) as last,
      coalesce(sum(hashtextextended(concat_ws('|', isbn13, title, author), 0)), 0)::text as checksum
    from (${demandAfter(after, now)}) as page`);
  return rows[0] ?? { last: null, checksum: "0" };
}

export async function findListedBooks(db: Database, isbns: readonly Isbn13[]): Promise<Book[]> {
  const listed = sql`select * from ${buybackList} where isbn13 = any(${sql.param(isbns)})`;
  return (await db.execute<Book>(listedBooks(listed))).rows;
}
