import type { MarketSnapshot } from "../api/market";
import type { Triggers } from "../api/settings";
import { formatCount, formatMoney, formatPercent } from "../format";
import { known } from "../market/snapshot";
import type { Cents } from "../money";
import { judge } from "../verdict/judge";
import { marketplaceFee, salePrice } from "../verdict/profit";
import { changesToBuy, type ChangeToBuy } from "../verdict/what-if";

/** The name of the price that the verdict uses. */
export const priceName = (snapshot: MarketSnapshot): string =>
  known(snapshot.buyBox) === null ? "Lowest used offer" : "Used buy box";

/** The price and then each cost, as a negative amount. The lines add up to the profit. */
export function profitLines(
  snapshot: MarketSnapshot,
  triggers: Triggers,
): { label: string; amount: Cents }[] {
  const price = salePrice(snapshot);
  if (price === null) return [];
  const cost = (label: string, amount: Cents) => ({ label, amount: 0 - amount });
  return [
    { label: priceName(snapshot), amount: price },
    cost(`Marketplace fee, ${formatPercent(triggers.feePct)}`, marketplaceFee(price, triggers)),
    cost("Fixed fee", triggers.fixedFee),
    cost("Shipping", triggers.shipCost),
    cost("Book cost", triggers.bookCost),
  ];
}

function sentenceFor({ what, to }: ChangeToBuy, price: Cents | null, triggers: Triggers): string {
  switch (what) {
    case "bookCost":
      return to === 0
        ? "Getting it for free."
        : `Paying ${formatMoney(to)} or less instead of ${formatMoney(triggers.bookCost)}.`;
    case "price":
      return `Selling it for ${formatMoney(to)}${price === null ? " or more" : `, which is ${formatMoney(to - price)} more`}.`;
    case "rankCeiling":
      return `Raising your rank ceiling to ${formatCount(to)}.`;
    case "maxDropPct":
      return `Raising your price-drop limit to ${formatPercent(to)}.`;
  }
}

/** For a book that isn't a BUY: what would make it one, nearest first, or that no price would. */
export function waysToBuy(snapshot: MarketSnapshot, triggers: Triggers): string[] {
  if (judge(snapshot, triggers).verdict === "buy") return [];
  const changes = changesToBuy(snapshot, triggers);
  const sentences = changes.map((change) => sentenceFor(change, salePrice(snapshot), triggers));
  if (changes.some((change) => change.what === "price")) return sentences;

  const overCeiling = (snapshot.salesRank ?? 0) > triggers.rankCeiling;
  const cause = overCeiling ? "its rank is over your ceiling" : "your costs take all of it";
  return [`No price would: ${cause}.`, ...sentences];
}
