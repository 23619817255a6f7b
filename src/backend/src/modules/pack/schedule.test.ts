import assert from "node:assert/strict";
import { test } from "node:test";
import { isBuildDue, type BuildFacts } from "./schedule";

const MINUTE = 60_000;
const BEHIND: BuildFacts = {
  ...{ hasPack: true, isBehind: true, hasFeed: false, importsRunning: 0, now: 0 },
  ...{ changedAt: -MINUTE, importedAt: -Infinity, builtAt: -5 * MINUTE, failedAt: -Infinity },
};

const CASES: [string, Partial<BuildFacts>, boolean][] = [
  ["after the tables have rested", {}, true],
  ["when nothing has changed", { isBehind: false }, false],
  ["while rows still change", { changedAt: -5000 }, false],
  ["while an import runs", { importsRunning: 1 }, false],
  ["just after a failure", { failedAt: -MINUTE }, false],
  ["long after a failure", { failedAt: -11 * MINUTE }, true],
  ["for each change that a feed makes", { hasFeed: true }, false],
  [
    "hourly, with a feed that never rests",
    { hasFeed: true, changedAt: 0, builtAt: -60 * MINUTE },
    true,
  ],
  ["after an import, beside a feed", { hasFeed: true, changedAt: 0, importedAt: -MINUTE }, true],
  ["at once for a feed's first pack", { hasFeed: true, changedAt: 0, hasPack: false }, true],
];

for (const [when, facts, isDue] of CASES) {
  test(`a build is ${isDue ? "due" : "not due"} ${when}`, () => {
    assert.equal(isBuildDue({ ...BEHIND, ...facts }), isDue);
  });
}
