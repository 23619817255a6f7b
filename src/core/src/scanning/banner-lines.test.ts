import assert from "node:assert/strict";
import { test } from "node:test";
import type { MarketSnapshot } from "../api/market";
import { DEFAULT_TRIGGERS, type Triggers } from "../api/triggers";
import { blankSnapshot } from "../market/snapshot";
import { judge } from "../verdict";
import { dataTag, keyMoney, marketFacts, ruleLine } from "./banner-lines";

const FETCHED_AT = "2026-01-01T00:00:00.000Z";
const NO_FEES: Triggers = { ...DEFAULT_TRIGGERS, feePct: 0, fixedFee: 0, shipCost: 0 };

const book = (figures: Partial<MarketSnapshot>): MarketSnapshot => ({
  ...blankSnapshot("9780306406157", FETCHED_AT, "file"),
  salesRank: 50_000,
  ...figures,
});

function lineOf(figures: Partial<MarketSnapshot>, changes: Partial<Triggers> = {}) {
  const [snapshot, triggers] = [book(figures), { ...NO_FEES, ...changes }];
  return ruleLine({ ...judge(snapshot, triggers), snapshot, triggers });
}

test("the rule line gives the number that the profit doesn't", () => {
  assert.equal(lineOf({ buyBox: 5733 }, { bookCost: 200 }), "Min profit met · pay up to $52.33");
  assert.equal(lineOf({ buyBox: 650 }, { bookCost: 200 }), "Near min profit · pay up to $1.50");
  assert.equal(lineOf({ buyBox: 450 }), "Near min profit · $0.50 short");
  assert.equal(lineOf({ buyBox: 100 }), "Below min profit · $4.00 short");
  assert.equal(lineOf({ buyBox: 900, salesRank: 4_200_000 }), "Rank ceiling · over your 3M");
  assert.equal(lineOf({}), "No used price · check by hand");
});

test("a large limit loses its cents downward", () => {
  assert.equal(lineOf({ buyBox: 1_234_599 }), "Min profit met · pay up to $12,340");
});

test("the facts are price, rank and sales a month", () => {
  const factsOf = (figures: Partial<MarketSnapshot>) => marketFacts(book(figures), NO_FEES);
  const sold = (count: number) => factsOf({ rankDrops: { count, days: 365 } })[2];
  assert.deepEqual(factsOf({ buyBox: 2000 }), ["$20.00", "Rank 50K"]);
  assert.deepEqual(factsOf({ salesRank: null }), ["No price", "No rank"]);
  assert.deepEqual([0, 11, 36].map(sold), ["No sales", "<1/mo", "3/mo"]);
});

test("old data has a short age, and fresh data none", () => {
  assert.equal(dataTag(book({}), new Date("2027-05-15")), "16 mo old");
  assert.equal(dataTag(book({}), new Date(FETCHED_AT)), null);
});

test("a cost that a key has no room for is marked as rounded", () => {
  assert.deepEqual([250, 1200, 1250, 250_000].map(keyMoney), ["$2.50", "$12", "$12+", "$1K+"]);
});
