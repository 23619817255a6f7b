import type { Plan, User } from "./api/account";

type Subscription = Pick<User, "plan" | "betaUntil">;

/** A beta lasts through the whole of its last day, in UTC, and then falls back to free. */
export function subscriptionInForce({ plan, betaUntil }: Subscription, now: Date): Plan {
  if (plan !== "beta") return plan;
  return betaUntil !== null && betaUntil >= now.toISOString().slice(0, 10) ? "beta" : "free";
}

export const mayUsePaidTools = (user: Subscription, now: Date): boolean =>
  subscriptionInForce(user, now) !== "free";

/** The last day of a beta that has run out and left the account free; otherwise null. */
export const endedBeta = (user: Subscription, now: Date): string | null =>
  mayUsePaidTools(user, now) ? null : user.betaUntil;

/** `Free`, `Paid` or `Beta until 2026-12-01`. */
export function subscriptionLine(user: Subscription, now: Date): string {
  const lines = { free: "Free", paid: "Paid", beta: `Beta until ${user.betaUntil}` };
  return lines[subscriptionInForce(user, now)];
}

/** The server's page about upgrading. It redirects to the operator's own, where there is one. */
export const UPGRADE_PATH = "/upgrade";

/** What the gate and the upgrade page say about the plans. */
export const PAID_TOOLS = {
  sales: {
    name: "Sale finder",
    does: "Find library sales, estate sales, auctions and thrift stores near you, and plan the day's route.",
  },
  shelf: {
    name: "Shelf scan",
    does: "Photograph a shelf and get a pull list of the titles we pay cash for.",
  },
  bulk: {
    name: "Bulk check",
    does: "Paste up to 500 ISBNs and get every verdict at once.",
  },
} as const;
export type PaidToolName = keyof typeof PAID_TOOLS;

export const SUBSCRIPTION_TERMS = {
  free: "Scanning, verdicts and selling rejects are always free.",
  paid: "The paid plan covers one user, on all their devices.",
} as const;
