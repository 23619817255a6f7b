import type { MarketSnapshot } from "../api/market";
import type { Triggers } from "../api/triggers";
import { formatMoney } from "../format";
import { usedOfferTotal } from "../market/offer-counts";
import { averagesOf, known, lowestPrice } from "../market/snapshot";
import type { Cents } from "../money";
import {
  doubtOf,
  marketplaceNewPrice,
  pricingOf,
  type PriceCut,
  type PriceDoubt,
} from "../verdict/price";

export interface ExplainedPrice {
  price: Cents;
  listed: Cents;
  /** A heading for the figure: `Used buy box`, `Cheapest used copy`. */
  name: string;
  /** Why the listed price isn't used; null when it is. */
  because: string | null;
  /** The figure, where it comes from, and why. */
  sentence: string;
}

/** A heading for the listed price. */
export function listedPriceName(snapshot: MarketSnapshot): string {
  if (snapshot.source === "own") return "Your price";
  return known(snapshot.buyBox) === null ? "Lowest used offer" : "Used buy box";
}

function originOfListed(snapshot: MarketSnapshot): string {
  if (snapshot.source === "own") return "the price that you typed";
  return known(snapshot.buyBox) === null
    ? "the lowest used offer, since there is no used buy box"
    : "the used buy box: the copy that buyers see first";
}

function originOfCut({ by, to }: PriceCut, snapshot: MarketSnapshot) {
  if (by === "new-copy") {
    const origin =
      to === marketplaceNewPrice(snapshot)
        ? "what the marketplace sells it for new"
        : "the second-cheapest new copy";
    return { name: "Price of a new copy", origin };
  }
  const [average] = averagesOf(snapshot);
  return to === lowestPrice(snapshot.usedOffers) || !average
    ? { name: "Cheapest used copy", origin: "the cheapest used copy" }
    : { name: "Twice its average", origin: `twice its ${average.days}-day average` };
}

function reasonFor({ by, from }: PriceCut, isFirst: boolean, snapshot: MarketSnapshot): string {
  const kind = known(snapshot.buyBox) === null ? "used offer" : "buy box";
  const listed = `${formatMoney(from)} ${kind}`;
  const [average] = averagesOf(snapshot);
  switch (by) {
    case "spike":
      return average
        ? `The ${listed} is over twice its average of ${formatMoney(average.price)}.`
        : `The ${listed} is over five times the cheapest copy, and no average backs it.`;
    case "new-copy":
      return isFirst
        ? `The ${listed} asks more than a new copy costs.`
        : `Even ${formatMoney(from)} is more than a new copy costs.`;
    case "lowest":
      return isFirst
        ? `You chose the lowest offer over the ${listed}.`
        : "You chose to go by the lowest offer.";
  }
}

/** The one account of the price, for the trace, the money card, the ladder and the market tiles. */
export function explainPrice(snapshot: MarketSnapshot, triggers: Triggers): ExplainedPrice | null {
  const pricing = pricingOf(snapshot, triggers);
  if (!pricing) return null;
  const { price, listed, cuts } = pricing;
  const last = cuts.at(-1);
  const { name, origin } = last
    ? originOfCut(last, snapshot)
    : { name: listedPriceName(snapshot), origin: originOfListed(snapshot) };
  const because = cuts.map((cut, index) => reasonFor(cut, index === 0, snapshot)).join(" ") || null;
  const sentence = `${formatMoney(price)}, ${origin}.${because ? ` ${because}` : ""}`;
  return { price, listed, name, because, sentence };
}

/** Why a book has no price. Offers that the data leaves out are unknown, not absent. */
export function explainNoPrice(snapshot: MarketSnapshot): string {
  const isScarce = usedOfferTotal(snapshot) === 0;
  const [average] = averagesOf(snapshot);
  const cheapestNew = lowestPrice(snapshot.newOffers);
  return [
    isScarce ? "No used copy is on offer." : "This data gives no used price.",
    average && `It averaged ${formatMoney(average.price)} over ${average.days} days.`,
    cheapestNew !== null && `A new copy costs ${formatMoney(cheapestNew)}.`,
    isScarce ? "Such books are often scarce: check by hand." : "Check by hand.",
  ]
    .filter(Boolean)
    .join(" ");
}

const DOUBTS: Record<PriceDoubt, string> = {
  "over-average": "Over twice the average",
  "over-new": "Dearer than new",
  runaway: "Far over the market",
};

/** In a few words, why no buyer is likely to pay `price`; null when one may. */
export function doubtAbout(
  price: Cents,
  snapshot: MarketSnapshot,
  triggers: Triggers,
): string | null {
  const doubt = doubtOf(price, snapshot, triggers);
  return doubt && DOUBTS[doubt];
}
