import type { MarketSnapshot, Offer } from "../api/market";
import type { Isbn13 } from "../isbn/isbn";
import { usedOfferTotal } from "../market/offer-counts";
import { blankSnapshot } from "../market/snapshot";
import type { Cents } from "../money";

/** What we pay for a book, as the buyback list had it when the pack was built. */
export interface ListedOffer {
  amount: Cents;
  /** When the demand ends, if it does. */
  expiresAt: string | null;
  maxCopies: number;
}

/** The figures of a row, in their stored order. */
export const FIGURES = [
  "seenMinute",
  "source",
  "salesRank",
  "avgRank90",
  "dropDays",
  "dropCount",
  "lowestUsed",
  "otherUsed",
  "buyBox",
  "lowestNew",
  "secondNew",
  "marketplaceNew",
  "usedOfferCount",
  "fbaCount",
  "fbmCount",
  "averagesOf",
  "avg90",
  "avg180",
  "avg365",
  "weightGrams",
  "fbaFee",
  "offerAmount",
  "offerEndMinute",
  "offerCopies",
] as const;
export type Figure = (typeof FIGURES)[number];

/** One book in the `prices` part. A row of nulls says that the book has left the pack. */
export type PriceRow = Record<Figure, number | null> & { binding: string | null };

const SOURCES = ["sample", "feed", "file", "own"] as const satisfies MarketSnapshot["source"][];
const AVERAGED = ["buy-box", "lowest-used"] as const satisfies MarketSnapshot["averagesOf"][];
const MINUTE_MS = 60_000;

const minuteOf = (instant: string | null | undefined) =>
  instant ? Math.floor(Date.parse(instant) / MINUTE_MS) : null;
const instantOf = (minute: number) => new Date(minute * MINUTE_MS).toISOString();

/** Cheapest first. An offer with no price counts as a copy, but never as the cheapest. */
const pricesOf = (offers: readonly Offer[]): Cents[] =>
  offers.map(({ price }) => price).sort((a, b) => Number(a === 0) - Number(b === 0) || a - b);

export function priceRowOf(snapshot: MarketSnapshot | null, offer: ListedOffer | null): PriceRow {
  const [lowestUsed = null, otherUsed = null] = pricesOf(snapshot?.usedOffers ?? []);
  const usedOfferCount = snapshot && usedOfferTotal(snapshot);
  const newOffers = snapshot?.newOffers.filter(({ price }) => price > 0) ?? [];
  const [marketplaceNew = null] = pricesOf(newOffers.filter((each) => each.byMarketplace));
  const [lowestNew = null, secondNew = null] = pricesOf(
    newOffers.filter((each) => !each.byMarketplace),
  );
  return {
    seenMinute: minuteOf(snapshot?.fetchedAt),
    source: snapshot && SOURCES.indexOf(snapshot.source),
    salesRank: snapshot?.salesRank ?? null,
    avgRank90: snapshot?.avgRank90 ?? null,
    dropDays: snapshot?.rankDrops?.days ?? null,
    dropCount: snapshot?.rankDrops?.count ?? null,
    lowestUsed,
    // With no count, it is the proof that the lowest isn't a lone listing.
    otherUsed: usedOfferCount === null ? otherUsed : null,
    buyBox: snapshot?.buyBox ?? null,
    lowestNew,
    secondNew: secondNew !== null && secondNew < (marketplaceNew ?? Infinity) ? secondNew : null,
    marketplaceNew,
    usedOfferCount: usedOfferCount ?? snapshot?.usedOfferCount ?? null,
    fbaCount: snapshot?.fbaCount ?? null,
    fbmCount: snapshot?.fbmCount ?? null,
    averagesOf: snapshot?.averagesOf ? AVERAGED.indexOf(snapshot.averagesOf) : null,
    avg90: snapshot?.avg90 ?? null,
    avg180: snapshot?.avg180 ?? null,
    avg365: snapshot?.avg365 ?? null,
    weightGrams: snapshot?.weightGrams ?? null,
    fbaFee: snapshot?.fbaFee ?? null,
    offerAmount: offer?.amount ?? null,
    offerEndMinute: minuteOf(offer?.expiresAt),
    offerCopies: offer?.maxCopies ?? null,
    binding: snapshot?.binding ?? null,
  };
}

export const isEmptyRow = (row: PriceRow): boolean =>
  row.seenMinute === null && row.offerAmount === null;

export const isSameApartFromDate = (a: PriceRow, b: PriceRow): boolean =>
  a.binding === b.binding &&
  FIGURES.every((figure) => figure === "seenMinute" || a[figure] === b[figure]);

const offersAt = (prices: (Cents | null)[], kind: Partial<Offer> = {}): Offer[] =>
  prices.flatMap((price) =>
    price === null ? [] : { price, condition: null, fulfilment: null, ...kind },
  );

/** A snapshot with the lowest offers only. It is judged exactly as the one that made the row. */
export function snapshotOfRow(
  isbn13: Isbn13,
  row: PriceRow,
  publisher: string | null,
): MarketSnapshot | null {
  const { seenMinute, dropDays: days, dropCount: count } = row;
  if (seenMinute === null) return null;
  return {
    ...blankSnapshot(isbn13, instantOf(seenMinute), SOURCES[row.source ?? -1] ?? "file"),
    ladder: "lowest-only",
    salesRank: row.salesRank,
    avgRank90: row.avgRank90,
    rankDrops: days === null || count === null ? null : { days, count },
    buyBox: row.buyBox,
    usedOffers: offersAt([row.lowestUsed, row.otherUsed]),
    newOffers: [
      ...offersAt([row.lowestNew, row.secondNew], { condition: "New" }),
      ...offersAt([row.marketplaceNew], {
        condition: "New",
        fulfilment: "fba",
        byMarketplace: true,
      }),
    ].sort((a, b) => a.price - b.price),
    usedOfferCount: row.usedOfferCount,
    fbaCount: row.fbaCount,
    fbmCount: row.fbmCount,
    averagesOf: AVERAGED[row.averagesOf ?? -1] ?? null,
    avg90: row.avg90,
    avg180: row.avg180,
    avg365: row.avg365,
    weightGrams: row.weightGrams,
    fbaFee: row.fbaFee,
    binding: row.binding,
    publisher,
  };
}

/** The offer that stands at `now`. */
export function offerOfRow(row: PriceRow, now: Date): ListedOffer | null {
  const { offerAmount: amount, offerEndMinute: end, offerCopies } = row;
  if (!amount || (end !== null && end * MINUTE_MS <= now.getTime())) return null;
  return { amount, expiresAt: end === null ? null : instantOf(end), maxCopies: offerCopies ?? 1 };
}

/** A snapshot cut down to what the pack would hold of it. */
export const condensed = (snapshot: MarketSnapshot): MarketSnapshot | null =>
  snapshotOfRow(snapshot.isbn13, priceRowOf(snapshot, null), snapshot.publisher);
