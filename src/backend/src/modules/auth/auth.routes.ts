import { api } from "@scanner/core";
import { Router, type Request } from "express";
import { z } from "zod";
import type { Context } from "../../shared/context";
import { createAuthRepository } from "../../shared/database/repositories/auth.repository";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import { parseInput } from "../../shared/errors";
import type { Module } from "../../shared/module";
import { emailSchema, type AccountService } from "../account/account.service";
import { authPages } from "./auth.controller";
import { createIdentityProvider } from "./identity-provider";
import { createSignInService, type SignInService } from "./sign-in.service";
import { createTokensService, type TokensService } from "./tokens.service";

const authEndpoints = (tokens: TokensService): Endpoint[] => [
  endpoint(api.deleteToken, async ({ tokenId }) => {
    await tokens.end(tokenId);
    return null;
  }),
];

function authOperatorRoutes(
  accounts: AccountService,
  tokens: TokensService,
  signIn: SignInService,
): Router {
  const userOf = (request: Request) =>
    accounts.get(parseInput(z.object({ email: emailSchema }), request.body).email);

  return Router()
    .post("/users/token", async (request, response) => {
      response.json({ data: await tokens.issue((await userOf(request)).id) });
    })
    .post("/users/reset-link", async (request, response) => {
      response.json({ data: await signIn.createResetLink((await userOf(request)).id) });
    });
}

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
