import { eq } from "drizzle-orm";
import type { Database, Transaction } from "./database";
import { users } from "./schema/auth";

/** Held to the end of the transaction. */
export async function lockUser(tx: Transaction, userId: string): Promise<void> {
  await tx.select({ id: users.id }).from(users).where(eq(users.id, userId)).for("no key update");
}

/** Runs `work` in a transaction that no other one under this user's lock can overlap. */
export function withUserLock<Result>(
  db: Database,
  userId: string,
  work: (tx: Transaction) => Promise<Result>,
): Promise<Result> {
  return db.transaction(async (tx) => {
    await lockUser(tx, userId);
    return work(tx);
  });
}
