import type { Address, Adjustment, LabelWait, ShipmentStatus, ShippedItem } from "@scanner/core";
import { sql, type SQL, type SQLWrapper } from "drizzle-orm";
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

/** What two spellings of one tracking number share. */
export const trackingKey = (trackingNumber: SQLWrapper | string): SQL =>
  sql`upper(translate(${trackingNumber}, '-_', ''))`;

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
    index("labels_tracking_key_index").on(trackingKey(table.trackingNumber)),
  ],
);

/** One row. */
export const labelPool = pgTable("label_pool", {
  /** The epoch in which the pool was last vouched for. In any other it may hold used labels. */
  epoch: text().notNull(),
});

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
    paidAt: timestamp({ withTimezone: true }),
    createdAt: timestamp({ withTimezone: true }).notNull(),
    /** Tells a restore which of two copies is newer. Null until the first change. */
    changedAt: timestamp({ withTimezone: true }),
    waitingFor: text().$type<LabelWait>(),
    /** The operator lets this box past the limits. */
    released: boolean().notNull().default(false),
    /** When its label counted against the daily limit for accounts with no box received. */
    firstLabelAt: timestamp({ withTimezone: true }),
    labelReplacedAt: timestamp({ withTimezone: true }),
    adjustment: jsonb().$type<Adjustment>(),
    note: text(),
  },
  (table) => [
    unique().on(table.userId, table.id),
    index()
      .on(table.number)
      .where(sql`${table.status} = 'created' and ${table.trackingNumber} is null`),
    index().on(table.firstLabelAt),
  ],
);
