import type { BuybackOffer, Cents, Isbn13 } from "@scanner/core";
import { and, eq, sql, type Placeholder, type SQL } from "drizzle-orm";
import type { Database } from "../database";
import { users } from "../schema/auth";
import { buybackList, buybackOffers } from "../schema/buyback";
import { books } from "../schema/market";

/** A row of the buyback list. */
export interface Demand {
  isbn13: Isbn13;
  amount: Cents;
  title: string | null;
  author: string | null;
  expiresAt: string | null;
  maxCopies: number;
}

const insertDemand = (rows: readonly Demand[], now: Date) => sql`
  insert into ${buybackList} as listed (isbn13, amount, title, author, expires_at, max_copies, updated_at)
  select *, ${now.toISOString()}::timestamptz
  from json_to_recordset(${JSON.stringify(rows)}::text::json) as given(
    isbn13 text, amount int, title text, author text, "expiresAt" timestamptz, "maxCopies" int)
  order by isbn13`;

/**
 * Lends the list's names to the books table, so that scans show them. A name from another source
 * stays; one that came from the list follows it, so this must run before the list is changed.
 */
async function nameBooksFromList(db: Database, rows: readonly Demand[]): Promise<void> {
  const named = rows.filter(({ title }) => title !== null);
  if (named.length === 0) return;
  await db.execute(sql`
    insert into ${books} as book (isbn13, title, author)
    select * from json_to_recordset(${JSON.stringify(named)}::text::json)
      as given(isbn13 text, title text, author text)
    order by isbn13
    on conflict (isbn13) do update
      set title = excluded.title, author = coalesce(book.author, excluded.author)
      where book.title is null or (book.title <> excluded.title
        and book.title = (select title from ${buybackList} where isbn13 = book.isbn13))`);
}

/** Each ISBN may occur once. A row without a title or an author keeps the stored one. */
export async function upsertDemand(db: Database, rows: readonly Demand[], now: Date) {
  await nameBooksFromList(db, rows);
  const given = sql`excluded.amount, coalesce(excluded.title, listed.title),
    coalesce(excluded.author, listed.author), excluded.expires_at, excluded.max_copies`;
  const result = await db.execute<{ added: number; updated: number }>(sql`
    with written as (
      ${insertDemand(rows, now)}
      on conflict (isbn13) do update
        set (amount, title, author, expires_at, max_copies, updated_at) = (${given}, excluded.updated_at)
        where (listed.amount, listed.title, listed.author, listed.expires_at, listed.max_copies)
          is distinct from (${given})
      returning xmax = 0 as is_new)
    select count(*) filter (where is_new)::int as added,
      count(*) filter (where not is_new)::int as updated
    from written`);
  const { added = 0, updated = 0 } = result.rows[0] ?? {};
  return { added, updated, unchanged: rows.length - added - updated };
}

/** Leaves the books that are already listed as they are. */
export async function addMissingDemand(db: Database, rows: readonly Demand[], now: Date) {
  await db.execute(sql`${insertDemand(rows, now)} on conflict do nothing`);
}

/** The rows of the list that we would pay for at `now`. */
export function inDemand(now: Date | Placeholder): SQL {
  const { amount, expiresAt } = buybackList;
  const instant = now instanceof Date ? now.toISOString() : now;
  return sql`(${amount} > 0 and (${expiresAt} is null or ${expiresAt} > ${instant}))`;
}

function toOffer({ userId, expiresAt, ...offer }: typeof buybackOffers.$inferSelect): BuybackOffer {
  return { ...offer, expiresAt: expiresAt.toISOString() };
}

export interface Ask {
  userId: string;
  isbn13: Isbn13;
}

/** Makes offers in one prepared statement, which writes nothing when no book is in demand. */
export function prepareOfferInsert(db: Database) {
  const param = sql.placeholder;
  // The join leaves out an account deleted since it asked, which would fail everyone's quote.
  const insert = db
    .insert(buybackOffers)
    .select(
      sql`select gen_random_uuid(), user_id, isbn13, amount, max_copies,
            least(expires_at, ${param("latestExpiry")})
          from unnest(${param("userIds")}::text[], ${param("isbns")}::text[]) as asked(user_id, isbn13)
          join ${buybackList} using (isbn13)
          join ${users} on ${users.id} = user_id
          where ${inDemand(param("now"))}`,
    )
    .returning()
    .prepare("insert_offers");

  /** Answers in the order asked. */
  return async (asks: readonly Ask[], now: Date, latestExpiry: Date) => {
    const rows = await insert.execute({
      userIds: asks.map(({ userId }) => userId),
      isbns: asks.map(({ isbn13 }) => isbn13),
      now: now.toISOString(),
      latestExpiry: latestExpiry.toISOString(),
    });
    const offers = new Map(rows.map((row) => [row.isbn13 + row.userId, toOffer(row)]));
    return asks.map(({ userId, isbn13 }) => offers.get(isbn13 + userId));
  };
}

export async function findOffer(
  db: Database,
  userId: string,
  id: string,
): Promise<BuybackOffer | undefined> {
  const [row] = await db
    .select()
    .from(buybackOffers)
    .where(and(eq(buybackOffers.id, id), eq(buybackOffers.userId, userId)));
  return row && toOffer(row);
}
