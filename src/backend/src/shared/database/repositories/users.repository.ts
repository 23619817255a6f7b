import { randomUUID } from "node:crypto";
import type { User } from "@scanner/core";
import { eq } from "drizzle-orm";
import type { Database, Transaction } from "../database";
import { users } from "../schema/auth";
import { deleteSignIns } from "./auth.repository";
import { USER, readUser } from "./user-row";

export type Subscription = Pick<User, "plan" | "betaUntil">;

export function createUsersRepository(db: Database) {
  return {
    async findByEmail(email: string): Promise<User | undefined> {
      const [row] = await db.select(USER).from(users).where(eq(users.email, email));
      return row && readUser(row);
    },

    /** Undefined when the address already has an account. */
    async add(email: string, subscription: Subscription, now: Date): Promise<User | undefined> {
      const [row] = await db
        .insert(users)
        .values({ id: randomUUID(), name: "", email, ...subscription, createdAt: now })
        .onConflictDoNothing()
        .returning(USER);
      return row && readUser(row);
    },

    async setPlan(userId: string, subscription: Subscription): Promise<void> {
      await db.update(users).set(subscription).where(eq(users.id, userId));
    },

    /** The row is locked first, so nothing is added between `forget` and the cascade. */
    erase: (userId: string, forget: (tx: Transaction) => Promise<void>): Promise<void> =>
      db.transaction(async (tx) => {
        await tx.select({ id: users.id }).from(users).where(eq(users.id, userId)).for("update");
        await forget(tx);
        await deleteSignIns(tx, userId);
        await tx.delete(users).where(eq(users.id, userId));
      }),
  };
}

export type UsersRepository = ReturnType<typeof createUsersRepository>;
