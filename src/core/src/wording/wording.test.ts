import assert from "node:assert/strict";
import { test } from "node:test";
import {
  dataLabels,
  doubtAbout,
  explainNoPrice,
  explainTrace,
  formatMoney,
  judge,
  offerLossNote,
  payUpToFigure,
  profitLines,
  reasonLine,
  waysToBuy,
} from "..";
import { offer, snapshotWith, triggersWith } from "../testing/builders";

function scanOf(market, edits = {}) {
  const [snapshot, triggers] = [snapshotWith(market), triggersWith(edits)];
  return { ...judge(snapshot, triggers), snapshot, triggers };
}

const tiers = [{ rankFrom: 0, rankTo: 10_000, minProfit: 200 }];

for (const [market, edits, line] of [
  [{}, {}, "No market: no rank and no offers"],
  [{ salesRank: 4_200_000 }, {}, "Rank ceiling: 4.2M is over your 3M"],
  [{ salesRank: 3_000_001 }, {}, "Rank ceiling: 3,000,001 is over your 3,000,000"],
  [{ salesRank: 5 }, {}, "No used price: check by hand"],
  [{ buyBox: 1925, avg90: 5005 }, {}, "Price drop: 61.5% is over your 50%"],
  [{ buyBox: 49_999, avg90: 100_000 }, {}, "Price drop: 50.001% is over your 50%"],
  [{ buyBox: 2450 }, { bookCost: 100 }, "Min profit: $12.02 beats your $5.00"],
  [{ buyBox: 1506 }, {}, "Min profit: $5.00 meets your $5.00"],
  [{ buyBox: 1450, salesRank: 9 }, { tiers }, "Tier min: $4.52 beats your $2.00"],
  [{ buyBox: 1450 }, {}, "Borderline band: $0.48 under $5.00"],
  [{ buyBox: 681 }, {}, "Below min: −$2.01 misses your $5.00"],
]) {
  test(`the banner says "${line}"`, () => assert.equal(reasonLine(scanOf(market, edits)), line));
}

test("a fired ceiling also reads as a bare comparison", () => {
  const step = explainTrace(scanOf({ salesRank: 2_000_000 }, { rankCeiling: 100_000 })).at(-1);
  assert.equal(step.text, "Rank 2,000,000 is over your ceiling of 100,000.");
  assert.equal(step.comparison, "rank ceiling 100000 < 2000000");
});

test("the trace says why a rule was skipped, why that price, and never calls a miss a pass", () => {
  const steps = explainTrace(scanOf({ usedOffers: [offer(1450)] }));
  assert.deepEqual(
    steps.map((step) => step.status),
    ["passed", "skipped", "passed", "skipped", "missed", "decided"],
  );
  assert.match(steps[1].text, /no sales rank/);
  assert.match(steps[2].text, /\$14\.50, the lowest used offer, since there is no used buy box/);
  assert.match(steps[3].text, /no 90-day average/);
});

test("the trace names the tier that applied, or that none did", () => {
  const minProfitText = (salesRank) =>
    explainTrace(scanOf({ salesRank, buyBox: 3000 }, { tiers })).at(-1).text;
  assert.match(minProfitText(10_000), /\$2\.00, from your tier for ranks 0–10,000/);
  assert.match(minProfitText(10_001), /\$5\.00, since none of your tiers/);
});

test("the ways to a BUY come nearest first", () => {
  const ways = (market, edits) => waysToBuy(snapshotWith(market), triggersWith(edits));
  assert.deepEqual(ways({ buyBox: 1600 }, { bookCost: 100 }), [
    "Paying $0.80 or less instead of $1.00.",
    "Selling it for $16.23, which is $0.23 more.",
  ]);
  assert.deepEqual(ways({ salesRank: 4_000_000, buyBox: 4000 }), [
    "No price would: its rank is over your ceiling.",
    "Raising your rank ceiling to 4,000,000.",
  ]);
  assert.deepEqual(ways({ buyBox: 2000, avg90: 5000 }), [
    "Selling it for $25.00, which is $5.00 more.",
    "Raising your price-drop limit to 60%.",
  ]);
});

test("data shows its age from six hours on, and samples always say so", () => {
  const labelsAt = (now, source = "file") => dataLabels(snapshotWith({ source }), new Date(now));
  assert.deepEqual(labelsAt("2027-01-01T05:59:00Z"), []);
  assert.deepEqual(labelsAt("2027-01-01T06:01:00Z"), ["Data 6 h old"]);
  assert.deepEqual(labelsAt("2027-01-04T01:00:00Z", "sample"), ["Sample data", "Data 3 days old"]);
});

test("a limit is never rounded, and a rank never reads as within it", () => {
  const line = (salesRank, rankCeiling) => reasonLine(scanOf({ salesRank }, { rankCeiling }));
  assert.equal(line(1_400_000, 1_250_000), "Rank ceiling: 1.4M is over your 1.25M");
  assert.equal(line(1_400_000, 1_234_567), "Rank ceiling: 1.4M is over your 1,234,567");
  assert.equal(line(1_240_000, 1_230_000), "Rank ceiling: 1,240,000 is over your 1,230,000");
});

