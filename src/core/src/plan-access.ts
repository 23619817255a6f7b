import type { Plan, User } from "./api/account";

type Subscription = Pick<User, "plan" | "betaUntil">;

/** A beta lasts through the whole of its last day, in UTC, and then falls back to free. */
export function planInForce({ plan, betaUntil }: Subscription, now: Date): Plan {
  if (plan !== "beta") return plan;
  return betaUntil !== null && betaUntil >= now.toISOString().slice(0, 10) ? "beta" : "free";
}

export const mayUsePaidTools = (user: Subscription, now: Date): boolean =>
  planInForce(user, now) !== "free";

/** `Free`, `Paid` or `Beta until 2026-12-01`. */
export function planLine(user: Subscription, now: Date): string {
  const lines = { free: "Free", paid: "Paid", beta: `Beta until ${user.betaUntil}` };
  return lines[planInForce(user, now)];
}
