import { known, readListedIsbn, type Isbn13, type MarketSnapshot, type Offer } from "@scanner/core";
import { quoted, RowError } from "../../imports";
import type { Figures } from "../store/update";
import { isStated, USED_CONDITIONS, type Stated } from "./reading";

/* What Keepa's CSV and JSON exports have in common. Nothing here calls Keepa. */

/** The most that shipping adds to a used book's price, in cents. */
const MAX_SHIPPING = 800;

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

/** Over 90, 180 and 365 days. */
type Averages = readonly Stated[];

export interface KeepaAverages {
  ofBuyBox: Averages;
  ofLowestUsed: Averages;
}

/** All three come from one series, since the buy box and the lowest price lie far apart. */
export function averagesOver(
  stored: MarketSnapshot,
  buyBox: Stated,
  { ofBuyBox, ofLowestUsed }: KeepaAverages,
): Figures {
  const storedAverages = [stored.avg90, stored.avg180, stored.avg365];
  const series = (averagesOf: MarketSnapshot["averagesOf"], given: Averages) => {
    const kept = stored.averagesOf === averagesOf ? storedAverages : [];
    const [avg90 = null, avg180 = null, avg365 = null] = given.map((value, index) =>
      known(isStated(value) ? value : kept[index]),
    );
    return (avg90 ?? avg180 ?? avg365) ? { avg90, avg180, avg365, averagesOf } : null;
  };
  const [first, second] = [series("buy-box", ofBuyBox), series("lowest-used", ofLowestUsed)];
  const hasBuyBox = known(isStated(buyBox) ? buyBox : stored.buyBox) !== null;
  const chosen = (hasBuyBox && first) || second;
  if (chosen) {
    return (chosen === first ? ofBuyBox : ofLowestUsed).some(isStated) ? chosen : {};
  }
  const clears = (stored.averagesOf === "buy-box" ? ofBuyBox : ofLowestUsed).some(isStated);
  return clears ? { avg90: null, avg180: null, avg365: null, averagesOf: null } : {};
}

export interface LowestPrices {
  /** In the order of `USED_CONDITIONS`. */
  usedByCondition: readonly Stated[];
  used: Stated;
  newFba: Stated;
  newFbm: Stated;
  amazon: Stated;
  new: Stated;
}

/** One of Keepa's prices: the cheapest offer of a kind. */
type Column = [price: Stated, kind: Omit<Offer, "price">];

const isOfKind = (offer: Offer, kind: Column[1]) =>
  offer.condition === kind.condition &&
  (kind.fulfilment === null || offer.fulfilment === kind.fulfilment) &&
  (kind.fulfilment !== "fba" || !offer.byMarketplace === !kind.byMarketplace);

/**
 * One side's ladder, with the stored offers of the kinds that have no column. `lowest` is the
 * cheapest of any kind. It can leave out shipping, so it is a rung only if it lies more than
 * `margin` under all of `kinds`.
 */
function ladderOver(
  stored: readonly Offer[],
  kinds: readonly Column[],
  [lowest, anyKind]: Column,
  margin: number,
): Offer[] | undefined {
  const given = kinds.filter(([price]) => isStated(price));
  if (given.length === 0 && !isStated(lowest)) return undefined;

  const offers = given.flatMap(([price, kind]) => (price && price > 0 ? { price, ...kind } : []));
  const isApart = (price: number) => offers.every((offer) => offer.price - price > margin);
  const floor = isStated(lowest) ? (known(lowest) ?? Infinity) : 0;
  const kept = stored.filter((offer) => {
    const column = kinds.find(([, kind]) => isOfKind(offer, kind));
    if (column) return !isStated(column[0]) && offer.price >= floor;
    return !isStated(lowest) && isApart(offer.price);
  });
  const isRung = known(lowest) && isApart(floor) && !kept.some(({ price }) => price === floor);
  return [...offers, ...kept, ...(isRung ? [{ price: floor, ...anyKind }] : [])];
}

export function usedLadderOver(
  stored: readonly Offer[],
  prices: Pick<LowestPrices, "usedByCondition" | "used">,
): Offer[] | undefined {
  const kinds = USED_CONDITIONS.map((condition, index): Column => [
    prices.usedByCondition[index],
    { condition, fulfilment: null },
  ]);
  const lowest: Column = [prices.used, { condition: null, fulfilment: null }];
  return ladderOver(stored, kinds, lowest, MAX_SHIPPING);
}

export function laddersOver(stored: MarketSnapshot, prices: LowestPrices): Figures {
  const usedOffers = usedLadderOver(stored.usedOffers, prices);
  const newKinds: Column[] = [
    [prices.newFba, { condition: "New", fulfilment: "fba" }],
    [prices.newFbm, { condition: "New", fulfilment: "fbm" }],
    [prices.amazon, { condition: "New", fulfilment: "fba", byMarketplace: true }],
  ];
  const anyNew: Column = [prices.new, { condition: "New", fulfilment: null }];
  const lowestOnly = usedOffers?.length === 1 && usedOffers[0]?.condition === null;
  return {
    usedOffers,
    newOffers: ladderOver(stored.newOffers, newKinds, anyNew, Infinity),
    ladder: usedOffers && (lowestOnly ? "lowest-only" : "per-condition"),
  };
}

/** The longest period that has a count. `periods` are longest first. */
export function rankDropsOver(
  stored: MarketSnapshot,
  periods: readonly { days: number; count: Stated }[],
): Figures["rankDrops"] {
  for (const { days, count } of periods) {
    if (typeof count === "number" && count >= 0) return { days, count };
  }
  const isEmptied = periods.some(
    ({ days, count }) => isStated(count) && days === stored.rankDrops?.days,
  );
  return isEmptied ? null : undefined;
}
