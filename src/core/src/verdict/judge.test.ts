import assert from "node:assert/strict";
import { test } from "node:test";
import { z } from "zod";
import {
  DEFAULT_TRIGGERS,
  needsLook,
  salePrice,
  toCents,
  traceStepSchema,
  triggersSchema,
} from "..";
import { offer, snapshotWith, triggersWith } from "../testing/builders";
import prices from "../testing/prices.json";
import verdicts from "../testing/verdicts.json";
import { judge, outcomeOf } from "./judge";

const AMOUNTS = ["buyBox", "avg90", "avg180", "avg365", "fbaFee"];
const cents = (dollars) => (dollars === undefined || dollars === null ? null : toCents(dollars));

for (const { name, triggers, market, expect } of [...verdicts.cases, ...prices.cases]) {
  test(`worked case: ${name}`, () => {
    const { used = [], new: others = [], marketplace, ...figures } = market;
    const own = marketplace ? [offer(cents(marketplace), { byMarketplace: true })] : [];
    const snapshot = snapshotWith({
      ...figures,
      ...Object.fromEntries(AMOUNTS.map((amount) => [amount, cents(market[amount])])),
      usedOffers: used.map((price) => offer(cents(price))),
      newOffers: [...others.map((price) => offer(cents(price))), ...own],
    });
    const rules = triggersSchema.parse({
      ...z.encode(triggersSchema, DEFAULT_TRIGGERS),
      ...triggers,
    });
    const { verdict, profit, trace } = judge(snapshot, rules);
    assert.deepEqual(
      [verdict, trace.at(-1).rule, profit],
      [expect.verdict, expect.fired, cents(expect.profit)],
    );
    if (expect.price) assert.equal(salePrice(snapshot, rules), cents(expect.price));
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
  const { state, failure, verdict } = outcomeOf(null, DEFAULT_TRIGGERS, null);
  assert.deepEqual([state, failure, verdict], ["failed", "no-data", null]);
});

const sound = { salesRank: 50_000, buyBox: 3000 };
const lone = { salesRank: 50_000, usedOffers: [offer(10_001)] };
const listed = { priceBasis: "listed" };
for (const [name, market, expected, triggers] of [
  ["a sound book", sound, []],
  ["no rank", { buyBox: 3000 }, ["no-rank"]],
  ["an average rank over the ceiling", { ...sound, avgRank90: 3_000_001 }, ["sells-rarely"]],
  ["five drops a year", { ...sound, rankDrops: { days: 365, count: 5 } }, ["sells-rarely"]],
  ["six drops a year", { ...sound, rankDrops: { days: 365, count: 6 } }, []],
  ["two drops in 90 days", { ...sound, rankDrops: { days: 90, count: 2 } }, []],
  ["a copy under half", { ...sound, buyBox: 9000, usedOffers: [offer(4499)] }, ["cheaper-copies"]],
  ["a copy at half", { ...sound, buyBox: 9000, usedOffers: [offer(4500)] }, []],
  ["a copy under the minimum", { ...sound, usedOffers: [offer(1500)] }, ["cheaper-copies"]],
  ["over twice the nearest average", { ...sound, avg365: 1499 }, ["far-above-average"], listed],
  ["a spike that the guard dealt with", { ...sound, avg365: 1499, usedOffers: [offer(2000)] }, []],
  [
    "a guard's price far under the average",
    { ...sound, buyBox: 30_000, avg180: 10_000, usedOffers: [offer(2000)] },
    [],
  ],
  ["one cheap new copy", { ...sound, newOffers: [offer(2999), offer(8000)] }, ["cheaper-new"]],
  ["new copies that set the price", { ...sound, newOffers: [offer(2500), offer(2500)] }, []],
  ["one dear listing", lone, ["lone-listing"]],
  ["one listing at $100", { ...lone, usedOffers: [offer(10_000)] }, []],
  ["one dear listing with an average", { ...lone, avg365: 9000 }, []],
  ["the cheapest of nine dear listings", { ...lone, usedOfferCount: 9 }, []],
  [
    "an app of release 1.0.0",
    { ...lone, newOffers: [offer(900)], salesRank: null },
    ["no-rank"],
    { olderApp: true },
  ],
  ["a drop on the 180-day average", { ...sound, avg180: 6001 }, ["far-below-average"]],
  ["an old drop that has settled", { ...sound, avg90: 3000, avg180: 9000 }, []],
  ["a reject", { buyBox: 400 }, []],
]) {
  test(`cautions for ${name}`, () => {
    assert.deepEqual(judge(snapshotWith(market), triggersWith(triggers)).cautions, expected);
  });
}

test("the watch list matches whole words in any case, and any spelling of the ISBN", () => {
  const book = snapshotWith({
    ...sound,
    publisher: "McGraw-Hill Éducation",
    binding: "Loose Leaf",
  });
  const watched = (word) =>
    needsLook(judge(book, triggersWith({ watchWords: [word] }), "Biology (with Access Code)"));
  const hits = ["access code", "MCGRAW HILL", "education", "loose-leaf", "0-306-40615-2"];
  const misses = ["cod", "bio", "access biology", "code mcgraw", "(.*)", "9780262033848"];
  assert.deepEqual([...hits, ...misses].filter(watched), hits);
});

test("only a BUY with a grave caution asks for a look", () => {
  assert.ok(needsLook({ verdict: "buy", cautions: ["no-rank", "cheaper-new"] }));
  assert.ok(!needsLook({ verdict: "buy", cautions: ["cheaper-new"] }));
  assert.ok(!needsLook({ verdict: "borderline", cautions: ["no-rank"] }));
});

test("min-sales goes over the wire as a rate, and is skipped without drops", () => {
  const step = (rankDrops) => {
    const rules = triggersWith({ minSalesPerYear: 6 });
    const { trace } = judge(snapshotWith({ ...sound, rankDrops }), rules);
    return Object.values(z.encode(traceStepSchema, trace[2]));
  };
  assert.deepEqual(step({ days: 90, count: 1 }), ["min-sales", 6, 4.06, true, false]);
  assert.deepEqual(step(null), ["min-sales", 6, null, false, true]);
});
