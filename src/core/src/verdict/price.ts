import type { MarketSnapshot } from "../api/market";
import type { Triggers } from "../api/triggers";
import { averagesOf, known, lowestPrice } from "../market/snapshot";
import type { Cents } from "../money";

/** A price over this many times its average is a spike. */
export const SPIKE_MULTIPLE = 2;
/** With no average, a buy box is a spike when it is this far above the lowest offer, both ways. */
const RUNAWAY = { multiple: 5, cents: 5000 };

/** One lowering of the listed price: by a guard, or by the scout's choice of the lowest offer. */
export interface PriceCut {
  by: "spike" | "new-copy" | "lowest";
  from: Cents;
  to: Cents;
}

export interface Pricing {
  listed: Cents;
  /** What the verdict and the profit rest on. Never over `listed`. */
  price: Cents;
  /** In the order made; empty when the listed price stands. */
  cuts: PriceCut[];
}

/** The used buy box, or else the lowest used offer. */
export const listedPrice = (snapshot: MarketSnapshot): Cents | null =>
  known(snapshot.buyBox) ?? lowestPrice(snapshot.usedOffers);

const hasRunAway = (price: Cents, from: Cents) =>
  price > RUNAWAY.multiple * from && price > from + RUNAWAY.cents;

function priceWithoutSpike(snapshot: MarketSnapshot, listed: Cents): Cents | null {
  const lowest = lowestPrice(snapshot.usedOffers) ?? listed;
  const [average] = averagesOf(snapshot);
  if (average) {
    const limit = SPIKE_MULTIPLE * average.price;
    return listed > limit ? Math.min(lowest, limit) : null;
  }
  return hasRunAway(listed, lowest) ? lowest : null;
}

export const marketplaceNewPrice = ({ newOffers }: MarketSnapshot): Cents | null =>
  lowestPrice(newOffers.filter((offer) => offer.byMarketplace));

/** What a new copy will go on costing. One cheap copy from a third party is soon gone. */
function lastingNewPrice(snapshot: MarketSnapshot): Cents {
  const prices = snapshot.newOffers.flatMap((offer) => known(offer.price) ?? []);
  const secondCheapest = prices.sort((a, b) => a - b)[1];
  return Math.min(marketplaceNewPrice(snapshot) ?? Infinity, secondCheapest ?? Infinity);
}

/** The price that a book is judged at, and how it came from the listed one. */
export function pricingOf(
  snapshot: MarketSnapshot,
  { priceBasis }: Pick<Triggers, "priceBasis">,
): Pricing | null {
  const listed = listedPrice(snapshot);
  if (listed === null) return null;

  const pricing: Pricing = { listed, price: listed, cuts: [] };
  function cut(by: PriceCut["by"], to: Cents | null) {
    if (to === null || to >= pricing.price) return;
    pricing.cuts.push({ by, from: pricing.price, to });
    pricing.price = to;
  }
  if (priceBasis !== "listed") {
    cut("spike", priceWithoutSpike(snapshot, listed));
    cut("new-copy", lastingNewPrice(snapshot));
  }
  if (priceBasis === "lowest") cut("lowest", lowestPrice(snapshot.usedOffers));
  return pricing;
}

export const salePrice = (
  snapshot: MarketSnapshot,
  triggers: Pick<Triggers, "priceBasis">,
): Cents | null => pricingOf(snapshot, triggers)?.price ?? null;

export type PriceDoubt = "over-average" | "over-new" | "runaway";

/** Why the guards wouldn't believe `price` of this book; null when they would, or are off. */
export function doubtOf(
  price: Cents,
  snapshot: MarketSnapshot,
  triggers: Pick<Triggers, "priceBasis">,
): PriceDoubt | null {
  const inUse = salePrice(snapshot, triggers);
  if (triggers.priceBasis === "listed" || price <= (inUse ?? 0)) return null;
  if (price > SPIKE_MULTIPLE * (averagesOf(snapshot)[0]?.price ?? Infinity)) return "over-average";
  if (price > lastingNewPrice(snapshot)) return "over-new";
  return inUse !== null && hasRunAway(price, inUse) ? "runaway" : null;
}
