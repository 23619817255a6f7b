import { api } from "@scanner/core";
import { Router, type Request } from "express";
import { z } from "zod";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import { parseInput } from "../../shared/errors";
import { emailSchema, type AccountService } from "../account/account.service";
import type { SignInService } from "./sign-in.service";
import type { TokensService } from "./tokens.service";

export const authEndpoints = (tokens: TokensService): Endpoint[] => [
  endpoint(api.deleteToken, async ({ tokenId }) => {
    await tokens.end(tokenId);
    return null;
  }),
];

export function authOperatorRoutes(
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
