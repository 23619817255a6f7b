import type { Cents, CartItem, Isbn13 } from "@scanner/core";
import { and, desc, eq, inArray, lte, sql } from "drizzle-orm";
import type { Database, Transaction } from "../database";
import { buybackList } from "../schema/buyback";
import { cartItems, earlyRemovals } from "../schema/cart";
import { books } from "../schema/market";
import { standingOf, type StandingOffer } from "./buyback.repository";

export type CartItemState = (typeof cartItems.$inferSelect)["state"];

const withIds = (userId: string, ids: string[]) =>
  and(eq(cartItems.userId, userId), inArray(cartItems.id, ids));

/** Those neither removed nor shipped, expired or not, newest first. */
export async function listOpenItems(db: Database, userId: string, now: Date): Promise<CartItem[]> {
  const rows = await db
    .select({
      item: cartItems,
      ...standingOf(cartItems, now),
      title: sql<string | null>`coalesce(${books.title}, ${buybackList.title})`,
      author: sql<string | null>`coalesce(${books.author}, ${buybackList.author})`,
    })
    .from(cartItems)
    .leftJoin(books, eq(books.isbn13, cartItems.isbn13))
    .innerJoin(buybackList, eq(buybackList.isbn13, cartItems.isbn13))
    .where(and(eq(cartItems.userId, userId), sql`${cartItems.state} = 'open'`))
    .orderBy(desc(cartItems.addedAt), cartItems.id);
  return rows.map(({ item: { state, term, addedAt, ...item }, ...joined }) => ({
    ...item,
    ...joined,
    addedAt: addedAt.toISOString(),
  }));
}

/** An id that the server has never been sent is left out. */
export async function statesOfItems(
  db: Database,
  userId: string,
  ids: string[],
): Promise<Map<string, CartItemState>> {
  const rows = await db
    .select({ id: cartItems.id, state: cartItems.state })
    .from(cartItems)
    .where(withIds(userId, ids))
    .unionAll(
      db
        .select({ id: earlyRemovals.id, state: sql<CartItemState>`'removed'` })
        .from(earlyRemovals)
        .where(and(eq(earlyRemovals.userId, userId), inArray(earlyRemovals.id, ids))),
    );
  return new Map(rows.map(({ id, state }) => [id, state]));
}

export interface NewItem {
  id: string;
  offer: StandingOffer;
  previousAmount?: Cents | null;
}

export async function insertItems(
  tx: Transaction,
  userId: string,
  items: NewItem[],
  addedAt: Date,
): Promise<void> {
  if (items.length === 0) return;
  await tx.insert(cartItems).values(
    items.map(({ offer, ...item }) => ({
      ...item,
      userId,
      offerId: offer.id,
      isbn13: offer.isbn13,
      amount: offer.amount,
      expiresAt: new Date(offer.expiresAt),
      term: offer.term,
      addedAt,
    })),
  );
}

/** Moves those of `ids` that are in the state `from`. */
export async function moveItems(
  tx: Transaction,
  userId: string,
  ids: string[],
  { from = "open", to }: { from?: CartItemState; to: CartItemState },
): Promise<void> {
  await tx
    .update(cartItems)
    .set({ state: to })
    .where(and(withIds(userId, ids), eq(cartItems.state, from)));
}

export async function insertEarlyRemoval(tx: Transaction, userId: string, id: string, now: Date) {
  await tx.insert(earlyRemovals).values({ userId, id, removedAt: now });
}

/** The users whose carts hold any of these books. */
export async function usersHolding(db: Database, isbns: Isbn13[]): Promise<string[]> {
  if (isbns.length === 0) return [];
  const rows = await db
    .selectDistinct({ userId: cartItems.userId })
    .from(cartItems)
    .where(and(inArray(cartItems.isbn13, isbns), sql`${cartItems.state} = 'open'`));
  return rows.map(({ userId }) => userId);
}

/** A removal is needed only while an offer that could add its item is alive. */
export async function deleteRemovals(db: Database, madeBefore: Date): Promise<void> {
  await db.delete(earlyRemovals).where(lte(earlyRemovals.removedAt, madeBefore));
  await db
    .delete(cartItems)
    .where(and(eq(cartItems.state, "removed"), lte(cartItems.addedAt, madeBefore)));
}
