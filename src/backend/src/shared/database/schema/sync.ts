import type { Versions } from "@scanner/core";
import { integer, pgTable, primaryKey, text } from "drizzle-orm/pg-core";
import { moment, ownerId } from "./auth";

/** The areas whose changes are counted for each user. */
export type CountedArea = Exclude<keyof Versions, "user" | "pack">;

/** An area with no row is at version 0. */
export const areaVersions = pgTable(
  "area_versions",
  {
    userId: ownerId(),
    area: text().$type<CountedArea>().notNull(),
    version: integer().notNull(),
  },
  (table) => [primaryKey({ columns: [table.userId, table.area] })],
);

/** The tokens of deleted accounts, so that their devices can be told to erase what they hold. */
export const erasedTokens = pgTable("erased_tokens", {
  hash: text().primaryKey(),
  expiresAt: moment().notNull(),
});
