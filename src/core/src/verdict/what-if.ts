import type { MarketSnapshot } from "../api/market";
import type { Triggers } from "../api/triggers";
import { known, yearlySales } from "../market/snapshot";
import { MAX_CENTS, type Cents } from "../money";
import { payingFor } from "./costs";
import { judgeAt } from "./judge";
import { listedPrice, salePrice } from "./price";
import { dropPercent, minimumFor, profitAt } from "./profit";

const isBuy = (
  snapshot: MarketSnapshot,
  triggers: Triggers,
  price = salePrice(snapshot, triggers),
) => judgeAt(price, snapshot, triggers).verdict === "buy";

/** The highest book cost at which this is a BUY; null when it isn't one even for free. */
export function payUpTo(snapshot: MarketSnapshot, triggers: Triggers): Cents | null {
  const price = salePrice(snapshot, triggers);
  const free = payingFor(0, triggers);
  if (price === null || !isBuy(snapshot, free, price)) return null;
  return profitAt(price, snapshot, free) - minimumFor(snapshot, triggers);
}

/** A higher price never undoes a BUY or a profit, so halving finds the exact cent. */
function lowestPriceThat(isEnough: (price: Cents) => boolean): Cents | null {
  if (!isEnough(MAX_CENTS)) return null;
  let [tooLow, enough] = [0, MAX_CENTS];
  while (enough - tooLow > 1) {
    const middle = Math.floor((tooLow + enough) / 2);
    if (isEnough(middle)) enough = middle;
    else tooLow = middle;
  }
  return enough;
}

/** The lowest price at which this is a BUY; null when no price would make it one. */
export const buyDownTo = (snapshot: MarketSnapshot, triggers: Triggers): Cents | null =>
  lowestPriceThat((price) => isBuy(snapshot, triggers, price));

/** The lowest price that loses nothing; null when the costs take all of any price. */
export const breakEvenPrice = (snapshot: MarketSnapshot, triggers: Triggers): Cents | null =>
  lowestPriceThat((price) => profitAt(price, snapshot, triggers) >= 0);

export interface ChangeToBuy {
  /** What would have to change: the sale price, what the book costs, or one of the limits. */
  what: "price" | "bookCost" | "rankCeiling" | "minSalesPerYear" | "maxDropPct";
  to: number;
}

/** Each single change that would make this a BUY, nearest first. Paying less is always nearest. */
export function changesToBuy(snapshot: MarketSnapshot, triggers: Triggers): ChangeToBuy[] {
  if (isBuy(snapshot, triggers)) return [];
  const listed = listedPrice(snapshot);
  const avg90 = known(snapshot.avg90);
  const sales = yearlySales(snapshot);
  const exact: [ChangeToBuy["what"], number | null][] = [
    ["bookCost", payUpTo(snapshot, triggers)],
    ["price", buyDownTo(snapshot, triggers)],
  ];
  const limits: typeof exact = [
    ["rankCeiling", known(snapshot.salesRank)],
    ["minSalesPerYear", sales === null ? null : Math.floor(sales)],
    ["maxDropPct", listed && avg90 && Math.ceil(dropPercent(listed, avg90))],
  ];
  const enough = limits.filter(
    ([what, to]) => to !== null && isBuy(snapshot, { ...triggers, [what]: to }),
  );
  return [...exact, ...enough].flatMap(([what, to]) => (to === null ? [] : { what, to }));
}
