import type { BuybackOffer, CartItem } from "@scanner/core";
import { and, desc, eq, inArray, sql } from "drizzle-orm";
import type { Database, Transaction } from "../database";
import { buybackList } from "../schema/buyback";
import { cartItems } from "../schema/cart";
import { books } from "../schema/market";

export type CartItemState = (typeof cartItems.$inferSelect)["state"];

const withIds = (userId: string, ids: string[]) =>
  and(eq(cartItems.userId, userId), inArray(cartItems.id, ids));

/** Those neither removed nor shipped, expired or not, newest first. */
export async function listOpenItems(db: Database, userId: string): Promise<CartItem[]> {
  const rows = await db
    .select({
      item: cartItems,
      title: sql<string | null>`coalesce(${books.title}, ${buybackList.title})`,
      author: sql<string | null>`coalesce(${books.author}, ${buybackList.author})`,
    })
    .from(cartItems)
    .leftJoin(books, eq(books.isbn13, cartItems.isbn13))
    .leftJoin(buybackList, eq(buybackList.isbn13, cartItems.isbn13))
    .where(and(eq(cartItems.userId, userId), sql`${cartItems.state} = 'open'`))
    .orderBy(desc(cartItems.addedAt), cartItems.id);
  return rows.map(({ item: { state, addedAt, expiresAt, ...item }, title, author }) => ({
    ...item,
    title,
    author,
    addedAt: addedAt.toISOString(),
    expiresAt: expiresAt.toISOString(),
  }));
}

/** An id that the user never added is left out. */
export async function statesOfItems(
  db: Database,
  userId: string,
  ids: string[],
): Promise<Map<string, CartItemState>> {
  const rows = await db
    .select({ id: cartItems.id, state: cartItems.state })
    .from(cartItems)
    .where(withIds(userId, ids));
  return new Map(rows.map(({ id, state }) => [id, state]));
}

export async function insertItems(
  tx: Transaction,
  userId: string,
  items: { id: string; offer: BuybackOffer }[],
  addedAt: Date,
): Promise<void> {
  if (items.length === 0) return;
  await tx.insert(cartItems).values(
    items.map(({ id, offer }) => ({
      id,
      userId,
      offerId: offer.id,
      isbn13: offer.isbn13,
      amount: offer.amount,
      expiresAt: new Date(offer.expiresAt),
      addedAt,
    })),
  );
}

export async function closeItems(
  tx: Transaction,
  userId: string,
  ids: string[],
  state: Exclude<CartItemState, "open">,
): Promise<void> {
  await tx
    .update(cartItems)
    .set({ state })
    .where(and(withIds(userId, ids), eq(cartItems.state, "open")));
}
