import type { Fulfilment, MarketSnapshot } from "../api/market";
import { formatMoney } from "../format";
import type { Cents } from "../money";
import { lowestPrice } from "./snapshot";

export interface FulfilmentSide {
  count: number | null;
  /** Whole percent; the two sides add up to 100. Null unless both counts are known. */
  share: number | null;
  lowest: Cents | null;
}

export interface FulfilmentSplit extends Record<Fulfilment, FulfilmentSide> {
  /** How much more the cheapest marketplace-fulfilled copy asks than the cheapest other one. */
  premium: Cents | null;
  sentence: string;
}

function sentenceFor(fba: FulfilmentSide, fbm: FulfilmentSide, premium: Cents | null): string {
  if (fba.count === 0 && fbm.count === 0) return "No used offers, so no competitor.";
  if (fba.count === 0)
    return "No FBA competitor: yours would be the only used copy that the marketplace ships.";
  if (fbm.count === 0) return "No seller ships a used copy themselves.";
  if (premium === null || fbm.lowest === null) {
    return fba.count === null && fbm.count === null
      ? "This data doesn't say who ships the used copies."
      : "This data doesn't give the lowest price on each side.";
  }
  if (premium === 0) return "FBA and seller-shipped copies start at the same price.";
  const share = Math.round((Math.abs(premium) * 100) / fbm.lowest);
  const gap = `${formatMoney(Math.abs(premium))}${share > 0 ? ` (${share}%)` : ""}`;
  return premium > 0
    ? `FBA copies get a premium: they start ${gap} above seller-shipped ones.`
    : `FBA copies get no premium: they start ${gap} below seller-shipped ones.`;
}

/** Who ships the used copies that the scout would compete with. */
export function fulfilmentSplit(snapshot: MarketSnapshot): FulfilmentSplit {
  const { fbaCount, fbmCount, usedOffers } = snapshot;
  const lowestOf = (side: Fulfilment) =>
    lowestPrice(usedOffers.filter((offer) => offer.fulfilment === side));

  let fbaShare: number | null = null;
  if (fbaCount !== null && fbmCount !== null && fbaCount + fbmCount > 0) {
    const rounded = Math.round((fbaCount * 100) / (fbaCount + fbmCount));
    // A side that has any offer never reads 0%.
    fbaShare = Math.min(Math.max(rounded, fbaCount > 0 ? 1 : 0), fbmCount > 0 ? 99 : 100);
  }
  const fba = { count: fbaCount, share: fbaShare, lowest: lowestOf("fba") };
  const fbm = {
    count: fbmCount,
    share: fbaShare === null ? null : 100 - fbaShare,
    lowest: lowestOf("fbm"),
  };
  const premium = fba.lowest === null || fbm.lowest === null ? null : fba.lowest - fbm.lowest;
  return { fba, fbm, premium, sentence: sentenceFor(fba, fbm, premium) };
}
