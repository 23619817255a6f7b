import type { Context } from "../../shared/context";
import { createAuthRepository } from "../../shared/database/repositories/auth.repository";
import type { Module } from "../../shared/module";
import type { AccountService } from "../account/account.service";
import { authPages } from "./auth.controller";
import { authEndpoints, authOperatorRoutes } from "./auth.routes";
import { createIdentityProvider } from "./identity-provider";
import { createSignInService } from "./sign-in.service";
import { createTokensService, type TokensService } from "./tokens.service";

const SWEEP_EVERY_MS = 3_600_000;

export async function createAuthModule(
  context: Context,
  accounts: AccountService,
): Promise<Module & { service: TokensService }> {
  const { db, clock, log } = context;
  const repository = createAuthRepository(db);
  const provider = await createIdentityProvider(context, repository);
  const tokens = createTokensService(repository, clock);
  const signIn = createSignInService(context, provider, repository, accounts);

  const sweep = setInterval(() => {
    repository
      .deleteExpired(clock())
      .catch((err: unknown) => log.warn({ err }, "Expired sign-ins were not cleared"));
  }, SWEEP_EVERY_MS).unref();

  return {
    service: tokens,
    endpoints: authEndpoints(tokens),
    pages: authPages(context, provider, signIn),
    operator: authOperatorRoutes(accounts, tokens, signIn),
    close: async () => clearInterval(sweep),
  };
}
