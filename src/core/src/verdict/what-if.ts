import type { MarketSnapshot } from "../api/market";
import type { Triggers } from "../api/settings";
import { known } from "../market/snapshot";
import { MAX_CENTS, type Cents } from "../money";
import { judge } from "./judge";
import { dropPercent, minimumFor, profitAt, salePrice } from "./profit";

const isBuy = (snapshot: MarketSnapshot, triggers: Triggers, price = salePrice(snapshot)) =>
  judge(snapshot, triggers, price).verdict === "buy";

/** The highest book cost at which this is a BUY; null when it isn't one even for free. */
export function payUpTo(snapshot: MarketSnapshot, triggers: Triggers): Cents | null {
  const price = salePrice(snapshot);
  const free = { ...triggers, bookCost: 0 };
  if (price === null || !isBuy(snapshot, free)) return null;
  return profitAt(price, free) - minimumFor(snapshot, triggers);
}

/** The lowest price at which this is a BUY; null when no price would make it one. */
export function buyDownTo(snapshot: MarketSnapshot, triggers: Triggers): Cents | null {
  if (!isBuy(snapshot, triggers, MAX_CENTS)) return null;
  // A higher price never undoes a BUY, so halving finds the exact cent.
  let [tooLow, enough] = [0, MAX_CENTS];
  while (enough - tooLow > 1) {
    const middle = Math.floor((tooLow + enough) / 2);
    if (isBuy(snapshot, triggers, middle)) enough = middle;
    else tooLow = middle;
  }
  return enough;
}

export interface ChangeToBuy {
  /** What would have to change: the sale price, or one of the triggers. */
  what: "price" | "bookCost" | "rankCeiling" | "maxDropPct";
  to: number;
}

/** Each single change that would make this a BUY, nearest first. Paying less is always nearest. */
export function changesToBuy(snapshot: MarketSnapshot, triggers: Triggers): ChangeToBuy[] {
  if (isBuy(snapshot, triggers)) return [];
  const price = salePrice(snapshot);
  const avg90 = known(snapshot.avg90);
  const candidates: [ChangeToBuy["what"], number | null][] = [
    ["bookCost", payUpTo(snapshot, triggers)],
    ["price", buyDownTo(snapshot, triggers)],
    ["rankCeiling", known(snapshot.salesRank)],
    ["maxDropPct", price === null || avg90 === null ? null : Math.ceil(dropPercent(price, avg90))],
  ];
  return candidates.flatMap(([what, to]) =>
    to !== null && (what === "price" || isBuy(snapshot, { ...triggers, [what]: to }))
      ? { what, to }
      : [],
  );
}
