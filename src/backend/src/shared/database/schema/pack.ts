import type { PackPiece } from "@scanner/core";
import { customType, integer, json, pgTable, serial, text, timestamp } from "drizzle-orm/pg-core";

/** The newest row is the pack in use. Older ones stay while a download may still need them. */
export const packs = pgTable("packs", {
  id: serial().primaryKey(),
  format: integer().notNull(),
  builtAt: timestamp({ withTimezone: true }).notNull(),
  /** The state of the tables that it was built from. Only ever compared for equality. */
  builtFrom: text().notNull(),
  books: integer().notNull(),
  pieces: json().$type<Omit<PackPiece, "url">[]>().notNull(),
});

const bytea = customType<{ data: Buffer }>({ dataType: () => "bytea" });

/** Used on PostgreSQL, where it is the one store that every process shares. */
export const packPieces = pgTable("pack_pieces", {
  sha256: text().primaryKey(),
  content: bytea().notNull(),
});
