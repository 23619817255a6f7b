import type { MarketSnapshot } from "../api/market";
import type { Triggers } from "../api/triggers";
import { formatAge, formatCount, formatMoney, formatRankShort } from "../format";
import { isFresh, known, snapshotAgeMs, yearlySales } from "../market/snapshot";
import { toDollars, type Cents } from "../money";
import { firedStep, minimumFor, payUpTo, salePrice, tierFor } from "../verdict";
import { formatRankLimit, percentBeside } from "../wording/figures";
import type { Explainable } from "../wording/reason";

// Each line here fits the banner of a phone 320 wide, in sunlight mode's heavy type.

const CENTS_UP_TO: Cents = 99_999;

/** Large amounts lose their cents, downward, so that a limit is never overstated. */
const shortMoney = (amount: Cents): string =>
  amount > CENTS_UP_TO ? `$${formatCount(Math.floor(toDollars(amount)))}` : formatMoney(amount);

/** The rule that fired, with the one number that the rest of the banner doesn't give. */
export function ruleLine({ trace, snapshot, triggers }: Explainable): string {
  const step = firedStep(trace);
  const [actual, threshold] = [step.actual ?? 0, step.threshold ?? 0];
  const minimum = tierFor(known(snapshot.salesRank), triggers.tiers) ? "tier min" : "min profit";
  const shortfall = () => `${shortMoney(minimumFor(snapshot, triggers) - actual)} short`;
  const most = () => payUpTo(snapshot, triggers);

  switch (step.rule) {
    case "no-market":
      return "No market · no rank, no offers";
    case "rank-ceiling":
      return `Rank ceiling · over your ${formatRankLimit(threshold)}`;
    case "min-sales":
      return `Min sales · under your ${formatCount(threshold)} a year`;
    case "no-price":
      return "No used price · check by hand";
    case "price-drop":
      return `Price drop · down ${percentBeside(actual, threshold)}`;
    case "min-profit": {
      const name = minimum === "tier min" ? "Tier min" : "Min profit";
      return `${name} met · pay up to ${shortMoney(most() ?? 0)}`;
    }
    case "borderline-band": {
      const cost = most();
      return `Near ${minimum} · ${cost ? `pay up to ${shortMoney(cost)}` : shortfall()}`;
    }
    case "below-minimum":
      return `Below ${minimum} · ${shortfall()}`;
  }
}

function monthlySales(yearly: number): string {
  const monthly = yearly / 12;
  if (monthly === 0) return "No sales";
  return `${monthly < 1 ? "<1" : formatCount(Math.round(monthly))}/mo`;
}

/** Price, rank and, where it is known, sales a month. */
export function marketFacts(snapshot: MarketSnapshot, triggers: Triggers): string[] {
  const price = salePrice(snapshot, triggers);
  const rank = known(snapshot.salesRank);
  const sales = yearlySales(snapshot);
  return [
    price === null ? "No price" : formatMoney(price),
    rank === null ? "No rank" : `Rank ${formatRankShort(rank)}`,
    ...(sales === null ? [] : [monthlySales(sales)]),
  ];
}

/** Why the figures may not be today's market: "Sample data", "Your price", "16 mo old". */
export function dataTag(snapshot: MarketSnapshot, now: Date): string | null {
  if (snapshot.source === "sample") return "Sample data";
  if (snapshot.source === "own") return "Your price";
  if (isFresh(snapshot, now)) return null;
  return `${formatAge(snapshotAgeMs(snapshot, now)).replace("months", "mo")} old`;
}

/** An amount in five characters, for a key: `$2.50`, `$12+`, `$125`, `$1K+`. */
export function keyMoney(amount: Cents): string {
  if (amount < 1000) return formatMoney(amount);
  const dollars = toDollars(amount);
  if (dollars >= 1000) return "$1K+";
  return `$${Math.floor(dollars)}${Number.isInteger(dollars) ? "" : "+"}`;
}
