import assert from "node:assert/strict";
import { test } from "node:test";
import {
  fulfilmentSplit,
  haveSameFigures,
  ladderCaveat,
  ladderOf,
  ladderScale,
  priceAbove,
  priceBelow,
  priceTrend,
  salesPace,
  shortLadder,
  usedOfferTotal,
} from "..";
import { offer, snapshotWith, triggersWith } from "../testing/builders";

const fba = (price, condition = "Good") => offer(price, { fulfilment: "fba", condition });
const fbm = (price, condition = "Good") => offer(price, { fulfilment: "fbm", condition });

const NOW = new Date("2027-01-01T01:00:00Z");

const busy = snapshotWith({
  buyBox: 2000,
  usedOffers: [fbm(3000, "Like new"), fbm(2000), fba(2000), fbm(1000), fbm(1000), fbm(999_900)],
  newOffers: [fba(4500, "New")],
  fbaCount: 1,
  fbmCount: 5,
});

test("a ladder is cheapest first, groups equal offers, and marks the buy box and large gaps", () => {
  assert.deepEqual(
    ladderOf(busy, "used").map((rung) => [rung.price, rung.copies, rung.isBuyBox, rung.gapBelow]),
    [
      [1000, 2, false, null],
      [2000, 1, false, 1000],
      [2000, 1, true, null],
      [3000, 1, false, 1000],
      [999_900, 1, false, 996_900],
    ],
  );
});

test("a buy box that the data gives without its offer still gets a rung, with nothing made up", () => {
  const [, rung] = ladderOf(snapshotWith({ buyBox: 1100, usedOffers: [fbm(1000)] }), "used");
  assert.deepEqual(
    [rung.isBuyBox, rung.copies, rung.condition, rung.fulfilment],
    [true, 0, null, null],
  );
});

test("filters combine, and a short ladder keeps the buy box", () => {
  const prices = (rungs) => rungs.map((rung) => rung.price);
  assert.deepEqual(prices(ladderOf(busy, "used", { fulfilment: "fba" })), [2000]);
  assert.deepEqual(
    prices(ladderOf(busy, "used", { fulfilment: "fbm", condition: "Like new" })),
    [3000],
  );
  assert.deepEqual(prices(shortLadder(ladderOf(busy, "used"), 1)), [1000, 2000]);
});

test("an absurd listing on either ladder doesn't set the scale", () => {
  assert.equal(ladderScale(busy), 4500);
  assert.equal(ladderScale(snapshotWith({ usedOffers: [fbm(900), fbm(999_900)] })), 900);
  assert.equal(
    ladderScale(snapshotWith({ usedOffers: [fbm(900)], newOffers: [fbm(999_900)] })),
    900,
  );
});

test("a partial ladder says what it leaves out", () => {
  const caveat = (values) =>
    ladderCaveat(snapshotWith({ usedOffers: [fbm(900)], ...values }), "used");
  assert.equal(caveat({ usedOfferCount: 1 }), null);
  assert.equal(caveat({ fbaCount: 2, fbmCount: 3 }), "The cheapest 1; 5 used offers in all");
  assert.equal(caveat({ usedOfferCount: 140 }), "The cheapest 1; 140 used offers in all");
  assert.equal(
    caveat({ ladder: "per-condition", usedOfferCount: 14 }),
    "Cheapest per condition; 14 used offers in all",
  );
  assert.equal(caveat({ ladder: "lowest-only", usedOffers: [offer(900)] }), "Lowest price only");
});

test("the split gives shares, each side's lowest price and the premium", () => {
  assert.deepEqual(fulfilmentSplit(busy), {
    fba: { count: 1, share: 17, lowest: 2000 },
    fbm: { count: 5, share: 83, lowest: 1000 },
    premium: 1000,
    scope: null,
    sentence: "FBA copies get a premium: they start $10.00 (100%) above seller-shipped ones.",
  });
});

