import { subscriptionInForce } from "@scanner/core";
import { addSeconds } from "date-fns";
import type { Context } from "../../shared/context";
import {
  deleteExpiredSignIns,
  deleteToken,
  insertToken,
  prepareTokenHolder,
} from "../../shared/database/repositories/auth.repository";
import type { Caller } from "../../shared/endpoint";
import { hashSecret, randomSecret } from "../../shared/secrets";
import { TOKEN_LIFE_SECONDS } from "./identity-provider";

export function createTokensService({ db, clock, config }: Context) {
  const findHolder = prepareTokenHolder(db);
  return {
    /** One query and no cache, so an ended token or a changed plan counts at once in every process. */
    async findCaller(token: string): Promise<Caller | undefined> {
      const now = clock();
      const holder = await findHolder(hashSecret(token));
      if (!holder || holder.expiresAt <= now) return undefined;
      const { user, tokenId } = holder;
      const emailVerified = config.smtpUrl ? user.emailVerified : null;
      return { tokenId, user: { ...user, emailVerified, plan: subscriptionInForce(user, now) } };
    },

    /** The same kind of token as a sign-in gives. */
    async issue(userId: string): Promise<string> {
      const token = randomSecret();
      const now = clock();
      const expiresAt = addSeconds(now, TOKEN_LIFE_SECONDS);
      await insertToken(db, { userId, hash: hashSecret(token), createdAt: now, expiresAt });
      return token;
    },

    end: (tokenId: string) => deleteToken(db, tokenId),

    sweep: () => deleteExpiredSignIns(db, clock()),
  };
}

export type TokensService = ReturnType<typeof createTokensService>;
