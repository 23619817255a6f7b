import assert from "node:assert/strict";
import { test } from "node:test";
import {
  DEFAULT_SETTINGS,
  DEFAULT_TRIGGERS,
  judgedTriggersSchema,
  previewTriggers,
  settingsPatchSchema,
  settingsSchema,
  tierFaults,
  triggersSchema,
  TYPICAL_TIERS,
} from "..";
import { snapshotWith, triggersWith } from "../testing/builders";

const ranges = (...pairs) => pairs.map(([rankFrom, rankTo]) => ({ rankFrom, rankTo }));

test("tiers that share even one rank overlap, and both rows are named", () => {
  assert.deepEqual(tierFaults(ranges([0, 100], [500, 600], [100, 200])), [
    { index: 0, message: "Overlaps the tier 100–200" },
    { index: 2, message: "Overlaps the tier 0–100" },
  ]);
});

test("a reversed tier is a fault of its own row only", () => {
  assert.deepEqual(tierFaults(ranges([0, 100], [90, 10])), [
    { index: 1, message: "From rank must not be above To rank" },
  ]);
});

test("the typical tiers and a one-rank tier are sound", () => {
  assert.deepEqual(tierFaults([...TYPICAL_TIERS, ...ranges([4e6, 4e6])]), []);
});

test("the preview counts what an edit would have done to scans that have data", () => {
  const scans = [3000, 1450, 1400, null].map((buyBox) => ({
    snapshot: buyBox && snapshotWith({ salesRank: 1000, buyBox }),
  }));
  const preview = (minProfit) =>
    previewTriggers(scans, triggersWith(), triggersWith({ minProfit }));
  assert.deepEqual(preview(400), {
    before: { buy: 1, borderline: 1, reject: 1 },
    after: { buy: 3, borderline: 0, reject: 0 },
    sentence: "2 more buys in your last 3",
  });
  assert.equal(preview(5000).sentence, "1 fewer buy in your last 3");
  assert.equal(preview(600).sentence, "Still 1 buy in your last 3");
  assert.equal(previewTriggers([], triggersWith(), triggersWith()), null);
});

const NINE = {
  minProfit: 5,
  rankCeiling: 3_000_000,
  maxDropPct: 50,
  borderlineBandPct: 15,
  feePct: 15,
  fixedFee: 1.8,
  shipCost: 6,
  bookCost: 0,
  tiers: [],
};

test("release 1.0.0's nine triggers get the guards in a request, and stay listed in a scan", () => {
  assert.deepEqual(triggersSchema.parse(NINE), { ...DEFAULT_TRIGGERS, olderApp: true });
  assert.deepEqual(triggersSchema.parse({ ...NINE, shipping: "flat" }), DEFAULT_TRIGGERS);
  assert.deepEqual(judgedTriggersSchema.parse(NINE), { ...DEFAULT_TRIGGERS, priceBasis: "listed" });
  assert.deepEqual(
    settingsSchema.parse({ ...NINE, soundOn: true, vibrateOn: true }),
    DEFAULT_SETTINGS,
  );
  assert.deepEqual(settingsPatchSchema.parse({ minProfit: 7 }), { minProfit: 700 });
});
