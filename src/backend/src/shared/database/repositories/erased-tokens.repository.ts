import { eq, lte, sql } from "drizzle-orm";
import type { Database, Transaction } from "../database";
import { oauthAccessTokens as tokens } from "../schema/oauth";
import { erasedTokens } from "../schema/sync";

/** Keeps each hash for as long as its token would have lasted. */
export async function keepErasedTokens(tx: Transaction, userId: string, now: Date): Promise<void> {
  await tx.delete(erasedTokens).where(lte(erasedTokens.expiresAt, now));
  await tx
    .insert(erasedTokens)
    .select(
      sql`select ${tokens.token}, ${tokens.expiresAt} from ${tokens}
          where ${eq(tokens.userId, userId)}`,
    )
    .onConflictDoNothing();
}

export async function isErasedToken(db: Database, hash: string): Promise<boolean> {
  return (await db.$count(erasedTokens, eq(erasedTokens.hash, hash))) > 0;
}
