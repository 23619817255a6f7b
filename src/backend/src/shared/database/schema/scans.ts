import type { Verdict } from "@scanner/core";
import { bigint, index, json, pgTable, primaryKey, text, uuid } from "drizzle-orm/pg-core";
import type { StoredScan } from "../stored-scan";
import { moment, ownerId } from "./auth";

/** A deleted scan stays as a tombstone: its id and change number, with everything else null. */
export const scans = pgTable(
  "scans",
  {
    userId: ownerId(),
    id: uuid().notNull(),
    /** The user's change counter when the row was last written. */
    change: bigint({ mode: "number" }).notNull(),
    scannedAt: moment(),
    verdict: text().$type<Verdict>(),
    record: json().$type<StoredScan>(),
  },
  (table) => [
    primaryKey({ columns: [table.userId, table.id] }),
    index().on(table.userId, table.change),
    index().on(table.userId, table.scannedAt, table.id),
  ],
);
