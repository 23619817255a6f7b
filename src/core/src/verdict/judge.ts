import type { MarketSnapshot } from "../api/market";
import type { Scan } from "../api/scans";
import type { Triggers } from "../api/settings";
import type { Caution, Rule, TraceStep, Verdict } from "../api/trace";
import { known, lowestPrice } from "../market/snapshot";
import type { Cents } from "../money";
import { cautionsFor } from "./cautions";
import { dropPercent, dropsTooFar, lowestWithin, minimumFor, profitAt, salePrice } from "./profit";

export interface Judgement {
  verdict: Verdict;
  profit: Cents | null;
  /** Every rule reached, in order. The last one fired. */
  trace: TraceStep[];
  cautions: Caution[];
}

export const VERDICT_OF_RULE: Record<Rule, Verdict> = {
  "no-market": "reject",
  "rank-ceiling": "reject",
  "no-price": "borderline",
  "price-drop": "reject",
  "min-profit": "buy",
  "borderline-band": "borderline",
  "below-minimum": "reject",
};

const tried = (
  rule: Rule,
  threshold: number | null,
  actual: number | null,
  fired: boolean,
): TraceStep => ({ rule, threshold, actual, fired, skipped: false });

const skipped = (rule: Rule, threshold: number): TraceStep => ({
  rule,
  threshold,
  actual: null,
  fired: false,
  skipped: true,
});

/** Two decimals, or as many more as it takes to stay on the right side of the limit. */
function roundBeside(value: number, limit: number): number {
  for (let decimals = 2; decimals < 12; decimals++) {
    const rounded = Number(value.toFixed(decimals));
    if (Math.sign(rounded - limit) === Math.sign(value - limit)) return rounded + 0;
  }
  return limit;
}

/** The steps in order, as far as they can be worked out. One of them always fires. */
function stepsFor(snapshot: MarketSnapshot, triggers: Triggers, price: Cents | null): TraceStep[] {
  const { rankCeiling, maxDropPct } = triggers;
  const rank = known(snapshot.salesRank);
  const avg90 = known(snapshot.avg90);
  const unlisted = price === null && lowestPrice(snapshot.newOffers) === null;

  const marketSteps = [
    tried("no-market", null, null, rank === null && unlisted),
    rank === null
      ? skipped("rank-ceiling", rankCeiling)
      : tried("rank-ceiling", rankCeiling, rank, rank > rankCeiling),
    tried("no-price", null, price, price === null),
  ];
  if (price === null) return marketSteps;

  const profit = profitAt(price, triggers);
  const minimum = minimumFor(snapshot, triggers);
  const bandFloor = lowestWithin(minimum, triggers.borderlineBandPct);
  return [
    ...marketSteps,
    avg90 === null
      ? skipped("price-drop", maxDropPct)
      : tried(
          "price-drop",
          maxDropPct,
          roundBeside(dropPercent(price, avg90), maxDropPct),
          dropsTooFar(price, avg90, triggers),
        ),
    tried("min-profit", minimum, profit, profit >= minimum),
    tried("borderline-band", bandFloor, profit, profit >= bandFloor),
    tried("below-minimum", bandFloor, profit, true),
  ];
}

/** The verdict on a book. Pass `price` to ask what it would be at a price of one's own. */
export function judge(
  snapshot: MarketSnapshot,
  triggers: Triggers,
  price: Cents | null = salePrice(snapshot),
): Judgement {
  const steps = stepsFor(snapshot, triggers, price);
  const trace = steps.slice(0, steps.findIndex((step) => step.fired) + 1);
  const verdict = VERDICT_OF_RULE[firedStep(trace).rule];
  return {
    verdict,
    profit: price === null ? null : profitAt(price, triggers),
    trace,
    cautions: verdict === "reject" ? [] : cautionsFor(snapshot, triggers, price),
  };
}

export function firedStep(trace: readonly TraceStep[]): TraceStep {
  const last = trace.at(-1);
  if (!last?.fired) throw new Error("A trace ends with the rule that fired");
  return last;
}

export type ScanOutcome = Pick<
  Scan,
  "state" | "verdict" | "profit" | "trace" | "cautions" | "failure"
>;

/** Holding no data is not a verdict: calling it REJECT would send a $200 book back to the shelf. */
export function outcomeOf(snapshot: MarketSnapshot | null, triggers: Triggers): ScanOutcome {
  return snapshot
    ? { state: "resolved", failure: null, ...judge(snapshot, triggers) }
    : { state: "failed", failure: "no-data", verdict: null, profit: null, trace: [], cautions: [] };
}

/** A scan that has a verdict, and so the data behind it. */
export type JudgedScan = Scan & { verdict: Verdict; snapshot: MarketSnapshot };

export const isJudged = (scan: Scan): scan is JudgedScan =>
  scan.verdict !== null && scan.snapshot !== null;
