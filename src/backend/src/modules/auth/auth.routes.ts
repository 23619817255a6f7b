import { api } from "@scanner/core";
import { Router, type Request } from "express";
import { z } from "zod";
import type { Context } from "../../shared/context";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import { parseInput } from "../../shared/errors";
import type { Module } from "../module";
import { repeat } from "../../shared/repeat";
import { accountNameSchema, type AccountService } from "../account/account.service";
import { authPages } from "./auth.controller";
import { createIdentityProvider, signInSecret } from "./identity-provider";
import { createLinksService, type LinksService } from "./links.service";
import { createSignInService } from "./sign-in.service";
import { createTokensService, type TokensService } from "./tokens.service";
import { createTryLimits } from "./try-limits";

const authEndpoints = (tokens: TokensService, links: LinksService): Endpoint[] => [
  endpoint(api.postConfirmation, async ({ user }) => {
    await links.mailConfirmation(user);
    return null;
  }),
  endpoint(api.deleteToken, async ({ tokenId }) => {
    await tokens.end(tokenId);
    return null;
  }),
];

function authOperatorRoutes(
  accounts: AccountService,
  tokens: TokensService,
  links: LinksService,
): Router {
  const userOf = (request: Request) =>
    accounts.get(parseInput(z.object({ email: accountNameSchema }), request.body).email);

  return Router()
    .post("/users/token", async (request, response) => {
      response.json({ data: await tokens.issue((await userOf(request)).id) });
    })
    .post("/users/reset-link", async (request, response) => {
      response.json({ data: await links.createResetLink((await userOf(request)).id) });
    });
}

const SWEEP_EVERY_MS = 3_600_000;

export async function createAuthModule(
  context: Context,
  accounts: AccountService,
): Promise<Module & { service: TokensService }> {
  const secret = await signInSecret(context);
  const provider = await createIdentityProvider(context, secret);
  const limits = createTryLimits(context, secret);
  const tokens = createTokensService(context);
  const links = createLinksService(context, provider, limits);
  const signIn = createSignInService(context, { provider, accounts, limits, links });

  return {
    service: tokens,
    endpoints: authEndpoints(tokens, links),
    pages: authPages(context, provider, signIn, links),
    operator: authOperatorRoutes(accounts, tokens, links),
    close: repeat(SWEEP_EVERY_MS, tokens.sweep, (err) =>
      context.log.warn({ err }, "Expired sign-ins were not cleared"),
    ).stop,
  };
}
