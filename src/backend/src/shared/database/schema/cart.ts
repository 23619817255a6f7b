import { sql } from "drizzle-orm";
import { index, integer, pgTable, primaryKey, text, timestamp, uuid } from "drizzle-orm/pg-core";
import { ownerId } from "./auth";
import { term } from "./buyback";

export const cartItems = pgTable(
  "cart_items",
  {
    userId: ownerId(),
    id: uuid().notNull(),
    offerId: uuid().notNull(),
    isbn13: text().notNull(),
    amount: integer().notNull(),
    addedAt: timestamp({ withTimezone: true }).notNull(),
    expiresAt: timestamp({ withTimezone: true }).notNull(),
    /** A row outlives its place in the cart, so that a late retry of its add can't bring it back. */
    state: text().$type<"open" | "removed" | "shipped">().notNull().default("open"),
    term: term(),
    previousAmount: integer(),
  },
  (table) => [
    primaryKey({ columns: [table.userId, table.id] }),
    index()
      .on(table.userId)
      .where(sql`${table.state} = 'open'`),
    index()
      .on(table.isbn13)
      .where(sql`${table.state} = 'open'`),
  ],
);

/** Removals that arrived before their adds. */
export const earlyRemovals = pgTable(
  "cart_early_removals",
  {
    userId: ownerId(),
    id: uuid().notNull(),
    removedAt: timestamp({ withTimezone: true }).notNull(),
  },
  (table) => [primaryKey({ columns: [table.userId, table.id] })],
);
