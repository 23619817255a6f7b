import type { BuybackOffer, Cents, Isbn13 } from "@scanner/core";
import { and, eq, inArray, lte, sql, type Placeholder, type SQL } from "drizzle-orm";
import type { PgColumn } from "drizzle-orm/pg-core";
import type { Database } from "../database";
import { users } from "../schema/auth";
import { buybackList, buybackOffers } from "../schema/buyback";
import { books } from "../schema/market";

export const DEFAULT_MAX_COPIES = 5;

/** A change to a row of the buyback list. What it leaves out, and a null name, stay as stored. */
export interface Demand {
  isbn13: Isbn13;
  amount: Cents;
  title: string | null;
  author: string | null;
  expiresAt?: string | null;
  maxCopies?: number;
}

/** Each row as it is to be stored, beside what is stored now. */
const mergedDemand = (rows: readonly Demand[]) => sql`
  select isbn13, given.amount, coalesce(given.title, old.title) as title,
    coalesce(given.author, old.author) as author,
    case when given."setsEnd" then given."expiresAt" else old.expires_at end as expires_at,
    coalesce(given."maxCopies", old.max_copies, ${DEFAULT_MAX_COPIES}) as max_copies,
    old.amount as old_amount, old.expires_at as old_expires_at
  from json_to_recordset(${JSON.stringify(rows.map((row) => ({ ...row, setsEnd: row.expiresAt !== undefined })))}::text::json)
    as given(isbn13 text, amount int, title text, author text, "setsEnd" boolean,
      "expiresAt" timestamptz, "maxCopies" int)
  left join lateral (select amount, title, author, expires_at, max_copies from ${buybackList}
    where isbn13 = given.isbn13 limit 1) as old on true`;

const insertMerged = (now: Date) => sql`
  insert into ${buybackList} (isbn13, amount, title, author, expires_at, max_copies, updated_at)
  select isbn13, amount, title, author, expires_at, max_copies, ${now.toISOString()}::timestamptz
  from merged order by isbn13`;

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

export type DemandChanges = {
  added: number;
  updated: number;
  /** Books whose amount fell by more than half, as it does when a typo is corrected. */
  halved: number;
  /** Books with an amount, whose end has passed. */
  pastEnd: number;
  /** Books whose offers may now end sooner. */
  cutShort: Isbn13[];
};

/** Each ISBN may occur once. */
export async function upsertDemand(
  db: Database,
  rows: readonly Demand[],
  now: Date,
): Promise<DemandChanges> {
  await nameBooksFromList(db, rows);
  const { amount, title, author, expiresAt, maxCopies, term } = buybackList;
  const given = sql`excluded.amount, excluded.title, excluded.author, excluded.expires_at, excluded.max_copies`;
  const result = await db.execute<DemandChanges>(sql`
    with merged as materialized (${mergedDemand(rows)}),
    written as (
      ${insertMerged(now)}
      on conflict (isbn13) do update
        set (amount, title, author, expires_at, max_copies, updated_at, term) =
          (${given}, excluded.updated_at, ${term} + (not ${inDemand(now)})::int)
        where (${amount}, ${title}, ${author}, ${expiresAt}, ${maxCopies}) is distinct from (${given})
      returning xmax = 0 as is_new)
    select (select count(*) from written where is_new)::int as added,
      (select count(*) from written where not is_new)::int as updated,
      count(*) filter (where amount > 0 and amount * 2 < old_amount)::int as halved,
      count(*) filter (where amount > 0 and expires_at <= ${now.toISOString()})::int as "pastEnd",
      coalesce(array_agg(isbn13) filter (where old_amount > 0
        and (amount = 0 or expires_at is distinct from old_expires_at)), '{}') as "cutShort"
    from merged`);
  return result.rows[0] ?? { added: 0, updated: 0, halved: 0, pastEnd: 0, cutShort: [] };
}

/** Leaves the books that are already listed as they are. */
export async function addMissingDemand(db: Database, rows: readonly Demand[], now: Date) {
  await db.execute(
    sql`with merged as (${mergedDemand(rows)}) ${insertMerged(now)} on conflict do nothing`,
  );
}

/** The rows of the list that we would pay for at `now`. */
export function inDemand(now: Date | Placeholder): SQL {
  const { amount, expiresAt } = buybackList;
  const instant = now instanceof Date ? now.toISOString() : now;
  return sql`(${amount} > 0 and (${expiresAt} is null or ${expiresAt} > ${instant}))`;
}

/**
 * How an offer, or a cart item made from one, stands against its row of the list, which the query
 * joins. Nothing is written when a book is withdrawn, so no quote made meanwhile can slip through.
 */
export function standingOf(offer: { term: PgColumn; expiresAt: PgColumn }, now: Date) {
  const expiresAt = sql`least(${offer.expiresAt}, ${buybackList.expiresAt})`;
  return {
    expiresAt: expiresAt.mapWith((value: string) => new Date(value).toISOString()),
    withdrawn: sql<boolean>`${offer.expiresAt} > ${now.toISOString()}
      and not (${offer.term} = ${buybackList.term} and ${inDemand(now)})`,
  };
}

function toOffer({
  userId,
  term,
  expiresAt,
  ...offer
}: typeof buybackOffers.$inferSelect): BuybackOffer {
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
            least(expires_at, ${param("latestExpiry")}), term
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

export type StandingOffer = BuybackOffer & { withdrawn: boolean; term: number };

/** Those of `ids` that are the user's own. */
export function findOffers(
  db: Database,
  userId: string,
  ids: string[],
  now: Date,
): Promise<StandingOffer[]> {
  const { id, isbn13, amount, maxCopies, term } = buybackOffers;
  return db
    .select({ id, isbn13, amount, maxCopies, term, ...standingOf(buybackOffers, now) })
    .from(buybackOffers)
    .innerJoin(buybackList, eq(buybackList.isbn13, isbn13))
    .where(and(inArray(id, ids), eq(buybackOffers.userId, userId)));
}

/** Deletes up to `limit` offers that had expired by `moment`, and counts them. */
export async function deleteEndedOffers(db: Database, moment: Date, limit: number) {
  const { id, expiresAt } = buybackOffers;
  const ended = db.select({ id }).from(buybackOffers).where(lte(expiresAt, moment)).limit(limit);
  const rows = await db
    .delete(buybackOffers)
    .where(sql`${id} = any(array${ended})`)
    .returning({ id });
  return rows.length;
}
