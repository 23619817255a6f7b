import { randomUUID } from "node:crypto";
import { OAUTH } from "@scanner/core";
import { drizzleAdapter } from "better-auth/adapters/drizzle";
import { and, eq, gt, inArray, isNull, lte, sql } from "drizzle-orm";
import { batched } from "../batched";
import type { Database } from "../database";
import { credentials, secrets, sessions, signInTries, users, verifications } from "../schema/auth";
import * as oauth from "../schema/oauth";
import { USER, readUser } from "./user-row";

const tokens = oauth.oauthAccessTokens;

/** Our tables by better-auth's names for them. */
const MODELS = {
  user: users,
  session: sessions,
  account: credentials,
  verification: verifications,
  oauthClient: oauth.oauthClients,
  oauthAccessToken: tokens,
  oauthRefreshToken: oauth.oauthRefreshTokens,
  oauthConsent: oauth.oauthConsents,
  oauthResource: oauth.oauthResources,
  oauthClientResource: oauth.oauthClientResources,
  oauthClientAssertion: oauth.oauthClientAssertions,
};

/** Ends every token, and every code or reset link that could still become one. */
export async function deleteSignIns(db: Database, userId: string): Promise<void> {
  // A reset link's value is the user's id, and a code's is JSON that holds it.
  await db.delete(verifications).where(sql`strpos(${verifications.value}, ${userId}) > 0`);
  await db.delete(tokens).where(eq(tokens.userId, userId));
  await db.delete(sessions).where(eq(sessions.userId, userId));
}

/** What better-auth reads and writes our tables through. */
export const identityAdapter = (db: Database) =>
  drizzleAdapter(db, { provider: "pg", schema: MODELS });

export function prepareTokenHolder(db: Database) {
  const selectHolders = db
    .select({ user: USER, tokenId: tokens.id, hash: tokens.token, expiresAt: tokens.expiresAt })
    .from(tokens)
    .innerJoin(users, eq(users.id, tokens.userId))
    .where(and(sql`${tokens.token} = any(${sql.placeholder("hashes")})`, isNull(tokens.revoked)))
    .prepare("token_holders");

  return batched(async (hashes: string[]) => {
    const rows = await selectHolders.execute({ hashes });
    const byHash = new Map(
      rows.map(({ hash, ...row }) => [hash, { ...row, user: readUser(row.user) }]),
    );
    return hashes.map((hash) => byHash.get(hash));
  });
}

export async function insertToken(
  db: Database,
  { hash, ...token }: { userId: string; hash: string; createdAt: Date; expiresAt: Date },
): Promise<void> {
  await db.insert(tokens).values({
    id: randomUUID(),
    token: hash,
    clientId: OAUTH.clientId,
    scopes: [...OAUTH.scopes],
    ...token,
  });
}

export async function deleteToken(db: Database, tokenId: string): Promise<void> {
  await db.delete(tokens).where(eq(tokens.id, tokenId));
}

/** The app as a public client: it has no secret, so it must use PKCE. */
export async function registerApp(db: Database, redirectUri: string): Promise<void> {
  const client = {
    clientId: OAUTH.clientId,
    redirectUris: [redirectUri],
    scopes: [...OAUTH.scopes],
    applicationType: "native",
    tokenEndpointAuthMethod: "none",
    grantTypes: ["authorization_code"],
    responseTypes: ["code"],
    requirePKCE: true,
    skipConsent: true,
  };
  await db
    .insert(oauth.oauthClients)
    .values({ id: OAUTH.clientId, ...client })
    .onConflictDoNothing();
}

/** The secret of this name, which is `candidate` if there was none. */
export async function ensureSecret(db: Database, name: string, candidate: string): Promise<string> {
  const [row] = await db
    .insert(secrets)
    .values({ name, value: candidate })
    .onConflictDoUpdate({ target: secrets.name, set: { name } })
    .returning();
  return row?.value ?? candidate;
}

/** Counts a try in the key's open window, or in a new one that ends at `expiresAt`. */
export async function countTry(db: Database, key: string, now: Date, expiresAt: Date) {
  const isOver = lte(signInTries.expiresAt, now);
  const [row] = await db
    .insert(signInTries)
    .values({ addressHash: key, count: 1, expiresAt })
    .onConflictDoUpdate({
      target: signInTries.addressHash,
      set: {
        count: sql`case when ${isOver} then 1 else ${signInTries.count} + 1 end`,
        expiresAt: sql`case when ${isOver} then excluded.expires_at else ${signInTries.expiresAt} end`,
      },
    })
    .returning();
  return row ?? { count: 1, expiresAt };
}

export async function uncountTry(db: Database, key: string): Promise<void> {
  await db
    .update(signInTries)
    .set({ count: sql`greatest(${signInTries.count} - 1, 0)` })
    .where(eq(signInTries.addressHash, key));
}

/** Opens a window with no tries in it. */
export async function openWindow(db: Database, key: string, expiresAt: Date): Promise<void> {
  await db
    .insert(signInTries)
    .values({ addressHash: key, count: 0, expiresAt })
    .onConflictDoUpdate({ target: signInTries.addressHash, set: { count: 0, expiresAt } });
}

/** Those of `keys` whose window is open. */
export async function keysInUse(db: Database, keys: string[], now: Date): Promise<Set<string>> {
  const rows = await db
    .select({ key: signInTries.addressHash })
    .from(signInTries)
    .where(and(inArray(signInTries.addressHash, keys), gt(signInTries.expiresAt, now)));
  return new Set(rows.map(({ key }) => key));
}

export async function deleteExpiredSignIns(db: Database, now: Date): Promise<void> {
  for (const table of [tokens, sessions, verifications, signInTries]) {
    await db.delete(table).where(lte(table.expiresAt, now));
  }
}
