import type { DayPlanSettings, SaleEvent } from "@scanner/core";
import { sql } from "drizzle-orm";
import {
  boolean,
  date,
  index,
  integer,
  jsonb,
  pgTable,
  point,
  primaryKey,
  text,
  timestamp,
  uniqueIndex,
  uuid,
} from "drizzle-orm/pg-core";
import { ownerId } from "./auth";

/** What a source says about a sale. The rest of a SaleEvent is worked out from it. */
export type Listing = Omit<
  SaleEvent,
  "startsAt" | "endsAt" | "hours" | "bagSaleDays" | "utcOffsets"
>;

export const sales = pgTable(
  "sales",
  {
    id: uuid().primaryKey(),
    /** Longitude, latitude. */
    place: point().notNull(),
    /** Null for weekly hours. */
    endsAt: timestamp({ withTimezone: true }),
    listing: jsonb().$type<Listing>().notNull(),
  },
  (table) => [index().using("gist", table.place)],
);

export const planStops = pgTable(
  "plan_stops",
  {
    userId: ownerId(),
    id: uuid().notNull(),
    saleId: uuid()
      .notNull()
      .references(() => sales.id),
    date: date().notNull(),
    order: integer().notNull(),
    reminderId: text(),
    doneAt: timestamp({ withTimezone: true }),
    /** The row stays until its date is past, so that a late retry of its add can't revive it. */
    removed: boolean().notNull().default(false),
  },
  (table) => [
    primaryKey({ columns: [table.userId, table.id] }),
    uniqueIndex()
      .on(table.userId, table.date, table.saleId)
      .where(sql`not ${table.removed}`),
  ],
);

/** A day with stops and no row here has the default settings. */
export const planDays = pgTable(
  "plan_days",
  {
    userId: ownerId(),
    date: date().notNull(),
    settings: jsonb().$type<DayPlanSettings>().notNull(),
  },
  (table) => [primaryKey({ columns: [table.userId, table.date] })],
);
