import type { MarketSnapshot } from "@scanner/core";
import { bigint, boolean, integer, json, pgTable, text, timestamp } from "drizzle-orm/pg-core";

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
  /** In cents; read it with `readStoredSnapshot`. Only read whole, so `json` is quicker than `jsonb`. */
  snapshot: json().$type<MarketSnapshot>().notNull(),
  /** When each figure was seen; see `stored-snapshot.ts`. Null in the rows of release 1.0.0. */
  seen: json().$type<Record<string, number>>(),
});

/** A book's earlier weeks. The snapshot is its latest point, so most imports write nothing here. */
export const marketHistory = pgTable("market_history", {
  isbn13: text().primaryKey(),
  /** Triples of days since 1970, cents and rank, oldest first. 0 is unknown. */
  points: integer().array().notNull(),
});

/** At most one row. A number rises with every commit that changes a snapshot, or a book. */
export const marketVersion = pgTable("market_version", {
  id: boolean().primaryKey().default(true),
  prices: bigint({ mode: "number" }).notNull(),
  titles: bigint({ mode: "number" }).notNull(),
  changedAt: timestamp({ withTimezone: true }).notNull(),
});