test("an unknown split is not a split of zero", () => {
  const unknown = fulfilmentSplit(snapshotWith({ usedOffers: [offer(900)] }));
  assert.deepEqual(unknown.fba, { count: null, share: null, lowest: null });
  assert.match(unknown.sentence, /doesn't say who ships/);
  assert.match(
    fulfilmentSplit(snapshotWith({ fbaCount: 0, fbmCount: 3 })).sentence,
    /No FBA competitor/,
  );
  assert.equal(fulfilmentSplit(snapshotWith({ fbaCount: 1, fbmCount: 400 })).fba.share, 1);
});

test("the trend compares today with each average that is known", () => {
  const trend = (values) =>
    priceTrend(snapshotWith({ buyBox: 2450, ...values }), triggersWith(), NOW);
  assert.deepEqual(trend({ avg90: 2710, avg365: 3140 }), {
    periods: [
      { days: 365, average: 3140, change: "−22%" },
      { days: 180, average: null, change: null },
      { days: 90, average: 2710, change: "−9.6%" },
    ],
    latest: 2450,
    when: "Today",
    dropLimit: 1355,
    word: "Steady lately",
    sentence: "Steady lately, though today's listed price is 22% under its 365-day average.",
  });
  assert.match(trend({ avg90: 1000 }).sentence, /^Up: .* 145% over its 90-day average/);
  assert.match(trend({ avg180: 4000 }).sentence, /^Down: .* 38.8% under its 180-day average/);
  assert.match(trend({ avg90: 2400, avg180: 2500 }).sentence, /^Steady: /);
  assert.match(trend({}).sentence, /no averages/);
});

test("rank drops become a pace of sales", () => {
  const pace = (days, count) => salesPace(snapshotWith({ rankDrops: { days, count } }));
  assert.deepEqual(
    [pace(365, 146), pace(180, 2), pace(90, 0)],
    ["12 a month", "4 a year", "None seen"],
  );
  assert.equal(salesPace(snapshotWith({})), null);
});

test("stepping a price lands on round figures and stays above zero", () => {
  assert.deepEqual([1949, 1950, 2000, 10_001].map(priceAbove), [1950, 2000, 2100, 10_500]);
  assert.deepEqual([2450, 2000, 10_000, 50].map(priceBelow), [2400, 1950, 9900, 50]);
});

const many = (count, make) => Array.from({ length: count }, (_, n) => make(1000 + n, n));

test("old prices are never called today's", () => {
  for (const avg90 of [1000, 2450, 4000]) {
    const old = snapshotWith({
      buyBox: 2450,
      avg90,
      avg365: 9000,
      fetchedAt: "2025-08-28T00:00:00.000Z",
    });
    const { when, word, sentence } = priceTrend(old, triggersWith(), NOW);
    assert.equal(when, "16 months ago");
    assert.match(sentence, /16 months ago the listed price was/);
    assert.doesNotMatch(word + sentence, /today|lately/i);
  }
});

test("listed offers give the split when the data has no counts", () => {
  const usedOffers = many(40, (price, n) => (n < 10 ? fba(price) : fbm(price)));
  const split = (values) => fulfilmentSplit(snapshotWith({ usedOffers, ...values }));
  assert.deepEqual([split().fba, split().scope], [{ count: 10, share: 25, lowest: 1000 }, null]);
  assert.equal(split({ usedOfferCount: 90 }).scope, "Of the 40 offers listed");
  assert.equal(split({ usedOfferCount: 90, fbaCount: 30 }).fbm.count, 60);
  assert.equal(
    split({ usedOffers: [...usedOffers, offer(5)] }).scope,
    "Of the 40 offers that say who ships",
  );
  assert.equal(split({ ladder: "per-condition" }).fba.share, null);
});

test("'no competitor' is said only when every offer is accounted for", () => {
  const sentence = (values) => fulfilmentSplit(snapshotWith(values)).sentence;
  assert.match(sentence({ usedOffers: [fbm(900)] }), /^No FBA competitor/);
  assert.match(sentence({}), /no competitor/);
  assert.equal(
    sentence({ usedOffers: [fbm(900)], ladder: "lowest-only" }),
    "1 listed copy is seller-shipped. This data says nothing of any others.",
  );
  for (const partial of [
    { ladder: "lowest-only" },
    { buyBox: 900 },
    { buyBox: 900, fbaCount: 0, fbmCount: 0 },
    { usedOfferCount: 7, fbaCount: 0, fbmCount: 2 },
    { usedOffers: many(100, (price) => fbm(price)) },
    { usedOffers: [fbm(900), offer(950)] },
    { usedOffers: [fba(900), fbm(950)], fbaCount: 0, fbmCount: 1 },
  ]) {
    assert.doesNotMatch(sentence(partial), /competitor/, JSON.stringify(partial).slice(0, 80));
  }
});

test("a ladder cut to 100 says so, on either side", () => {
  const hundred = many(100, (price) => fbm(price));
  const cut = snapshotWith({ usedOffers: hundred, newOffers: hundred });
  assert.equal(ladderCaveat(cut, "used"), "The cheapest 100; there may be more");
  assert.equal(ladderCaveat(cut, "new"), "The cheapest 100; there may be more");
  assert.equal(usedOfferTotal(cut), null);
  assert.equal(ladderCaveat({ ...cut, usedOfferCount: 100 }, "used"), null);
});

test("a partial ladder shows no gaps, and a guard's price gets a rung without making one", () => {
  const usedOffers = [fbm(1000), fbm(9000)];
  const rungs = (values, price) =>
    ladderOf(snapshotWith({ usedOffers, ...values }), "used", {}, price).map((rung) => [
      rung.price,
      rung.isJudged,
      rung.gapBelow,
    ]);
  assert.deepEqual(rungs({ ladder: "per-condition" }, 1000), [
    [1000, true, null],
    [9000, false, null],
  ]);
  assert.deepEqual(rungs({}, 4000), [
    [1000, false, null],
    [4000, true, null],
    [9000, false, 8000],
  ]);
});

test("two snapshots are compared by their figures, not by their dates", () => {
  const reordered = Object.fromEntries(Object.entries(busy).reverse());
  assert.ok(haveSameFigures(busy, { ...reordered, fetchedAt: NOW.toISOString() }));
  assert.ok(!haveSameFigures(busy, { ...busy, buyBox: 800 }));
  assert.ok(!haveSameFigures(busy, { ...busy, newOffers: [fbm(4500, "New")] }));
});
