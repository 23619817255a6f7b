import type { MarketSnapshot } from "@scanner/core";
import { json, pgTable, text, timestamp } from "drizzle-orm/pg-core";

export const books = pgTable("books", {
  isbn13: text().primaryKey(),
  title: text(),
  author: text(),
  imageUrl: text(),
});

/** The newest snapshot of each book. A book that nothing names has no row in `books`. */
export const marketSnapshots = pgTable("market_snapshots", {
  isbn13: text().primaryKey(),
  fetchedAt: timestamp({ withTimezone: true }).notNull(),
  /** In cents. Only ever read whole, so `json`, which is kept as text, is quicker than `jsonb`. */
  snapshot: json().$type<MarketSnapshot>().notNull(),
});
