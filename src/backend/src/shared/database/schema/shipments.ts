import type { Address, ShipmentStatus, ShippedItem } from "@scanner/core";
import { sql } from "drizzle-orm";
import {
  boolean,
  customType,
  index,
  integer,
  jsonb,
  pgTable,
  text,
  timestamp,
  unique,
  uuid,
} from "drizzle-orm/pg-core";
import { users } from "./auth";

const bytes = customType<{ data: Uint8Array }>({ dataType: () => "bytea" });

/** Prepaid labels that the operator has bought. The untaken ones are the pool. */
export const labels = pgTable(
  "labels",
  {
    trackingNumber: text().primaryKey(),
    /** The pool is used in the order that it was loaded, since postage ages. */
    position: integer().generatedAlwaysAsIdentity(),
    /** Unique, so one PDF can't reach two shipments under two tracking numbers. */
    sha256: text().notNull().unique(),
    /** Null once erased. The row stays, so importing the label again can't reuse it. */
    pdf: bytes(),
    taken: boolean().notNull().default(false),
  },
  (table) => [
    index()
      .on(table.position)
      .where(sql`not ${table.taken}`),
  ],
);

export const shipments = pgTable(
  "shipments",
  {
    number: integer().primaryKey().generatedAlwaysAsIdentity(),
    id: uuid().notNull(),
    /** Null once the account is deleted: the books may still have to be paid for. */
    userId: text().references(() => users.id, { onDelete: "set null" }),
    /** Null once the account is deleted and the shipment is paid. */
    contact: jsonb().$type<{ email: string; address: Address }>(),
    /** The books and their prices as they were shipped. */
    items: jsonb().$type<ShippedItem[]>().notNull(),
    status: text().$type<ShipmentStatus>().notNull().default("created"),
    trackingNumber: text()
      .unique()
      .references(() => labels.trackingNumber),
    sampleLabel: boolean().notNull(),
    /** Signs the links to this shipment's label. */
    linkKey: text().notNull(),
    createdAt: timestamp({ withTimezone: true }).notNull(),
  },
  (table) => [unique().on(table.userId, table.id)],
);
