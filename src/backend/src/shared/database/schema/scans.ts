import type { Verdict } from "@scanner/core";
import { sql } from "drizzle-orm";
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
    isbn13: text(),
  },
  (table) => [
    primaryKey({ columns: [table.userId, table.id] }),
    index().on(table.userId, table.change),
    index().on(table.userId, table.scannedAt, table.id),
    index("scans_no_data_index")
      .on(table.scannedAt, table.isbn13)
      .where(sql`${table.verdict} is null and ${table.record} is not null`),
  ],
);
