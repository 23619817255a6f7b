import type { Scan } from "../api/scans";
import type { Caution } from "../api/trace";
import { countOf, formatCount, formatMoney, formatPercent } from "../format";
import { averagesOf, lowestPrice } from "../market/snapshot";
import { averageRankIsOverCeiling } from "../verdict/cautions";
import type { JudgedScan } from "../verdict/judge";
import { pricingOf } from "../verdict/price";
import { dropPercent, profitAt } from "../verdict/profit";
import { watchMatches } from "../verdict/watch-list";
import { makeOrLose, percentBeside } from "./figures";

const LABELS: Record<Caution, string> = {
  "watch-list": "On your watch list",
  "lone-listing": "Only one listing",
  "no-rank": "No sales rank",
  "sells-rarely": "Sells rarely",
  "cheaper-new": "Cheaper new copy",
  "cheaper-copies": "Cheaper copies listed",
  "far-above-average": "Price far above average",
  "far-below-average": "Price far below average",
};

/** A caution in a few words. */
export const cautionLabel = (caution: Caution): string => LABELS[caution];

/** The weightiest caution and how many follow, for a banner or a row: `Sells rarely +1`. */
export function cautionSummary([first, ...rest]: Readonly<Scan["cautions"]>): string | null {
  return first ? cautionLabel(first) + (rest.length > 0 ? ` +${rest.length}` : "") : null;
}

/** A caution with the figures that raised it. */
export function explainCaution(
  caution: Caution,
  { snapshot, triggers, book }: Pick<JudgedScan, "snapshot" | "triggers" | "book">,
): string {
  const { price = 0, listed = 0 } = pricingOf(snapshot, triggers) ?? {};
  const { days, price: average } = averagesOf(snapshot)[0] ?? { days: 0, price };
  const makes = (at: number) => `you would ${makeOrLose(profitAt(at, snapshot, triggers))}`;

  switch (caution) {
    case "watch-list": {
      const found = watchMatches(triggers.watchWords, snapshot, book?.title ?? null).map(
        ({ word, foundIn }) =>
          foundIn === "ISBN" ? "You listed its ISBN." : `“${word}” is in its ${foundIn}.`,
      );
      return [...found, "Check that you can sell it, and that it is complete."].join(" ");
    }
    case "lone-listing":
      return `${formatMoney(price)} is what one seller asks, and no average shows that copies sell for that.`;
    case "no-rank":
      return snapshot.source === "own"
        ? "You gave no rank, so nothing shows that it sells."
        : "It may never have sold. The price is what sellers ask, not what buyers have paid.";
    case "sells-rarely":
      return averageRankIsOverCeiling(snapshot, triggers) || !snapshot.rankDrops
        ? `Its 90-day average rank is ${formatCount(snapshot.avgRank90 ?? 0)}, over your ceiling of ${formatCount(triggers.rankCeiling)}. Its latest rank may come from one sale.`
        : `About ${countOf(snapshot.rankDrops.count, "sale")} in ${snapshot.rankDrops.days} days. Expect a long wait for a buyer.`;
    case "cheaper-new":
    case "cheaper-copies": {
      const isNew = caution === "cheaper-new";
      const lowest = lowestPrice(isNew ? snapshot.newOffers : snapshot.usedOffers) ?? price;
      return `A ${isNew ? "new" : "used"} copy is listed at ${formatMoney(lowest)}, under the ${formatMoney(price)} that this verdict uses. At that price ${makes(lowest)}.`;
    }
    case "far-above-average":
      return `${formatMoney(price)} is over twice the ${days}-day average of ${formatMoney(average)}. At the average ${makes(average)}.`;
    case "far-below-average":
      return `${formatMoney(listed)} is ${percentBeside(dropPercent(listed, average), triggers.maxDropPct)} under the ${days}-day average of ${formatMoney(average)}, past your ${formatPercent(triggers.maxDropPct)} limit. There is no 90-day average to judge the drop on.`;
  }
}
