import { index, integer, pgTable, text, timestamp, uuid } from "drizzle-orm/pg-core";
import { ownerId } from "./auth";

const moment = () => timestamp({ withTimezone: true });

const demandColumns = () => ({
  /** Cents. 0 means that demand was withdrawn: rows are never deleted. */
  amount: integer().notNull(),
  title: text(),
  author: text(),
  expiresAt: moment(),
  maxCopies: integer().notNull(),
});

/** What we pay, as the operator last imported it. */
export const buybackList = pgTable(
  "buyback_list",
  { isbn13: text().primaryKey(), ...demandColumns(), updatedAt: moment().notNull() },
  (table) => [index().on(table.updatedAt)],
);

/** The rows of an import under way. They are applied once the whole file has been seen. */
export const buybackStaging = pgTable(
  "buyback_staging",
  {
    importId: uuid().notNull(),
    line: integer().notNull(),
    isbn13: text().notNull(),
    ...demandColumns(),
    stagedAt: moment().notNull(),
  },
  (table) => [index().on(table.importId, table.isbn13)],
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
    expiresAt: moment().notNull(),
  },
  (table) => [index().on(table.userId)],
);
