import type { Rule, TraceStep } from "../api/trace";
import { formatCount, formatMoney, formatPercent } from "../format";
import { known } from "../market/snapshot";
import { VERDICT_OF_RULE } from "../verdict/judge";
import { formatRankRange, tierFor } from "../verdict/tiers";
import { makeOrLose, percentBeside } from "./figures";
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
      return known(snapshot.salesRank) ? "It has a sales rank." : "Copies are on offer.";
    case "rank-ceiling":
      return step.skipped
        ? "There is no sales rank to compare."
        : `Rank ${formatCount(actual)} is ${step.fired ? "over" : "within"} your ceiling of ${formatCount(threshold)}.`;
    case "no-price":
      if (step.fired)
        return "No used copy is on offer. Such books are often scarce: check by hand.";
      return known(snapshot.buyBox)
        ? `${formatMoney(actual)}, the used buy box: the copy that buyers see first.`
        : `${formatMoney(actual)}, the lowest used offer, since there is no used buy box.`;
    case "price-drop": {
      if (step.skipped) return "There is no 90-day average to compare with.";
      const average = `the 90-day average of ${formatMoney(snapshot.avg90 ?? 0)}`;
      const limit = `Your limit is a ${formatPercent(threshold)} drop.`;
      return actual > 0
        ? `${percentBeside(actual, threshold)} under ${average}. ${limit}`
        : `Not under ${average}. ${limit}`;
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
  const format = rule === "rank-ceiling" ? formatCount : formatMoney;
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
