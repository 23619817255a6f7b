import assert from "node:assert/strict";
import { test } from "node:test";
import { mayUsePaidTools, subscriptionLine } from "./subscription";

const beta = { plan: "beta", betaUntil: "2026-12-01" };

for (const [user, now, line, allowed] of [
  [{ plan: "free", betaUntil: "2099-01-01" }, "2026-12-01T00:00:00Z", "Free", false],
  [{ plan: "paid", betaUntil: null }, "2026-12-01T00:00:00Z", "Paid", true],
  [beta, "2026-12-01T23:59:59.999Z", "Beta until 2026-12-01", true],
  [beta, "2026-12-02T00:00:00Z", "Free", false],
  [{ plan: "beta", betaUntil: null }, "2026-12-01T00:00:00Z", "Free", false],
]) {
  test(`${user.plan} until ${user.betaUntil} reads "${line}" at ${now}`, () => {
    assert.equal(subscriptionLine(user, new Date(now)), line);
    assert.equal(mayUsePaidTools(user, new Date(now)), allowed);
  });
}
