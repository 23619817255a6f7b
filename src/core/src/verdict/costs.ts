import type { MarketSnapshot } from "../api/market";
import type { ShippingChoice, Triggers } from "../api/triggers";
import { known } from "../market/snapshot";
import type { Cents } from "../money";

/** A pound is 453.59237 g. Scaled to whole numbers, so that rounding is exact. */
const POUND = 45_359_237;
const GRAM = 100_000;

export const toPounds = (grams: number): number => (grams * GRAM) / POUND;

/** Postage is charged for each pound or part of one. */
export const mailedPounds = (grams: number): number => Math.ceil(toPounds(grams));

export interface ShippingCost {
  /** `flat` also when the book lacks a figure that the scout's choice needs. */
  by: ShippingChoice;
  amount: Cents;
  lacks: ("fee" | "weight")[];
}

export function shippingFor(snapshot: MarketSnapshot, triggers: Triggers): ShippingCost {
  const { shipping, inboundPerLb, mailFirstLb, mailExtraLb } = triggers;
  const grams = known(snapshot.weightGrams) ?? 0;
  const fee = known(snapshot.fbaFee) ?? 0;
  const perPound = { flat: 0, fba: inboundPerLb, fbm: mailExtraLb }[shipping];

  const lacks: ShippingCost["lacks"] = [];
  if (shipping === "fba" && fee === 0) lacks.push("fee");
  if (perPound > 0 && grams === 0) lacks.push("weight");
  if (shipping === "flat" || lacks.length > 0) {
    return { by: "flat", amount: triggers.shipCost, lacks };
  }
  const amount =
    shipping === "fba"
      ? fee + Math.round(toPounds(perPound * grams))
      : mailFirstLb + perPound * (mailedPounds(grams) - 1);
  return { by: shipping, amount, lacks };
}

type Bound = Pick<MarketSnapshot, "binding">;
type BookCosts = Pick<Triggers, "bookCost" | "hardcoverCost">;

/** Sources write `Hardcover`, `hardback`, `Library Binding`, `School & Library Binding`, `library`. */
export const isHardcover = (book: Bound | null): boolean =>
  /hard[ _-]?(cover|back|bound)|library/i.test(book?.binding ?? "");

/** What the scout pays for this book. */
export const bookCostFor = (book: Bound | null, { bookCost, hardcoverCost }: BookCosts): Cents =>
  hardcoverCost !== null && isHardcover(book) ? hardcoverCost : bookCost;

/** The same triggers, with every book at one cost. */
export const payingFor = (bookCost: Cents, triggers: Triggers): Triggers => ({
  ...triggers,
  bookCost,
  hardcoverCost: null,
});
