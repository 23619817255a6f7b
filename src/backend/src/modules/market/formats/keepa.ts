import { known, readListedIsbn, type Isbn13, type Offer } from "@scanner/core";
import { quoted, RowError } from "../../imports";
import { USED_CONDITIONS, type Reading } from "./record";

/* What Keepa's CSV and JSON exports have in common. Nothing here calls Keepa. */

type Price = number | null | undefined;

export const notDollars = (marketplace: string) =>
  new RowError(`its prices are from ${marketplace}, not amazon.com, so they aren't US dollars`);

function isbnIn(code: string | null): Isbn13 | null {
  const reading = readListedIsbn(code ?? "");
  return reading.ok ? reading.isbn13 : null;
}

/** A listing can carry other editions' EANs. If its ASIN is one of them, that one is its own. */
export function keepaIsbn(eans: readonly string[], asin: string | null): Isbn13 {
  const fromAsin = isbnIn(asin);
  // A short EAN is another product's code, never an ISBN that lost its zeros.
  const fromEans = eans.flatMap((ean) => (ean.length >= 10 && isbnIn(ean)) || []);
  const isbn13 = fromEans.find((isbn) => isbn === fromAsin) ?? fromEans[0] ?? fromAsin;
  if (isbn13) return isbn13;

  const codes = [asin && `ASIN ${quoted(asin)}`, eans[0] && `EAN ${quoted(eans.join(", "))}`];
  const given = codes.filter(Boolean).join(" and ");
  throw new RowError(given ? `has no ISBN, only ${given}` : "has no ISBN");
}

/** All three come from one series, since the buy box and the lowest price lie far apart. */
export function keepaAverages(
  buyBox: Price,
  ofBuyBox: readonly Price[],
  ofLowestUsed: readonly Price[],
): Pick<Reading, "averages" | "averagesOf"> {
  return known(buyBox) && ofBuyBox.some(known)
    ? { averages: ofBuyBox, averagesOf: "buy-box" }
    : { averages: ofLowestUsed, averagesOf: "lowest-used" };
}

export interface LowestPrices {
  /** In the order of `USED_CONDITIONS`. */
  usedByCondition: readonly Price[];
  used: Price;
  newFba: Price;
  newFbm: Price;
  amazon: Price;
  new: Price;
}

function offerAt(
  price: Price,
  condition: Offer["condition"],
  fulfilment: Offer["fulfilment"] = null,
): Offer[] {
  return price && price > 0 ? [{ price, condition, fulfilment }] : [];
}

/** `used` and `new` can leave out shipping, so they count only where there is nothing better. */
export function keepaLowestOffers(
  prices: LowestPrices,
): Pick<Reading, "newOffers" | "usedOffers" | "ladder"> {
  const byCondition = USED_CONDITIONS.flatMap((condition, index) =>
    offerAt(prices.usedByCondition[index], condition),
  );
  const bySeller = [
    ...offerAt(prices.newFba, "New", "fba"),
    ...offerAt(prices.newFbm, "New", "fbm"),
    ...offerAt(prices.amazon, "New", "fba").map((offer) => ({ ...offer, byMarketplace: true })),
  ];
  const lowestOnly = byCondition.length === 0 && known(prices.used) !== null;
  return {
    usedOffers: lowestOnly ? offerAt(prices.used, null) : byCondition,
    newOffers: bySeller.length > 0 ? bySeller : offerAt(prices.new, "New"),
    ladder: lowestOnly ? "lowest-only" : "per-condition",
  };
}

/** The longest period that has a count. `counts` goes with `days`, longest first. */
export function keepaRankDrops(
  days: readonly number[],
  counts: readonly Price[],
): NonNullable<Reading["rankDrops"]> | null {
  const periods = days.map((length, index) => ({ days: length, count: counts[index] ?? -1 }));
  return periods.find(({ count }) => count >= 0) ?? null;
}
