import { subscriptionInForce } from "@scanner/core";
import { addSeconds } from "date-fns";
import type { Clock } from "../../shared/context";
import type { AuthRepository } from "../../shared/database/repositories/auth.repository";
import type { Caller } from "../../shared/endpoint";
import { hashSecret, randomSecret } from "../../shared/secrets";
import { TOKEN_LIFE_SECONDS } from "./identity-provider";

export const createTokensService = (repository: AuthRepository, clock: Clock) => ({
  /** One query and no cache, so an ended token or a changed plan counts at once in every process. */
  async findCaller(token: string): Promise<Caller | undefined> {
    const now = clock();
    const holder = await repository.findHolder(hashSecret(token));
    if (!holder || holder.expiresAt <= now) return undefined;
    const { user, tokenId } = holder;
    return { tokenId, user: { ...user, plan: subscriptionInForce(user, now) } };
  },

  /** The same kind of token as a sign-in gives. */
  async issue(userId: string): Promise<string> {
    const token = randomSecret();
    const now = clock();
    await repository.addToken(userId, hashSecret(token), now, addSeconds(now, TOKEN_LIFE_SECONDS));
    return token;
  },

  end: repository.deleteToken,
});

export type TokensService = ReturnType<typeof createTokensService>;
