import type { Scan } from "@scanner/core";
import type { BulkOrder } from "@/stores/bulk";

const VERDICT_PLACES = { buy: 0, borderline: 1, reject: 2, none: 3 };

type Comparison = (a: Scan, b: Scan) => number;

const byVerdict: Comparison = (a, b) =>
  VERDICT_PLACES[a.verdict ?? "none"] - VERDICT_PLACES[b.verdict ?? "none"];

/** Highest first, and books without a price last. */
const byProfit: Comparison = (a, b) =>
  a.profit === null || b.profit === null
    ? Number(a.profit === null) - Number(b.profit === null)
    : b.profit - a.profit;

const COMPARISONS: Record<BulkOrder, Comparison> = {
  verdict: (a, b) => byVerdict(a, b) || byProfit(a, b),
  profit: (a, b) => byProfit(a, b) || byVerdict(a, b),
  pasted: () => 0,
};

export const inOrder = (scans: Scan[], order: BulkOrder): Scan[] =>
  [...scans].sort(COMPARISONS[order]);
