import { z } from "zod";
import { calendarDate, instant } from "./fields";
import type { Route } from "./route";

export const PLANS = ["free", "paid", "beta"] as const;
export type Plan = (typeof PLANS)[number];

export const userSchema = z.object({
  id: z.string(),
  email: z.string(),
  plan: z.enum(PLANS),
  betaUntil: calendarDate.nullable(),
  createdAt: instant,
  /** Null on a server that sends no mail, and so can't check. */
  emailVerified: z.boolean().nullish(),
});
export type User = z.output<typeof userSchema>;

/** The app's public OAuth client, and where the server offers the code flow. */
export const OAUTH = {
  clientId: "book-resale-scanner",
  appScheme: "bookscanner",
  /** Redirects go to `bookscanner://signed-in`, or to this path of the browser app. */
  redirectPath: "signed-in",
  scopes: ["scout"],
  authorizePath: "/auth/oauth2/authorize",
  tokenPath: "/auth/oauth2/token",
} as const;

export const accountRoutes = {
  getHealth: {
    method: "GET",
    path: "/health",
    summary: "Whether the server is ready, and whether it is the demo",
    access: "public",
    response: z.object({ status: z.literal("ok"), demo: z.boolean() }),
  },
  getMe: {
    method: "GET",
    path: "/me",
    summary: "The user, with the plan in force today",
    access: "user",
    response: userSchema,
  },
  postConfirmation: {
    method: "POST",
    path: "/me/confirmation",
    summary: "Mail another link that confirms the account's address",
    access: "user",
    response: z.null(),
  },
  deleteMe: {
    method: "DELETE",
    path: "/me",
    summary: "Erase the account and end every token",
    access: "user",
    response: z.null(),
  },
  deleteToken: {
    method: "DELETE",
    path: "/me/token",
    summary: "Sign out: end the token that makes this call",
    access: "user",
    response: z.null(),
  },
} as const satisfies Record<string, Route>;
