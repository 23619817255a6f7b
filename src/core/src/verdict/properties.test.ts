import assert from "node:assert/strict";
import { test } from "node:test";
import { z } from "zod";
import {
  buyDownTo,
  changesToBuy,
  explainCaution,
  explainTrace,
  judge,
  judgeAt,
  listedPrice,
  payingFor,
  salePrice,
  MAX_CENTS,
  payUpTo,
  profitLines,
  reasonLine,
  RULES,
  snapshotSchema,
  sumCents,
  traceStepSchema,
  triggersSchema,
  waysToBuy,
} from "..";
import { anyPrice, anySnapshot, anyTriggers, holds } from "../testing/arbitraries";

const isBuy = (snapshot, triggers, price = salePrice(snapshot, triggers)) =>
  judgeAt(price, snapshot, triggers).verdict === "buy";
const overTheWire = (schema, value) =>
  schema.parse(JSON.parse(JSON.stringify(z.encode(schema, value))));

test("the rules are reached in order, and exactly one fires: the last", () => {
  holds(anySnapshot, anyTriggers, (snapshot, triggers) => {
    const { trace } = judge(snapshot, triggers);
    assert.deepEqual(
      trace.map((step) => [step.rule, step.fired]),
      RULES.filter((rule) => rule !== "min-sales" || triggers.minSalesPerYear > 0)
        .slice(0, trace.length)
        .map((rule, index) => [rule, index === trace.length - 1]),
    );
  });
});

test("a guard never raises a price, and never causes a price drop", () => {
  holds(anySnapshot, anyTriggers, (snapshot, triggers) => {
    const [listed, realistic, lowest] = ["listed", "realistic", "lowest"].map((priceBasis) => ({
      price: salePrice(snapshot, { priceBasis }),
      drop: judge(snapshot, { ...triggers, priceBasis }).trace.find((s) => s.rule === "price-drop"),
    }));
    assert.equal(listed.price, listedPrice(snapshot));
    assert.ok(lowest.price <= realistic.price && realistic.price <= listed.price);
    assert.equal(lowest.price > 0, listed.price !== null);
    assert.deepEqual([realistic.drop, lowest.drop], [listed.drop, listed.drop]);
  });
});

/** The plain formula, as release 1.0.0 published it. It shares no code with `judge`. */
function plainFormula({ salesRank: rank, buyBox, usedOffers, newOffers, avg90 }, triggers) {
  const price = buyBox ?? usedOffers.map((offer) => offer.price).sort((a, b) => a - b)[0] ?? null;
  const part = (amount, percent) => amount * Math.round(percent * 100);
  const fee = Math.floor((part(price, triggers.feePct) + 5000) / 10_000);
  const profit = price && price - fee - triggers.fixedFee - triggers.shipCost - triggers.bookCost;
  const [tier] = triggers.tiers;
  const { minProfit } = rank && tier && rank <= tier.rankTo ? tier : triggers;

  let verdict = "reject";
  if (rank > triggers.rankCeiling || !(rank || price || newOffers.length)) verdict = "reject";
  else if (!price) verdict = "borderline";
  else if (avg90 && (avg90 - price) * 10_000 > part(avg90, triggers.maxDropPct)) verdict = "reject";
  else if (profit >= minProfit) verdict = "buy";
  else if ((minProfit - profit) * 10_000 <= part(minProfit, triggers.borderlineBandPct)) {
    verdict = "borderline";
  }
  return { verdict, profit };
}

test("with `listed` and `flat`, the verdict and profit are the plain formula's", () => {
  const plain = { priceBasis: "listed", shipping: "flat", hardcoverCost: null, minSalesPerYear: 0 };
  holds(anySnapshot, anyTriggers, (snapshot, triggers) => {
    const { verdict, profit } = judge(snapshot, { ...triggers, ...plain });
    assert.deepEqual({ verdict, profit }, plainFormula(snapshot, triggers));
  });
});

test("a higher price never turns a BUY into something else", () => {
  holds(anySnapshot, anyTriggers, anyPrice, anyPrice, (snapshot, triggers, price, rise) => {
    if (!isBuy(snapshot, triggers, price)) return;
    assert.ok(isBuy(snapshot, triggers, price + 1) && isBuy(snapshot, triggers, price + rise));
  });
});

test("'pay up to' is exact to the cent", () => {
  holds(anySnapshot, anyTriggers, (snapshot, triggers) => {
    const most = payUpTo(snapshot, triggers);
    assert.equal(isBuy(snapshot, payingFor(most ?? 0, triggers)), most !== null);
    assert.ok(!isBuy(snapshot, payingFor((most ?? 0) + 1, triggers)));
  });
});

test("'BUY down to' is exact to the cent", () => {
  holds(anySnapshot, anyTriggers, (snapshot, triggers) => {
    const lowest = buyDownTo(snapshot, triggers);
    assert.equal(isBuy(snapshot, triggers, lowest ?? MAX_CENTS), lowest !== null);
    const price = salePrice(snapshot, triggers);
    if (price) assert.equal(isBuy(snapshot, triggers), lowest !== null && price >= lowest);
    if (lowest > 1) assert.ok(!isBuy(snapshot, triggers, lowest - 1));
  });
});

test("every suggested change makes a BUY, and every other verdict gets advice", () => {
  holds(anySnapshot, anyTriggers, (snapshot, triggers) => {
    for (const { what, to } of changesToBuy(snapshot, triggers)) {
      const changed = what === "bookCost" ? payingFor(to, triggers) : { ...triggers, [what]: to };
      const edited = overTheWire(triggersSchema, changed);
      assert.ok(what === "price" ? isBuy(snapshot, triggers, to) : isBuy(snapshot, edited));
    }
    assert.equal(waysToBuy(snapshot, triggers).length === 0, isBuy(snapshot, triggers));
  });
});

test("the money lines add up to the profit", () => {
  holds(anySnapshot, anyTriggers, (snapshot, triggers) => {
    const amounts = profitLines(snapshot, triggers).map((line) => line.amount);
    assert.equal(amounts.length > 0 ? sumCents(amounts) : null, judge(snapshot, triggers).profit);
  });
});

test("the app, judging what came over the wire, agrees with the server's trace", () => {
  holds(anySnapshot, anyTriggers, (snapshot, triggers) => {
    assert.deepEqual(
      judge(overTheWire(snapshotSchema, snapshot), overTheWire(triggersSchema, triggers)).trace,
      overTheWire(z.array(traceStepSchema), judge(snapshot, triggers).trace),
    );
  });
});

test("no explanation shows a missing or impossible figure", () => {
  holds(anySnapshot, anyTriggers, (snapshot, triggers) => {
    const scan = { ...judge(snapshot, triggers), snapshot, triggers, book: null };
    const words = [
      reasonLine(scan),
      ...explainTrace(scan).map((step) => step.text),
      ...scan.cautions.map((caution) => explainCaution(caution, scan)),
      ...waysToBuy(snapshot, triggers),
      ...profitLines(snapshot, triggers).flatMap(({ label, note }) => [label, note ?? ""]),
    ];
    assert.doesNotMatch(words.join("\n"), /NaN|null|undefined|Infinity|\b0-day|e-\d/);
  });
});
