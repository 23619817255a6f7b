import type { MarketSnapshot } from "../api/market";
import type { Triggers } from "../api/settings";
import type { Caution } from "../api/trace";
import { countOf, formatCount, formatMoney, formatPercent } from "../format";
import { averagesOf, lowestPrice } from "../market/snapshot";
import { averageRankIsOverCeiling } from "../verdict/cautions";
import { dropPercent, profitAt, salePrice } from "../verdict/profit";
import { makeOrLose, percentBeside } from "./figures";

const LABELS: Record<Caution, string> = {
  "no-rank": "No sales rank",
  "sells-rarely": "Sells rarely",
  "cheaper-copies": "Cheaper copies listed",
  "far-above-average": "Price far above average",
  "far-below-average": "Price far below average",
};

/** A caution in a few words, for the banner. */
export const cautionLabel = (caution: Caution): string => LABELS[caution];

/** A caution with the figures that raised it. */
export function explainCaution(
  caution: Caution,
  snapshot: MarketSnapshot,
  triggers: Triggers,
): string {
  const price = salePrice(snapshot) ?? 0;
  const { days, price: average } = averagesOf(snapshot)[0] ?? { days: 0, price };
  const makes = (at: number) => `you would ${makeOrLose(profitAt(at, triggers))}`;

  switch (caution) {
    case "no-rank":
      return "It may never have sold. The price is what sellers ask, not what buyers have paid.";
    case "sells-rarely":
      return averageRankIsOverCeiling(snapshot, triggers) || !snapshot.rankDrops
        ? `Its 90-day average rank is ${formatCount(snapshot.avgRank90 ?? 0)}, over your ceiling of ${formatCount(triggers.rankCeiling)}. Today's rank may come from one sale.`
        : `About ${countOf(snapshot.rankDrops.count, "sale")} in ${snapshot.rankDrops.days} days. Expect a long wait for a buyer.`;
    case "cheaper-copies": {
      const lowest = lowestPrice(snapshot.usedOffers) ?? price;
      return `A used copy is listed at ${formatMoney(lowest)}, under the ${formatMoney(price)} buy box. At that price ${makes(lowest)}.`;
    }
    case "far-above-average":
      return `${formatMoney(price)} is over twice the ${days}-day average of ${formatMoney(average)}. At the average ${makes(average)}.`;
    case "far-below-average":
      return `${formatMoney(price)} is ${percentBeside(dropPercent(price, average), triggers.maxDropPct)} under the ${days}-day average of ${formatMoney(average)}, past your ${formatPercent(triggers.maxDropPct)} limit. There is no 90-day average to judge the drop on.`;
  }
}
