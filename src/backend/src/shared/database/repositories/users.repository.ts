import { randomUUID } from "node:crypto";
import type { User } from "@scanner/core";
import { eq, sql, type SQL, type SQLWrapper } from "drizzle-orm";
import type { Database, Transaction } from "../database";
import { erasedUsers, users } from "../schema/auth";
import { deleteSignIns } from "./auth.repository";
import { keepErasedTokens } from "./erased-tokens.repository";
import { lockPool } from "./labels.repository";
import { disownShipments, eraseSettledContacts } from "./shipments.repository";
import { USER, readUser } from "./user-row";

export type Subscription = Pick<User, "plan" | "betaUntil">;

export async function findUser(
  db: Database,
  by: { email: string } | { id: string },
): Promise<User | undefined> {
  const [row] = await db
    .select(USER)
    .from(users)
    .where("id" in by ? eq(users.id, by.id) : eq(users.email, by.email));
  return row && readUser(row);
}

/** For an address that the operator vouches for. Undefined when it already has an account. */
export async function insertUser(
  db: Database,
  email: string,
  subscription: Subscription,
  now: Date,
): Promise<User | undefined> {
  const [row] = await db
    .insert(users)
    .values({
      id: randomUUID(),
      name: "",
      email,
      emailVerified: true,
      ...subscription,
      createdAt: now,
    })
    .onConflictDoNothing()
    .returning(USER);
  return row && readUser(row);
}

export async function updateUser(
  db: Database,
  userId: string,
  change: Subscription | { emailVerified: true },
): Promise<void> {
  await db.update(users).set(change).where(eq(users.id, userId));
}

export const hashOfId = (userId: SQLWrapper | string): SQL<string> =>
  sql`encode(sha256(convert_to(${userId}, 'UTF8')), 'hex')`;

/** The row is locked first, so nothing is added between these steps and the cascade. */
export async function eraseUser(tx: Transaction, userId: string, now: Date): Promise<void> {
  await lockPool(tx);
  await tx.select({ id: users.id }).from(users).where(eq(users.id, userId)).for("update");
  await eraseSettledContacts(tx, await disownShipments(tx, userId));
  await keepErasedTokens(tx, userId, now);
  await deleteSignIns(tx, userId);
  await tx.delete(users).where(eq(users.id, userId));
  await tx
    .insert(erasedUsers)
    .values({ idHash: hashOfId(userId) })
    .onConflictDoNothing();
}
