import type { Book, MarketSnapshot } from "../api/market";
import type { Scan } from "../api/scans";
import type { Caution, Rule, TraceStep, Verdict } from "../api/trace";
import type { Triggers } from "../api/triggers";
import { known, lowestPrice, yearlySales } from "../market/snapshot";
import type { Cents } from "../money";
import { cautionsFor } from "./cautions";
import { pricingOf, salePrice } from "./price";
import { dropPercent, dropsTooFar, lowestWithin, minimumFor, profitAt, sellsUnder } from "./profit";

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
  "min-sales": "reject",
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

function salesSteps(snapshot: MarketSnapshot, { minSalesPerYear: least }: Triggers): TraceStep[] {
  if (least === 0) return [];
  const sales = yearlySales(snapshot);
  return [
    sales === null
      ? skipped("min-sales", least)
      : tried("min-sales", least, roundBeside(sales, least), sellsUnder(least, snapshot)),
  ];
}

/** Where we judge under the listed price, the market hasn't dropped: the listing still stands. */
function marketPriceAt(price: Cents, snapshot: MarketSnapshot, triggers: Triggers): Cents {
  const pricing = pricingOf(snapshot, triggers);
  return pricing && pricing.cuts.length > 0 ? Math.max(price, pricing.listed) : price;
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
    ...salesSteps(snapshot, triggers),
    tried("no-price", null, price, price === null),
  ];
  if (price === null) return marketSteps;

  const marketPrice = marketPriceAt(price, snapshot, triggers);
  const profit = profitAt(price, snapshot, triggers);
  const minimum = minimumFor(snapshot, triggers);
  const bandFloor = lowestWithin(minimum, triggers.borderlineBandPct);
  return [
    ...marketSteps,
    avg90 === null
      ? skipped("price-drop", maxDropPct)
      : tried(
          "price-drop",
          maxDropPct,
          roundBeside(dropPercent(marketPrice, avg90), maxDropPct),
          dropsTooFar(marketPrice, avg90, triggers),
        ),
    tried("min-profit", minimum, profit, profit >= minimum),
    tried("borderline-band", bandFloor, profit, profit >= bandFloor),
    tried("below-minimum", bandFloor, profit, true),
  ];
}

/** The verdict if the book sold at `price`. */
export function judgeAt(
  price: Cents | null,
  snapshot: MarketSnapshot,
  triggers: Triggers,
): Omit<Judgement, "cautions"> {
  const steps = stepsFor(snapshot, triggers, price);
  const trace = steps.slice(0, steps.findIndex((step) => step.fired) + 1);
  return {
    verdict: VERDICT_OF_RULE[firedStep(trace).rule],
    profit: price === null ? null : profitAt(price, snapshot, triggers),
    trace,
  };
}

/** The verdict on a book. The title matters only to the watch list. */
export function judge(
  snapshot: MarketSnapshot,
  triggers: Triggers,
  title: string | null = null,
): Judgement {
  const judged = judgeAt(salePrice(snapshot, triggers), snapshot, triggers);
  const cautions = judged.verdict === "reject" ? [] : cautionsFor(snapshot, triggers, title);
  return { ...judged, cautions };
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
export function outcomeOf(
  snapshot: MarketSnapshot | null,
  triggers: Triggers,
  book: Pick<Book, "title"> | null,
): ScanOutcome {
  return snapshot
    ? { state: "resolved", failure: null, ...judge(snapshot, triggers, book?.title) }
    : { state: "failed", failure: "no-data", verdict: null, profit: null, trace: [], cautions: [] };
}

/** A scan that has a verdict, and so the data behind it. */
export type JudgedScan = Scan & { verdict: Verdict; snapshot: MarketSnapshot };

export const isJudged = (scan: Scan): scan is JudgedScan =>
  scan.verdict !== null && scan.snapshot !== null;
