import { oauthProvider } from "@better-auth/oauth-provider";
import { OAUTH } from "@scanner/core";
import type { BetterAuthPlugin } from "better-auth";
import { createAuthEndpoint } from "better-auth/api";
import { setSessionCookie } from "better-auth/cookies";
import { betterAuth } from "better-auth/minimal";
import { z } from "zod";
import { isAppOrigin, isAppRedirect, PHONE_REDIRECT } from "../../shared/app-origins";
import type { Context } from "../../shared/context";
import {
  deleteSignIns,
  ensureSecret,
  identityAdapter,
  registerApp,
} from "../../shared/database/repositories/auth.repository";
import { hashSecret, randomSecret } from "../../shared/secrets";

export const PAGES = {
  signIn: "/auth/sign-in",
  signUp: "/auth/sign-up",
  forgot: "/auth/forgot-password",
  reset: "/auth/reset-password",
  confirm: "/auth/confirm-email",
  problem: "/auth/problem",
} as const;

export const TOKEN_LIFE_SECONDS = 90 * 86_400;
export const PASSWORD_LENGTH = { min: 8, max: 128 };

export const signInSecret = ({ db }: Context) => ensureSecret(db, "sign-in", randomSecret());

/** Signs in without a password, for the demo's accounts. It has no address: only our code calls it. */
const passwordless = {
  id: "passwordless",
  endpoints: {
    signInAs: createAuthEndpoint.serverOnly(
      { method: "POST", body: z.object({ userId: z.string(), oauth_query: z.string() }) },
      async (call) => {
        const { internalAdapter } = call.context;
        const user = await internalAdapter.findUserById(call.body.userId);
        const session = user && (await internalAdapter.createSession(user.id));
        if (!user || !session) throw call.error("NOT_FOUND");
        await setSessionCookie(call, { user, session });
        return {};
      },
    ),
  },
} satisfies BetterAuthPlugin;

/**
 * better-auth, set up for one public client and the code flow with PKCE. Only its authorize and
 * token routes are served, and its session cookie never reaches the browser. So nobody can register
 * a client, and the last user of a browser is never signed back in silently.
 */
export async function createIdentityProvider({ db, config, log }: Context, secret: string) {
  await registerApp(db, PHONE_REDIRECT);
  return betterAuth({
    baseURL: config.publicUrl,
    basePath: "/auth",
    secret,
    database: identityAdapter(db),
    telemetry: { enabled: false },
    // Our pages count sign-in tries themselves, by an address that the caller can't choose.
    rateLimit: { enabled: false },
    onAPIError: { throw: true, errorURL: PAGES.problem },
    logger: {
      level: "error",
      // Its messages may quote a failed query with its parameters, which follow on the next line.
      log: (_level, message, ...details) =>
        log.error(
          { err: details.find((detail) => detail instanceof Error) },
          String(message).split("\n")[0],
        ),
    },
    // A session only carries a sign-in from the form to the token.
    session: { expiresIn: 3600 },
    verification: { storeIdentifier: "hashed" },
    emailAndPassword: {
      enabled: true,
      minPasswordLength: PASSWORD_LENGTH.min,
      maxPasswordLength: PASSWORD_LENGTH.max,
      onPasswordReset: ({ user }) => deleteSignIns(db, user.id),
    },
    plugins: [
      passwordless,
      oauthProvider({
        loginPage: PAGES.signIn,
        consentPage: PAGES.problem,
        scopes: [...OAUTH.scopes],
        // One long-lived token and no refresh token, which would survive a password reset.
        grantTypes: ["authorization_code"],
        accessTokenExpiresIn: TOKEN_LIFE_SECONDS,
        signedQueryExpiresIn: 86_400,
        disableJwtPlugin: true,
        storeTokens: { hash: hashSecret },
        clientPrivileges: () => false,
        validateRedirectUri: (address) => isAppRedirect(address, config),
        allowInsecureRedirectUri: (url) => isAppOrigin(url.origin, config),
      }),
    ],
  });
}

export type IdentityProvider = Awaited<ReturnType<typeof createIdentityProvider>>;
