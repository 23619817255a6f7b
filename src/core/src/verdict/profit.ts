import type { MarketSnapshot } from "../api/market";
import type { Triggers } from "../api/settings";
import { known, lowestPrice } from "../market/snapshot";
import { percentOf, toBasisPoints, WHOLE_BASIS_POINTS, type Cents } from "../money";
import { tierFor } from "./tiers";

/** The used buy box, or else the lowest used offer. */
export const salePrice = (snapshot: MarketSnapshot): Cents | null =>
  known(snapshot.buyBox) ?? lowestPrice(snapshot.usedOffers);

export const marketplaceFee = (price: Cents, triggers: Triggers): Cents =>
  percentOf(price, triggers.feePct);

export const profitAt = (price: Cents, triggers: Triggers): Cents =>
  price -
  marketplaceFee(price, triggers) -
  triggers.fixedFee -
  triggers.shipCost -
  triggers.bookCost;

/** The minimum of the tier that holds the book's rank, or else the global one. */
export const minimumFor = (snapshot: MarketSnapshot, triggers: Triggers): Cents =>
  tierFor(known(snapshot.salesRank), triggers.tiers)?.minProfit ?? triggers.minProfit;

/** The lowest whole-cent amount that is no more than `percent` under `amount`. */
export const lowestWithin = (amount: Cents, percent: number): Cents =>
  Math.ceil((amount * (WHOLE_BASIS_POINTS - toBasisPoints(percent))) / WHOLE_BASIS_POINTS);

/** How far `price` is under `average`, in percent; negative when it is above. */
export const dropPercent = (price: Cents, average: Cents): number =>
  ((average - price) * 100) / average;

export const dropsTooFar = (price: Cents, average: Cents, triggers: Triggers): boolean =>
  price < lowestWithin(average, triggers.maxDropPct);
