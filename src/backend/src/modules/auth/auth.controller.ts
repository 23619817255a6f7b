import { OAUTH, PLANS } from "@scanner/core";
import express, { Router, type Request, type RequestHandler, type Response } from "express";
import { z } from "zod";
import type { Context } from "../../shared/context";
import { parseInput, RateLimitError } from "../../shared/errors";
import { refusalFor } from "../../shared/middlewares/error-handler";
import { sendPage, type Page } from "../../shared/pages";
import { emailSchema } from "../account/account.service";
import * as pages from "./auth.pages";
import { PAGES, PASSWORD_LENGTH, type IdentityProvider } from "./identity-provider";
import type { SignInService } from "./sign-in.service";

const FORM_LIMIT = "16kb";
const FORM_TYPE = "application/x-www-form-urlencoded";

const { min, max } = PASSWORD_LENGTH;
const password = z.string("Enter a password").max(max, `Use at most ${max} characters`);
const newPassword = password.min(min, `Use at least ${min} characters`);

const signInSchema = z.object({
  email: emailSchema,
  password: password.min(1, "Enter your password"),
});
const signUpSchema = z.object({ email: emailSchema, password: newPassword });
const demoSchema = z.object({ demo: z.enum(PLANS) });

const searchOf = (request: Request): URLSearchParams =>
  new URLSearchParams(request.originalUrl.replace(/^[^?]*/, ""));

const stateOf = (request: Request): pages.FormState => ({
  flow: searchOf(request).toString(),
  email: typeof request.body?.email === "string" ? request.body.email : "",
});

/** Where a form leads: the app's address, or another page. */
type Submit = (request: Request, state: pages.FormState) => Promise<string | Page>;

export function authPages(
  { config, log }: Context,
  provider: IdentityProvider,
  service: SignInService,
): Router {
  const router = Router();

  /** Hands an OAuth request to the provider, without the caller's cookies or other headers. */
  const forwardTo =
    (path: string): RequestHandler =>
    async (request, response) => {
      const post = { method: "POST", headers: { "content-type": FORM_TYPE }, body: request.body };
      const url = `${config.publicUrl}${path}?${searchOf(request)}`;
      const answer = await provider.handler(
        new globalThis.Request(url, request.method === "POST" ? post : {}),
      );
      response.status(answer.status).setHeaders(answer.headers);
      response.set("cache-control", "no-store").end(await answer.text());
    };

  /** Shows the form again after a refusal, with the reason and the email that was typed. */
  const submitting =
    (page: (state: pages.FormState) => Page, submit: Submit) =>
    async (request: Request, response: Response) => {
      const state = stateOf(request);
      try {
        const next = await submit(request, state);
        if (typeof next === "string") response.redirect(303, next);
        else sendPage(response, next);
      } catch (error) {
        const refusal = refusalFor(error, log);
        if (refusal instanceof RateLimitError) {
          response.set("retry-after", `${refusal.retryAfterSeconds}`);
        }
        sendPage(response, { ...page({ ...state, refusal }), status: refusal.status });
      }
    };

  function serveForm(path: string, page: (state: pages.FormState) => Page, submit: Submit) {
    router.get(path, (request, response) => sendPage(response, page(stateOf(request))));
    router.post(path, express.urlencoded({ limit: FORM_LIMIT }), submitting(page, submit));
  }

  /** A form's fields, counted as one of the address's tries. */
  async function fieldsOf<Schema extends z.ZodType>(request: Request, schema: Schema) {
    const fields = parseInput(schema, request.body ?? {});
    await service.countTry(request.ip ?? "");
    return fields;
  }

  router.get(OAUTH.authorizePath, forwardTo(OAUTH.authorizePath));
  router.post(
    OAUTH.tokenPath,
    express.text({ type: FORM_TYPE, limit: FORM_LIMIT }),
    forwardTo(OAUTH.tokenPath),
  );

  router.get(PAGES.problem, (request, response) =>
    sendPage(response, pages.problemPage(searchOf(request).get("error") ?? "")),
  );

  // Without the app's signed request there is nowhere to send the user afterwards.
  router.all([PAGES.signIn, PAGES.signUp], (request, response, next) =>
    searchOf(request).has("sig") ? next() : sendPage(response, pages.problemPage("")),
  );

  // `demo=free` on the authorize address skips the page, so the demo signs in with one tap.
  router.get(PAGES.signIn, async (request, response, next) => {
    const plan = config.demo && demoSchema.safeParse(request.query).data?.demo;
    if (!plan) return next();
    response.redirect(303, await service.signInToDemo(stateOf(request).flow, plan));
  });

  serveForm(
    PAGES.signIn,
    (state) => pages.signInPage(state, config.demo),
    async (request, { flow }) => {
      const plan = demoSchema.safeParse(request.body).data?.demo;
      if (plan) return service.signInToDemo(flow, plan);
      return service.signIn(flow, await fieldsOf(request, signInSchema));
    },
  );

  serveForm(PAGES.signUp, pages.signUpPage, async (request, { flow }) =>
    service.signUp(flow, await fieldsOf(request, signUpSchema)),
  );

  serveForm(
    PAGES.forgot,
    service.canMail ? pages.forgotPage : pages.noMailPage,
    async (request, state) => {
      if (!service.canMail) return pages.noMailPage(state);
      service.requestReset((await fieldsOf(request, z.object({ email: emailSchema }))).email);
      return pages.mailedPage(state);
    },
  );

  serveForm(PAGES.reset, pages.resetPage, async (request) => {
    const fields = await fieldsOf(request, z.object({ password: newPassword }));
    await service.resetPassword(searchOf(request).get("token") ?? "", fields.password);
    return pages.RESET_DONE_PAGE;
  });

  return router;
}
