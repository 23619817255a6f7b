import type { Fulfilment, MarketSnapshot, Offer } from "../api/market";
import { countOf, formatCount } from "../format";
import type { Cents } from "../money";
import { known } from "./snapshot";

export type LadderSide = "used" | "new";

/** Equal offers, as one step of a ladder. */
export interface Rung extends Offer {
  /** 0 for a buy box that the data gives without its offer. */
  copies: number;
  isBuyBox: boolean;
  /** The jump from the rung below, where it is large enough to price into. */
  gapBelow: Cents | null;
}

export interface LadderFilter {
  condition?: string | undefined;
  fulfilment?: Fulfilment | undefined;
}

const LARGE_GAP = { cents: 300, share: 0.25 };
/** A price this many times the typical one is drawn as off the scale. */
const OUTLIER_MULTIPLE = 5;

export const offersOn = (snapshot: MarketSnapshot, side: LadderSide): Offer[] =>
  side === "used" ? snapshot.usedOffers : snapshot.newOffers;

function grouped(offers: readonly Offer[]): Rung[] {
  const rungs = new Map<string, Rung>();
  for (const offer of offers) {
    const key = [offer.price, offer.fulfilment, !!offer.byMarketplace, offer.condition].join("|");
    const copies = (rungs.get(key)?.copies ?? 0) + 1;
    rungs.set(key, { ...offer, copies, isBuyBox: false, gapBelow: null });
  }
  return [...rungs.values()];
}

/** Of several offers at the buy box's price, a marketplace-fulfilled one most likely holds it. */
function withBuyBox(rungs: Rung[], buyBox: Cents | null): Rung[] {
  if (buyBox === null) return rungs;
  const atPrice = rungs.filter((rung) => rung.price === buyBox);
  const holder = atPrice.find((rung) => rung.fulfilment === "fba") ?? atPrice[0];
  if (holder) return rungs.map((rung) => ({ ...rung, isBuyBox: rung === holder }));
  const unlisted = { price: buyBox, condition: null, fulfilment: null };
  return [...rungs, { ...unlisted, copies: 0, isBuyBox: true, gapBelow: null }];
}

/** One side's ladder, cheapest first. */
export function ladderOf(
  snapshot: MarketSnapshot,
  side: LadderSide,
  { condition, fulfilment }: LadderFilter = {},
): Rung[] {
  const rungs = withBuyBox(
    grouped(offersOn(snapshot, side)),
    side === "used" ? known(snapshot.buyBox) : null,
  )
    .filter((rung) => condition === undefined || rung.condition === condition)
    .filter((rung) => fulfilment === undefined || rung.fulfilment === fulfilment)
    .sort((a, b) => a.price - b.price);

  return rungs.map((rung, index) => {
    const below = rungs[index - 1]?.price ?? rung.price;
    const gap = rung.price - below;
    const large = gap >= LARGE_GAP.cents && gap >= below * LARGE_GAP.share;
    return { ...rung, gapBelow: large ? gap : null };
  });
}

/** The cheapest few rungs, and the buy box wherever it stands. */
export const shortLadder = (rungs: readonly Rung[], length: number): Rung[] =>
  rungs.filter((rung, index) => index < length || rung.isBuyBox);

/** The price at which a bar is full, for both ladders. An absurd listing doesn't set it. */
export function ladderScale(snapshot: MarketSnapshot): Cents {
  const pricesOn = (side: LadderSide) => offersOn(snapshot, side).map((offer) => offer.price);
  const lowMedian = (prices: Cents[]) =>
    prices.sort((a, b) => a - b)[Math.floor((prices.length - 1) / 2)] ?? 0;

  const buyBox = snapshot.buyBox ?? 0;
  const typical = Math.max(lowMedian(pricesOn("used")), buyBox) || lowMedian(pricesOn("new"));
  const prices = [...pricesOn("used"), ...pricesOn("new"), buyBox];
  return Math.max(...prices.filter((price) => price <= typical * OUTLIER_MULTIPLE), 1);
}

/** How many used offers there are in all, listed or not. */
export function usedOfferTotal({
  usedOfferCount,
  fbaCount,
  fbmCount,
}: MarketSnapshot): number | null {
  return usedOfferCount ?? (fbaCount === null || fbmCount === null ? null : fbaCount + fbmCount);
}

/** What a ladder leaves out, or null when it is whole. */
export function ladderCaveat(snapshot: MarketSnapshot, side: LadderSide): string | null {
  const listed = offersOn(snapshot, side).length;
  const total = side === "used" ? usedOfferTotal(snapshot) : null;
  const inAll = total === null ? "" : `; ${countOf(total, "used offer")} in all`;
  const more = total !== null && total > listed;

  if (listed === 0) return more ? `No prices in this data${inAll}` : null;
  if (snapshot.ladder === "offers")
    return more ? `The cheapest ${formatCount(listed)}${inAll}` : null;
  if (side === "new") return "Cheapest per kind of seller; there may be more";
  const byCondition = snapshot.usedOffers.some((offer) => offer.condition !== null);
  return `${byCondition ? "Cheapest per condition" : "Lowest price only"}${inAll}`;
}