const marketplace = (price) => offer(price, { byMarketplace: true });
for (const [market, triggers, sentence] of [
  [
    { buyBox: 119_937, avg365: 59_000, usedOffers: [offer(4399)] },
    {},
    "$43.99, the cheapest used copy. The $1,199.37 buy box is over twice its average of $590.00.",
  ],
  [
    { usedOffers: [offer(34_000)], avg180: 3000 },
    {},
    "$60.00, twice its 180-day average. The $340.00 used offer is over twice its average of $30.00.",
  ],
  [
    { buyBox: 20_000, usedOffers: [offer(1000)] },
    {},
    "$10.00, the cheapest used copy. The $200.00 buy box is over five times the cheapest copy, and no average backs it.",
  ],
  [
    { buyBox: 4000, newOffers: [offer(2000), offer(2200)] },
    {},
    "$22.00, the second-cheapest new copy. The $40.00 buy box asks more than a new copy costs.",
  ],
  [
    { buyBox: 9000, avg90: 3000, newOffers: [marketplace(1299)] },
    {},
    "$12.99, what the marketplace sells it for new. The $90.00 buy box is over twice its average of $30.00. Even $60.00 is more than a new copy costs.",
  ],
  [
    { buyBox: 3000, usedOffers: [offer(1450)] },
    { priceBasis: "lowest" },
    "$14.50, the cheapest used copy. You chose the lowest offer over the $30.00 buy box.",
  ],
]) {
  test(`the trace and the money card agree: ${sentence}`, () => {
    const scan = scanOf(market, triggers);
    assert.equal(explainTrace(scan).find((step) => step.rule === "no-price").text, sentence);
    const [{ amount, note }] = profitLines(scan.snapshot, scan.triggers);
    assert.ok(sentence.startsWith(formatMoney(amount)) && sentence.endsWith(note));
    assert.equal(doubtAbout(amount, scan.snapshot, scan.triggers), null);
  });
}

test("the money card shows a book's own costs, and says when it falls back on the flat one", () => {
  const costs = (market, triggers) => {
    const scan = scanOf({ buyBox: 2000, ...market }, triggers);
    return profitLines(scan.snapshot, scan.triggers)
      .slice(3)
      .map((line) => Object.values(line).filter((part) => part !== null));
  };
  assert.deepEqual(
    costs(
      { fbaFee: 605, weightGrams: 1000, binding: "School & Library Binding" },
      { shipping: "fba", hardcoverCost: 200 },
    ),
    [
      ["FBA fee", -605],
      ["Inbound, 2.2 lb", -110],
      ["Book cost, hardcover", -200],
    ],
  );
  assert.deepEqual(costs({ weightGrams: 454 }, { shipping: "fbm" })[0], [
    "Postage, up to 2 lb",
    -525,
  ]);
  assert.match(costs({}, { shipping: "fba" })[0][2], /no FBA fee or weight .* your flat cost/);
});

test("with no used price, what to pay is unknown, and only known absence is called scarce", () => {
  const { snapshot, triggers } = scanOf({ salesRank: 50_000, avg365: 6803 });
  assert.deepEqual(payUpToFigure(snapshot, triggers), {
    value: "Unknown",
    hint: "It averaged $68.03",
  });
  assert.equal(payUpToFigure({ ...snapshot, salesRank: 4_000_000 }, triggers).value, "Nothing");
  assert.match(explainNoPrice(snapshot), /scarce/);
  assert.doesNotMatch(explainNoPrice({ ...snapshot, ladder: "lowest-only" }), /scarce/);
  assert.doesNotMatch(explainNoPrice({ ...snapshot, usedOfferCount: 12 }), /scarce/);
});

test("an offer under the book's cost names the loss", () => {
  const costs = triggersWith({ bookCost: 120, hardcoverCost: 200 });
  assert.equal(
    offerLossNote(120, snapshotWith({ binding: "hardcover" }), costs),
    "$0.80 under your $2.00 cost",
  );
  assert.equal(offerLossNote(120, null, costs), null);
});

test("a price that nobody would pay is doubted, unless the guards are off", () => {
  const market = {
    buyBox: 119_937,
    avg365: 59_000,
    usedOffers: [offer(4399)],
    newOffers: [marketplace(90_000)],
  };
  const doubts = (edits) => {
    const { snapshot, triggers } = scanOf(market, edits);
    return [6000, 59_000, 95_000, 119_937].map((price) => doubtAbout(price, snapshot, triggers));
  };
  assert.deepEqual(doubts({}), [
    null,
    "Far over the market",
    "Dearer than new",
    "Over twice the average",
  ]);
  assert.deepEqual(doubts({ priceBasis: "listed" }), [null, null, null, null]);
});
