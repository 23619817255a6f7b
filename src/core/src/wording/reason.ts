import type { MarketSnapshot } from "../api/market";
import { formatAge, formatCount, formatMoney, formatPercent } from "../format";
import { isFresh, known, snapshotAgeMs } from "../market/snapshot";
import { firedStep, type JudgedScan } from "../verdict/judge";
import { minimumFor } from "../verdict/profit";
import { tierFor } from "../verdict/tiers";
import { formatYearlySales, percentBeside, rankOverLimit } from "./figures";

/** What it takes to put a verdict into words. */
export type Explainable = Pick<JudgedScan, "trace" | "snapshot" | "triggers">;

/** The banner's one line: the rule that fired, with its numbers. */
export function reasonLine({ trace, snapshot, triggers }: Explainable): string {
  const step = firedStep(trace);
  const actual = step.actual ?? 0;
  const threshold = step.threshold ?? 0;
  const minimum = minimumFor(snapshot, triggers);

  switch (step.rule) {
    case "no-market":
      return "No market: no rank and no offers";
    case "rank-ceiling":
      return `Rank ceiling: ${rankOverLimit(actual, threshold).join(" is over your ")}`;
    case "min-sales":
      return `Min sales: ${formatYearlySales(actual)} a year is under your ${formatCount(threshold)}`;
    case "no-price":
      return "No used price: check by hand";
    case "price-drop":
      return `Price drop: ${percentBeside(actual, threshold)} is over your ${formatPercent(threshold)}`;
    case "min-profit": {
      const name = tierFor(known(snapshot.salesRank), triggers.tiers) ? "Tier min" : "Min profit";
      const verb = actual === minimum ? "meets" : "beats";
      return `${name}: ${formatMoney(actual)} ${verb} your ${formatMoney(minimum)}`;
    }
    case "borderline-band":
      return `Borderline band: ${formatMoney(minimum - actual)} under ${formatMoney(minimum)}`;
    case "below-minimum":
      return `Below min: ${formatMoney(actual)} misses your ${formatMoney(minimum)}`;
  }
}

/** The labels that go with every verdict: "Sample data", "Your price", and the data's age once it is old. */
export const dataLabels = (snapshot: MarketSnapshot, now: Date): string[] => [
  ...(snapshot.source === "sample" ? ["Sample data"] : []),
  ...(snapshot.source === "own" ? ["Your price"] : []),
  ...(isFresh(snapshot, now) ? [] : [`Data ${formatAge(snapshotAgeMs(snapshot, now))} old`]),
];
