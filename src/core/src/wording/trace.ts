import type { Rule, TraceStep } from "../api/trace";
import { countOf, formatCount, formatMoney, formatPercent } from "../format";
import { known } from "../market/snapshot";
import { VERDICT_OF_RULE } from "../verdict/judge";
import { formatRankRange, tierFor } from "../verdict/tiers";
import { formatYearlySales, makeOrLose, percentBeside } from "./figures";
import { explainNoPrice, explainPrice } from "./price";
import type { Explainable } from "./reason";

export interface ExplainedStep {
  rule: Rule;
  name: string;
  /** `missed` is a profit rule that the book fell short of, so the next rule was tried. */
  status: "passed" | "missed" | "skipped" | "decided";
  text: string;
  /** The fired ceiling as a bare comparison: `rank ceiling 100000 < 2000000`. */
  comparison: string | null;
  gauge: { actual: number; threshold: number; thresholdLabel: string } | null;
}

const NAMES: Record<Rule, string> = {
  "no-market": "Has a market",
  "rank-ceiling": "Rank ceiling",
  "min-sales": "Min sales",
  "no-price": "Has a used price",
  "price-drop": "Price drop",
  "min-profit": "Min profit",
  "borderline-band": "Borderline band",
  "below-minimum": "Below minimum",
};

const FIRED_NAMES: Partial<Record<Rule, string>> = {
  "no-market": "No market",
  "no-price": "No used price",
};

function statusOf({ rule, fired, skipped }: TraceStep): ExplainedStep["status"] {
  if (fired) return "decided";
  if (skipped) return "skipped";
  return VERDICT_OF_RULE[rule] === "buy" || rule === "borderline-band" ? "missed" : "passed";
}

function whichMinimum({ snapshot, triggers }: Explainable): string {
  const tier = tierFor(known(snapshot.salesRank), triggers.tiers);
  if (tier) return `, from your tier for ranks ${formatRankRange(tier)}`;
  return triggers.tiers.length > 0 ? ", since none of your tiers holds this rank" : "";
}

function textOf(step: TraceStep, scan: Explainable): string {
  const { snapshot, triggers } = scan;
  const actual = step.actual ?? 0;
  const threshold = step.threshold ?? 0;

  switch (step.rule) {
    case "no-market":
      if (step.fired) return "No sales rank, no buy box and no offers.";
      if (snapshot.source === "own") return "You found it on offer.";
      return known(snapshot.salesRank) ? "It has a sales rank." : "Copies are on offer.";
    case "rank-ceiling":
      return step.skipped
        ? "There is no sales rank to compare."
        : `Rank ${formatCount(actual)} is ${step.fired ? "over" : "within"} your ceiling of ${formatCount(threshold)}.`;
    case "min-sales": {
      const { rankDrops } = snapshot;
      return step.skipped || !rankDrops
        ? "This data doesn't say how often it sells."
        : `About ${formatYearlySales(actual)} a year, from ${countOf(rankDrops.count, "rank drop")} in ${rankDrops.days} days. Your minimum is ${formatCount(threshold)}.`;
    }
    case "no-price":
      return explainPrice(snapshot, triggers)?.sentence ?? explainNoPrice(snapshot);
    case "price-drop": {
      if (step.skipped) return "There is no 90-day average to compare with.";
      const price = explainPrice(snapshot, triggers);
      const drop = actual > 0 ? percentBeside(actual, threshold) : price?.because ? "not" : "Not";
      const subject = price?.because ? `The listed ${formatMoney(price.listed)} is ` : "";
      return `${subject}${drop} under the 90-day average of ${formatMoney(snapshot.avg90 ?? 0)}. Your limit is a ${formatPercent(threshold)} drop.`;
    }
    case "min-profit":
      return `You ${makeOrLose(actual)}. Your minimum is ${formatMoney(threshold)}${whichMinimum(scan)}.`;
    case "borderline-band":
      return `Your ${formatPercent(triggers.borderlineBandPct)} band reaches down to ${formatMoney(threshold)}, and this book is ${step.fired ? "inside" : "under"} it.`;
    case "below-minimum":
      return `You ${makeOrLose(actual)}, which is ${formatMoney(threshold - actual)} short of even a borderline.`;
  }
}

function gaugeOf({ rule, actual, threshold }: TraceStep): ExplainedStep["gauge"] {
  if (actual === null || threshold === null) return null;
  if (rule === "price-drop") {
    return { actual: Math.max(actual, 0), threshold, thresholdLabel: formatPercent(threshold) };
  }
  const format = rule === "rank-ceiling" || rule === "min-sales" ? formatCount : formatMoney;
  return { actual, threshold, thresholdLabel: format(threshold) };
}

/** Every rule that the book reached, in plain words. */
export const explainTrace = (scan: Explainable): ExplainedStep[] =>
  scan.trace.map((step) => ({
    rule: step.rule,
    name: (step.fired && FIRED_NAMES[step.rule]) || NAMES[step.rule],
    status: statusOf(step),
    text: textOf(step, scan),
    comparison:
      step.fired && step.rule === "rank-ceiling"
        ? `rank ceiling ${step.threshold} < ${step.actual}`
        : null,
    gauge: gaugeOf(step),
  }));
