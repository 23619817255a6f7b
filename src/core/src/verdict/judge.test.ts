import assert from "node:assert/strict";
import { test } from "node:test";
import { z } from "zod";
import { DEFAULT_TRIGGERS, toCents, traceStepSchema, triggersSchema } from "..";
import { offer, snapshotWith, triggersWith } from "../testing/builders";
import worked from "../testing/verdicts.json";
import { judge, outcomeOf } from "./judge";

const cents = (dollars) => (dollars === undefined || dollars === null ? null : toCents(dollars));

for (const { name, triggers, market, expect } of worked.cases) {
  test(`worked case: ${name}`, () => {
    const { verdict, profit, trace } = judge(
      snapshotWith({
        salesRank: market.salesRank ?? null,
        buyBox: cents(market.buyBox),
        avg90: cents(market.avg90),
        usedOffers: (market.used ?? []).map((price) => offer(cents(price))),
        newOffers: (market.new ?? []).map((price) => offer(cents(price))),
      }),
      triggersSchema.parse({ ...z.encode(triggersSchema, DEFAULT_TRIGGERS), ...triggers }),
    );
    assert.deepEqual(
      { verdict, fired: trace.at(-1).rule, profit },
      { ...expect, profit: cents(expect.profit) },
    );
  });
}

test("the trace goes over the wire in dollars, with skipped steps marked", () => {
  const { trace } = judge(snapshotWith({ buyBox: 1450 }), DEFAULT_TRIGGERS);
  assert.deepEqual(
    trace.map((step) => Object.values(z.encode(traceStepSchema, step))),
    [
      ["no-market", null, null, false, false],
      ["rank-ceiling", 3_000_000, null, false, true],
      ["no-price", null, 14.5, false, false],
      ["price-drop", 50, null, false, true],
      ["min-profit", 5, 4.52, false, false],
      ["borderline-band", 4.25, 4.52, true, false],
    ],
  );
});

test("a drop just past the limit gets the digits that show it", () => {
  const { trace } = judge(snapshotWith({ buyBox: 49_999, avg90: 100_000 }), DEFAULT_TRIGGERS);
  assert.equal(trace.at(-1).actual, 50.001);
});

test("no data is a failure, not a reject", () => {
  const { state, failure, verdict } = outcomeOf(null, DEFAULT_TRIGGERS);
  assert.deepEqual([state, failure, verdict], ["failed", "no-data", null]);
});

const sound = { salesRank: 50_000, buyBox: 3000 };
for (const [name, market, expected] of [
  ["a sound book", sound, []],
  ["no rank", { buyBox: 3000 }, ["no-rank"]],
  ["an average rank over the ceiling", { ...sound, avgRank90: 3_000_001 }, ["sells-rarely"]],
  ["five drops a year", { ...sound, rankDrops: { days: 365, count: 5 } }, ["sells-rarely"]],
  ["six drops a year", { ...sound, rankDrops: { days: 365, count: 6 } }, []],
  ["two drops in 90 days", { ...sound, rankDrops: { days: 90, count: 2 } }, []],
  ["a copy under half", { ...sound, buyBox: 9000, usedOffers: [offer(4499)] }, ["cheaper-copies"]],
  ["a copy at half", { ...sound, buyBox: 9000, usedOffers: [offer(4500)] }, []],
  ["a copy under the minimum", { ...sound, usedOffers: [offer(1500)] }, ["cheaper-copies"]],
  ["over twice the nearest average", { ...sound, avg365: 1499 }, ["far-above-average"]],
  ["a drop on the 180-day average", { ...sound, avg180: 6001 }, ["far-below-average"]],
  ["an old drop that has settled", { ...sound, avg90: 3000, avg180: 9000 }, []],
  ["a reject", { buyBox: 400 }, []],
]) {
  test(`cautions for ${name}`, () => {
    assert.deepEqual(judge(snapshotWith(market), triggersWith()).cautions, expected);
  });
}
