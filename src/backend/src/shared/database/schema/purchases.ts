import type { LedgerEntry } from "@scanner/core";
import { index, integer, json, pgTable, primaryKey, text, uuid } from "drizzle-orm/pg-core";
import { ownerId } from "./auth";

/** Trips, pile lines and purchases, in one sequence of changes. A deleted one keeps its key. */
export const ledgerEntries = pgTable(
  "ledger_entries",
  {
    userId: ownerId(),
    key: text().notNull(),
    kind: text().$type<LedgerEntry["kind"]>().notNull(),
    /** Counts the user's writes to this table. */
    change: integer().notNull(),
    tripId: uuid(),
    /** Null for a pile line. */
    year: integer(),
    /** In cents. */
    value: json().$type<LedgerEntry["value"]>(),
  },
  (table) => [
    primaryKey({ columns: [table.userId, table.key] }),
    index().on(table.userId, table.change),
    index().on(table.userId, table.tripId),
  ],
);
