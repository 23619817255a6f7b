import type { Fulfilment, MarketSnapshot } from "../api/market";
import { countOf, formatMoney } from "../format";
import type { Cents } from "../money";
import { isWholeLadder, usedOfferTotal } from "./offer-counts";
import { known, listsEveryOffer, lowestPrice } from "./snapshot";

export interface FulfilmentSide {
  count: number | null;
  /** Whole percent; the two sides add up to 100. Null unless both counts are known. */
  share: number | null;
  lowest: Cents | null;
}

export interface FulfilmentSplit extends Record<Fulfilment, FulfilmentSide> {
  /** How much more the cheapest marketplace-fulfilled copy asks than the cheapest other one. */
  premium: Cents | null;
  /** Which offers the figures cover, when it isn't all of them. */
  scope: string | null;
  sentence: string;
}

type Counts = Record<Fulfilment, number | null> & { scope: string | null };

const SHIPPED: Record<Fulfilment, string> = { fba: "FBA", fbm: "seller-shipped" };

const offersOf = (side: Fulfilment, { usedOffers }: MarketSnapshot) =>
  usedOffers.filter((offer) => offer.fulfilment === side);

/** The source's own counts, or else those of the offers that it lists one by one. */
function countsOf(snapshot: MarketSnapshot): Counts {
  const { fbaCount, fbmCount, usedOfferCount } = snapshot;
  const listed = { fba: offersOf("fba", snapshot).length, fbm: offersOf("fbm", snapshot).length };
  const stated = (own: number | null, other: number | null, atLeast: number) => {
    const count =
      own ?? (usedOfferCount === null || other === null ? null : usedOfferCount - other);
    return count === null ? null : Math.max(count, atLeast);
  };
  const fba = stated(fbaCount, fbmCount, listed.fba);
  const fbm = stated(fbmCount, fbaCount, listed.fbm);
  const telling = listed.fba + listed.fbm;
  if ((fba !== null && fbm !== null) || !listsEveryOffer(snapshot) || telling === 0) {
    return { fba, fbm, scope: null };
  }
  if (telling < snapshot.usedOffers.length) {
    const say = telling === 1 ? "says" : "say";
    return { ...listed, scope: `Of the ${countOf(telling, "offer")} that ${say} who ships` };
  }
  const isWhole = isWholeLadder(snapshot, "used");
  return { ...listed, scope: isWhole ? null : `Of the ${countOf(telling, "offer")} listed` };
}

function premiumSentence(premium: Cents, fbmLowest: Cents): string {
  if (premium === 0) return "FBA and seller-shipped copies start at the same price.";
  const share = Math.round((Math.abs(premium) * 100) / fbmLowest);
  const gap = `${formatMoney(Math.abs(premium))}${share > 0 ? ` (${share}%)` : ""}`;
  return premium > 0
    ? `FBA copies get a premium: they start ${gap} above seller-shipped ones.`
    : `FBA copies get no premium: they start ${gap} below seller-shipped ones.`;
}

/** "No competitor" is said only from counts of every offer. */
function sentenceFor(split: Omit<FulfilmentSplit, "sentence">, snapshot: MarketSnapshot): string {
  const { fba, fbm, premium, scope } = split;
  const total = usedOfferTotal(snapshot);
  if (total === 0) return "No used offers, so no competitor.";
  // Counts of nothing beside a buy box describe offers that weren't fetched.
  const coversAll = scope === null && (fba.count ?? 0) + (fbm.count ?? 0) >= (total ?? 0);
  const isEmpty = !fba.count && !fbm.count && known(snapshot.buyBox) !== null;
  if (coversAll && !isEmpty) {
    if (fba.count === 0) {
      return "No FBA competitor: yours would be the only used copy that the marketplace ships.";
    }
    if (fbm.count === 0) return "No seller ships a used copy themselves.";
  }
  if (premium !== null && fbm.lowest !== null) return premiumSentence(premium, fbm.lowest);
  if (scope === null && (fba.count || fbm.count)) {
    return "This data doesn't give the lowest price on each side.";
  }
  const only = (["fba", "fbm"] as const).find((side) => split[side].lowest !== null);
  if (!only) return "This data doesn't say who ships the used copies.";
  const copies = offersOf(only, snapshot).length;
  return `${countOf(copies, "listed copy is", "listed copies are")} ${SHIPPED[only]}. This data says nothing of any others.`;
}

/** Who ships the used copies that the scout would compete with. */
export function fulfilmentSplit(snapshot: MarketSnapshot): FulfilmentSplit {
  const counts = countsOf(snapshot);
  let fbaShare: number | null = null;
  if (counts.fba !== null && counts.fbm !== null && counts.fba + counts.fbm > 0) {
    const rounded = Math.round((counts.fba * 100) / (counts.fba + counts.fbm));
    // A side that has any offer never reads 0%.
    fbaShare = Math.min(Math.max(rounded, counts.fba > 0 ? 1 : 0), counts.fbm > 0 ? 99 : 100);
  }
  const sideOf = (side: Fulfilment, share: number | null): FulfilmentSide => ({
    count: counts[side],
    share,
    lowest: lowestPrice(offersOf(side, snapshot)),
  });
  const fba = sideOf("fba", fbaShare);
  const fbm = sideOf("fbm", fbaShare === null ? null : 100 - fbaShare);
  const premium = fba.lowest === null || fbm.lowest === null ? null : fba.lowest - fbm.lowest;
  const split = { fba, fbm, premium, scope: counts.scope };
  return { ...split, sentence: sentenceFor(split, snapshot) };
}
