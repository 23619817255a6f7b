import { index, integer, pgTable, text, timestamp, uuid } from "drizzle-orm/pg-core";
import { ownerId } from "./auth";

/** An unbroken stretch of time in which we buy a book. An offer ends with the one that it was made in. */
export const term = () => integer().notNull().default(0);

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
    /** Rises when a withdrawn or ended row changes, so that listing it again revives no offer. */
    term: term(),
  },
  (table) => [index().on(table.updatedAt)],
);

/** A promise to one user. Its amount holds until it expires, or we stop buying the book. */
export const buybackOffers = pgTable(
  "buyback_offers",
  {
    id: uuid().primaryKey(),
    userId: ownerId(),
    isbn13: text().notNull(),
    amount: integer().notNull(),
    maxCopies: integer().notNull(),
    expiresAt: timestamp({ withTimezone: true }).notNull(),
    term: term(),
  },
  (table) => [index().on(table.userId), index().on(table.expiresAt)],
);
