import { api } from "@scanner/core";
import { Router } from "express";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import { parseInput } from "../../shared/errors";
import { emailSchema, planChoiceSchema, type AccountService } from "./account.service";

export const accountEndpoints = (accounts: AccountService): Endpoint[] => [
  endpoint(api.getMe, ({ user }) => user),
  endpoint(api.deleteMe, async ({ user }) => {
    await accounts.erase(user.id);
    return null;
  }),
];

const planRequestSchema = planChoiceSchema.extend({ email: emailSchema });

export const accountOperatorRoutes = (accounts: AccountService): Router =>
  Router()
    .post("/users", async (request, response) => {
      const { email, ...choice } = parseInput(planRequestSchema, request.body);
      response.json({ data: await accounts.add(email, choice) });
    })
    .post("/users/plan", async (request, response) => {
      const { email, ...choice } = parseInput(planRequestSchema, request.body);
      response.json({ data: await accounts.setPlan(email, choice) });
    });
