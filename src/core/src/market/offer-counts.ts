import { MAX_LADDER_OFFERS, type MarketSnapshot, type Offer } from "../api/market";
import { known, listsEveryOffer } from "./snapshot";

export type LadderSide = "used" | "new";

export const offersOn = (snapshot: MarketSnapshot, side: LadderSide): Offer[] =>
  side === "used" ? snapshot.usedOffers : snapshot.newOffers;

const mayBeCut = (offers: readonly Offer[]) => offers.length >= MAX_LADDER_OFFERS;

/** How many used offers there are in all, listed or not. Null when the data can't tell. */
export function usedOfferTotal(snapshot: MarketSnapshot): number | null {
  const { usedOfferCount, fbaCount, fbmCount, usedOffers } = snapshot;
  const bySide = fbaCount === null || fbmCount === null ? null : fbaCount + fbmCount;
  const byList = listsEveryOffer(snapshot) && !mayBeCut(usedOffers) ? usedOffers.length : null;
  const stated = usedOfferCount ?? bySide ?? byList;
  const total = stated === null ? null : Math.max(stated, usedOffers.length);
  // A buy box is somebody's offer, so a count of none beside it is of offers that weren't fetched.
  return total === 0 && known(snapshot.buyBox) !== null ? null : total;
}

/** Whether an offer that isn't on this ladder doesn't exist. */
export function isWholeLadder(snapshot: MarketSnapshot, side: LadderSide): boolean {
  if (!listsEveryOffer(snapshot)) return false;
  return side === "used"
    ? usedOfferTotal(snapshot) === snapshot.usedOffers.length
    : !mayBeCut(snapshot.newOffers);
}
