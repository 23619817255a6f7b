import { index, integer, pgTable, text, timestamp, uuid } from "drizzle-orm/pg-core";
import { ownerId } from "./auth";

/** What we pay, as the operator last imported it. */
export const buybackList = pgTable(
  "buyback_list",
  {
    isbn13: text().primaryKey(),
    /** Cents. 0 means that demand was withdrawn: rows are never deleted. */
    amount: integer().notNull(),
    title: text(),
    author: text(),
    expiresAt: timestamp({ withTimezone: true }),
    maxCopies: integer().notNull(),
    updatedAt: timestamp({ withTimezone: true }).notNull(),
  },
  (table) => [index().on(table.updatedAt)],
);

/** A promise to one user. It holds until it expires, whatever the list says by then. */
export const buybackOffers = pgTable(
  "buyback_offers",
  {
    id: uuid().primaryKey(),
    userId: ownerId(),
    isbn13: text().notNull(),
    amount: integer().notNull(),
    maxCopies: integer().notNull(),
    expiresAt: timestamp({ withTimezone: true }).notNull(),
  },
  (table) => [index().on(table.userId)],
);
