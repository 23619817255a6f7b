import type { Plan } from "@scanner/core";
import {
  bigint,
  boolean,
  date,
  index,
  integer,
  pgTable,
  text,
  timestamp,
} from "drizzle-orm/pg-core";

/* better-auth reads and writes the first four tables, and names their fields up to the stamps. */

export const moment = () => timestamp({ withTimezone: true });

const stamps = {
  createdAt: moment().notNull().defaultNow(),
  updatedAt: moment().notNull().defaultNow(),
};

export const users = pgTable("users", {
  id: text().primaryKey(),
  name: text().notNull(),
  email: text().notNull().unique(),
  emailVerified: boolean().notNull().default(false),
  image: text(),
  ...stamps,
  plan: text().$type<Plan>().notNull().default("free"),
  betaUntil: date(),
  /** Numbers the changes to this user's scans. Raising it takes the row lock that orders them. */
  changeCounter: bigint({ mode: "number" }).notNull().default(0),
});

/** The column of a row that belongs to a user, and goes when the user does. */
export const ownerId = () =>
  text()
    .notNull()
    .references(() => users.id, { onDelete: "cascade" });

export const sessions = pgTable(
  "sessions",
  {
    id: text().primaryKey(),
    userId: ownerId(),
    token: text().notNull().unique(),
    expiresAt: moment().notNull(),
    ipAddress: text(),
    userAgent: text(),
    ...stamps,
  },
  (table) => [index().on(table.userId)],
);

/** A user's way to sign in, which here is always a password hash. */
export const credentials = pgTable(
  "credentials",
  {
    id: text().primaryKey(),
    userId: ownerId(),
    accountId: text().notNull(),
    providerId: text().notNull(),
    password: text(),
    accessToken: text(),
    refreshToken: text(),
    idToken: text(),
    accessTokenExpiresAt: moment(),
    refreshTokenExpiresAt: moment(),
    scope: text(),
    ...stamps,
  },
  (table) => [index().on(table.userId)],
);

/** Authorization codes and password-reset tokens that wait to be used. */
export const verifications = pgTable(
  "verifications",
  {
    id: text().primaryKey(),
    identifier: text().notNull(),
    value: text().notNull(),
    expiresAt: moment().notNull(),
    ...stamps,
  },
  (table) => [index().on(table.identifier)],
);

/** Tells a restore which accounts to keep deleted, by the SHA-256 of their ids. */
export const erasedUsers = pgTable("erased_users", { idHash: text().primaryKey() });

/** Counts of tries that hold across processes, by a keyed hash of whose they are. */
export const signInTries = pgTable("sign_in_tries", {
  addressHash: text().primaryKey(),
  count: integer().notNull(),
  expiresAt: moment().notNull(),
});

/** Made on first start, and kept here so that every process has the same ones. */
export const secrets = pgTable("secrets", {
  name: text().primaryKey(),
  value: text().notNull(),
});
