import { OAUTH, PLANS } from "@scanner/core";
import { parseCookies } from "better-auth/cookies";
import express, { Router, type Request, type RequestHandler, type Response } from "express";
import { z } from "zod";
import type { Context } from "../../shared/context";
import { parseInput, RateLimitError } from "../../shared/errors";
import { refusalFor } from "../../shared/middlewares/refusals";
import { sendPage, type Page } from "../../shared/pages";
import { hashSecret, randomSecret } from "../../shared/secrets";
import { emailSchema } from "../account/account.service";
import * as pages from "./auth.pages";
import { PAGES, PASSWORD_LENGTH, type IdentityProvider } from "./identity-provider";
import type { LinksService } from "./links.service";
import type { SignInService } from "./sign-in.service";
import { FAMILIAR_DAYS, type Visitor } from "./try-limits";

const FORM_LIMIT = "16kb";
const FORM_TYPE = "application/x-www-form-urlencoded";

const { min, max } = PASSWORD_LENGTH;
const password = z.string("Enter a password").max(max, `Use at most ${max} characters`);
const newPassword = password.min(min, `Use at least ${min} characters`);

const confirmSchema = z.object({ password: password.min(1, "Enter your password") });
const signInSchema = z.object({ email: emailSchema, ...confirmSchema.shape });
const forgotSchema = z.object({ email: emailSchema });
const resetSchema = z.object({ password: newPassword });
const signUpSchema = z.object({ email: emailSchema, password: newPassword });
const demoSchema = z.object({ demo: z.enum(PLANS) });

const searchOf = (request: Request): URLSearchParams =>
  new URLSearchParams(request.originalUrl.replace(/^[^?]*/, ""));

const stateOf = (request: Request): pages.FormState => ({
  flow: searchOf(request).toString(),
  email: typeof request.body?.email === "string" ? request.body.email : "",
});

const tokenOf = (request: Request): string => searchOf(request).get("token") ?? "";

const fieldsOf = <Schema extends z.ZodType>(request: Request, schema: Schema) =>
  parseInput(schema, request.body ?? {});

/** Names a browser, so that its tries are counted apart from a stranger's. It signs nobody in. */
const BROWSER_COOKIE = "browser";

const browserOf = (request: Request) =>
  parseCookies(request.headers.cookie ?? "").get(BROWSER_COOKIE);

const visitorOf = (request: Request): Visitor => ({
  address: request.ip ?? "",
  browser: browserOf(request),
});

type Form = (state: pages.FormState) => Page;

/** Where a form leads: the app's address, or another page. */
type Submit = (request: Request, state: pages.FormState) => Promise<string | Page>;

export function authPages(
  { config, log }: Context,
  provider: IdentityProvider,
  service: SignInService,
  links: LinksService,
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

  const inProgress = new Map<string, ReturnType<Submit>>();

  /** A second tap that arrives while the first is at work gets the first one's answer. */
  function once(submit: Submit, request: Request, state: pages.FormState) {
    const key = hashSecret(JSON.stringify([request.originalUrl, request.ip, request.body]));
    const answer =
      inProgress.get(key) ?? submit(request, state).finally(() => inProgress.delete(key));
    inProgress.set(key, answer);
    return answer;
  }

  /** Shows the form again after a refusal, with the reason and the email that was typed. */
  const submitting =
    (page: Form, submit: Submit) => async (request: Request, response: Response) => {
      const state = stateOf(request);
      try {
        const next = await once(submit, request, state);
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

  function serveForm(path: string, page: Form, submit: Submit) {
    router.get(path, (request, response) => {
      response.cookie(BROWSER_COOKIE, browserOf(request) ?? randomSecret(), {
        path: "/auth",
        maxAge: FAMILIAR_DAYS * 86_400_000,
        httpOnly: true,
        sameSite: "lax",
        secure: config.publicUrl.startsWith("https:"),
      });
      sendPage(response, page(stateOf(request)));
    });
    router.post(path, express.urlencoded({ limit: FORM_LIMIT }), submitting(page, submit));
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
      return service.signIn(flow, fieldsOf(request, signInSchema), visitorOf(request));
    },
  );

  serveForm(PAGES.signUp, pages.signUpPage, async (request, { flow }) =>
    service.signUp(flow, fieldsOf(request, signUpSchema), visitorOf(request)),
  );

  serveForm(
    PAGES.forgot,
    links.canMail ? pages.forgotPage : pages.noMailPage,
    async (request, state) => {
      if (!links.canMail) return pages.noMailPage(state);
      await links.requestReset(fieldsOf(request, forgotSchema).email, visitorOf(request));
      return pages.mailedPage(state);
    },
  );

  const deadResetPage = pages.deadResetPage(links.canMail);
  router.get(PAGES.reset, async (request, response, next) =>
    (await links.holderOf("reset", tokenOf(request))) ? next() : sendPage(response, deadResetPage),
  );
  serveForm(PAGES.reset, pages.resetPage, async (request) => {
    const fields = fieldsOf(request, resetSchema);
    const saved = await service.resetPassword(
      tokenOf(request),
      fields.password,
      visitorOf(request),
    );
    return saved ? pages.RESET_DONE_PAGE : deadResetPage;
  });

  router.get(PAGES.confirm, async (request, response, next) => {
    const user = await links.holderOf("confirm", tokenOf(request));
    if (user && !user.emailVerified) return next();
    sendPage(response, user ? pages.CONFIRMED_PAGE : pages.DEAD_CONFIRM_PAGE);
  });
  serveForm(PAGES.confirm, pages.confirmPage, async (request) => {
    const fields = fieldsOf(request, confirmSchema);
    const confirmed = await service.confirmEmail(
      tokenOf(request),
      fields.password,
      visitorOf(request),
    );
    return confirmed ? pages.CONFIRMED_PAGE : pages.DEAD_CONFIRM_PAGE;
  });

  return router;
}
