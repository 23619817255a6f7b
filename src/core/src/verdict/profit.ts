import type { MarketSnapshot } from "../api/market";
import type { Triggers } from "../api/triggers";
import { known, yearlySales } from "../market/snapshot";
import { percentOf, toBasisPoints, WHOLE_BASIS_POINTS, type Cents } from "../money";
import { bookCostFor, shippingFor } from "./costs";
import { tierFor } from "./tiers";

export const marketplaceFee = (price: Cents, triggers: Triggers): Cents =>
  percentOf(price, triggers.feePct);

export const profitAt = (price: Cents, snapshot: MarketSnapshot, triggers: Triggers): Cents =>
  price -
  marketplaceFee(price, triggers) -
  triggers.fixedFee -
  shippingFor(snapshot, triggers).amount -
  bookCostFor(snapshot, triggers);

/** Drops counted over a shorter period are held to the same yearly rate. Unknown isn't under. */
export const sellsUnder = (salesPerYear: number, snapshot: MarketSnapshot): boolean =>
  (yearlySales(snapshot) ?? salesPerYear) < salesPerYear;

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
