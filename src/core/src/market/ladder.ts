import type { Fulfilment, MarketSnapshot, Offer } from "../api/market";
import { countOf, formatCount } from "../format";
import type { Cents } from "../money";
import { isWholeLadder, offersOn, usedOfferTotal, type LadderSide } from "./offer-counts";
import { lowMedian } from "./season";
import { known, listsEveryOffer } from "./snapshot";

/** Equal offers, as one step of a ladder. */
export interface Rung extends Offer {
  /** 0 for a price that is no listed offer's: a buy box without its offer, or a guard's. */
  copies: number;
  isBuyBox: boolean;
  /** It holds the price that the verdict uses in place of the listed one. */
  isJudged: boolean;
  /** The jump from the rung below, where it is large enough to price into. */
  gapBelow: Cents | null;
}

export interface LadderFilter {
  condition?: string | undefined;
  fulfilment?: Fulfilment | undefined;
}

const LARGE_GAP = { cents: 300, share: 0.25 };
/** A price this many times the typical one is drawn as off the scale. */
export const OUTLIER_MULTIPLE = 5;

const isOffer = (rung: Rung) => rung.copies > 0 || rung.isBuyBox;

function grouped(offers: readonly Offer[]): Rung[] {
  const rungs = new Map<string, Rung>();
  for (const offer of offers) {
    const key = [offer.price, offer.fulfilment, !!offer.byMarketplace, offer.condition].join("|");
    const copies = (rungs.get(key)?.copies ?? 0) + 1;
    rungs.set(key, { ...offer, copies, isBuyBox: false, isJudged: false, gapBelow: null });
  }
  return [...rungs.values()];
}

/** Of several offers at the buy box's price, a marketplace-fulfilled one most likely holds it. */
function marking(mark: "isBuyBox" | "isJudged", price: Cents | null, rungs: Rung[]): Rung[] {
  if (price === null) return rungs;
  const atPrice = rungs.filter((rung) => rung.price === price);
  const holder = atPrice.find((rung) => rung.fulfilment === "fba") ?? atPrice[0];
  if (holder) return rungs.map((rung) => ({ ...rung, [mark]: rung === holder }));
  const unlisted = { price, condition: null, fulfilment: null, copies: 0, gapBelow: null };
  return [...rungs, { ...unlisted, isBuyBox: false, isJudged: false, [mark]: true }];
}

/** One side's ladder, cheapest first. Pass `judgedPrice` when the verdict doesn't use the listed one. */
export function ladderOf(
  snapshot: MarketSnapshot,
  side: LadderSide,
  { condition, fulfilment }: LadderFilter = {},
  judgedPrice: Cents | null = null,
): Rung[] {
  const buyBox = side === "used" ? known(snapshot.buyBox) : null;
  const offered = marking("isBuyBox", buyBox, grouped(offersOn(snapshot, side)));
  const rungs = marking("isJudged", judgedPrice, offered)
    .filter((rung) => condition === undefined || rung.condition === condition)
    .filter((rung) => fulfilment === undefined || rung.fulfilment === fulfilment)
    .sort((a, b) => a.price - b.price);

  return rungs.map((rung, index) => {
    const below = rungs.slice(0, index).filter(isOffer).at(-1)?.price ?? rung.price;
    const gap = rung.price - below;
    // Between the rungs of a partial ladder there may be any number of offers.
    const isKnown = listsEveryOffer(snapshot) && rung.copies > 0;
    const large = isKnown && gap >= LARGE_GAP.cents && gap >= below * LARGE_GAP.share;
    return { ...rung, gapBelow: large ? gap : null };
  });
}

/** The cheapest few rungs, and those of the buy box and the verdict wherever they stand. */
export const shortLadder = (rungs: readonly Rung[], length: number): Rung[] =>
  rungs.filter((rung, index) => index < length || rung.isBuyBox || rung.isJudged);

/** The price at which a bar is full, for both ladders. An absurd listing doesn't set it. */
export function ladderScale(snapshot: MarketSnapshot, salePrice = snapshot.buyBox): Cents {
  const pricesOn = (side: LadderSide) => offersOn(snapshot, side).map((offer) => offer.price);
  const buyBox = snapshot.buyBox ?? 0;
  const typical =
    Math.max(lowMedian(pricesOn("used")) ?? 0, salePrice ?? 0) || (lowMedian(pricesOn("new")) ?? 0);
  const prices = [...pricesOn("used"), ...pricesOn("new"), buyBox];
  return Math.max(...prices.filter((price) => price <= typical * OUTLIER_MULTIPLE), 1);
}

/** What a ladder leaves out, or null when it is whole. */
export function ladderCaveat(snapshot: MarketSnapshot, side: LadderSide): string | null {
  const listed = offersOn(snapshot, side).length;
  const total = side === "used" ? usedOfferTotal(snapshot) : null;
  const inAll = total === null ? "" : `; ${countOf(total, "used offer")} in all`;
  const more = total !== null && total > listed;

  if (listed === 0) return more ? `No prices in this data${inAll}` : null;
  if (isWholeLadder(snapshot, side)) return null;
  if (listsEveryOffer(snapshot)) {
    return `The cheapest ${formatCount(listed)}${inAll || "; there may be more"}`;
  }
  if (side === "new") return "Cheapest per kind of seller; there may be more";
  const byCondition = snapshot.usedOffers.some((offer) => offer.condition !== null);
  return `${byCondition ? "Cheapest per condition" : "Lowest price only"}${inAll}`;
}
