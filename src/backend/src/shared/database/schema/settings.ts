import type { FieldStamps, Settings } from "@scanner/core";
import { jsonb, pgTable } from "drizzle-orm/pg-core";
import { ownerId } from "./auth";

export const settings = pgTable("settings", {
  userId: ownerId().primaryKey(),
  /** Money in cents. A field that a later release adds is missing here, and takes its default. */
  saved: jsonb().$type<Partial<Settings>>().notNull(),
  stamps: jsonb().$type<FieldStamps>().notNull().default({}),
});
