import assert from "node:assert/strict";
import { test } from "node:test";
import { z } from "zod";
import {
  buyDownTo,
  changesToBuy,
  explainCaution,
  explainTrace,
  judge,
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

const isBuy = (...args) => judge(...args).verdict === "buy";
const overTheWire = (schema, value) =>
  schema.parse(JSON.parse(JSON.stringify(z.encode(schema, value))));

test("the rules are reached in order, and exactly one fires: the last", () => {
  holds(anySnapshot, anyTriggers, (snapshot, triggers) => {
    const { trace } = judge(snapshot, triggers);
    assert.deepEqual(
      trace.map((step) => [step.rule, step.fired]),
      RULES.slice(0, trace.length).map((rule, index) => [rule, index === trace.length - 1]),
    );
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
    assert.equal(isBuy(snapshot, { ...triggers, bookCost: most ?? 0 }), most !== null);
    assert.ok(!isBuy(snapshot, { ...triggers, bookCost: (most ?? 0) + 1 }));
  });
});

test("'BUY down to' is exact to the cent", () => {
  holds(anySnapshot, anyTriggers, (snapshot, triggers) => {
    const lowest = buyDownTo(snapshot, triggers);
    assert.equal(isBuy(snapshot, triggers, lowest ?? MAX_CENTS), lowest !== null);
    if (lowest > 1) assert.ok(!isBuy(snapshot, triggers, lowest - 1));
  });
});

test("every suggested change makes a BUY, and every other verdict gets advice", () => {
  holds(anySnapshot, anyTriggers, (snapshot, triggers) => {
    for (const { what, to } of changesToBuy(snapshot, triggers)) {
      const edited = overTheWire(triggersSchema, { ...triggers, [what]: to });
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
    const scan = { ...judge(snapshot, triggers), snapshot, triggers };
    const words = [
      reasonLine(scan),
      ...explainTrace(scan).map((step) => step.text),
      ...scan.cautions.map((caution) => explainCaution(caution, snapshot, triggers)),
      ...waysToBuy(snapshot, triggers),
    ];
    assert.doesNotMatch(words.join("\n"), /NaN|null|undefined|Infinity|\b0-day|e-\d/);
  });
});
