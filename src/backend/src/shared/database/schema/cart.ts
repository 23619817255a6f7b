import { sql } from "drizzle-orm";
import { index, integer, pgTable, primaryKey, text, timestamp, uuid } from "drizzle-orm/pg-core";
import { ownerId } from "./auth";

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
  },
  (table) => [
    primaryKey({ columns: [table.userId, table.id] }),
    index()
      .on(table.userId)
      .where(sql`${table.state} = 'open'`),
  ],
);
