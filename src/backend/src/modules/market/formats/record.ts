import {
  blankSnapshot,
  known,
  MAX_LADDER_OFFERS,
  type Book,
  type Isbn13,
  type MarketRecord,
  type MarketSnapshot,
  type Offer,
} from "@scanner/core";
import { RowError } from "../../imports";

type Figure = number | null | undefined;

/** Best first. */
export const USED_CONDITIONS = ["Like new", "Very good", "Good", "Acceptable"] as const;
export const CONDITIONS = ["New", ...USED_CONDITIONS] as const;

/** What a format has read about one book. Zero or less is as good as missing, except in counts. */
export interface Reading {
  isbn13: Isbn13;
  fetchedAt: string | null;
  title: string | null;
  author: string | null;
  imageUrl?: string | null;
  salesRank: Figure;
  buyBox: Figure;
  newOffers: Offer[];
  usedOffers: Offer[];
  ladder: MarketSnapshot["ladder"];
  usedOfferCount: Figure;
  fbaCount?: Figure;
  fbmCount?: Figure;
  averages: readonly Figure[];
  averagesOf: MarketSnapshot["averagesOf"];
  avgRank90?: Figure;
  rankDrops?: MarketSnapshot["rankDrops"];
  /** The source has a place for both rank and price, so leaving them empty says "no market". */
  coversMarket: boolean;
}

export interface Origin {
  source: MarketSnapshot["source"];
  now: () => Date;
  /** The date of a record that has none of its own. Throws if there is none to give. */
  undated: () => string;
}

/** Two machines' clocks may differ by this much. */
const CLOCK_SLACK_MS = 5 * 60_000;
const MAX_URL_LENGTH = 2000;

export const isInFuture = (instant: string, now: Date): boolean =>
  Date.parse(instant) > now.getTime() + CLOCK_SLACK_MS;

const countOf = (count: Figure) =>
  count === undefined || count === null || count < 0 ? null : count;

const ladderOf = (offers: readonly Offer[]) =>
  offers
    .filter(({ price }) => price > 0)
    .sort((a, b) => a.price - b.price)
    .slice(0, MAX_LADDER_OFFERS);

/** Phones refuse plain http, and no other scheme should reach an image view. */
export function coverUrl(written: string | null | undefined): string | null {
  const url = written ? URL.parse(written) : null;
  const usable = url?.protocol === "https:" && !url.username && !url.password;
  return usable && url.href.length <= MAX_URL_LENGTH ? url.href : null;
}

function bookOf({ isbn13, title, author, imageUrl }: Reading): Book {
  return { isbn13, title: title || null, author: author || null, imageUrl: coverUrl(imageUrl) };
}

/** The rules that every format shares. Equal readings give equal JSON, which is how "unchanged" is told. */
export function toRecord(reading: Reading, { source, now, undated }: Origin): MarketRecord {
  const fetchedAt = reading.fetchedAt ?? undated();
  // Such a snapshot would never be refreshed, and would keep out every true one until its day.
  if (isInFuture(fetchedAt, now())) throw new RowError(`its date, ${fetchedAt}, is in the future`);

  const [avg90 = null, avg180 = null, avg365 = null] = reading.averages.map(known);
  const usedOffers = ladderOf(reading.usedOffers);
  const capped = usedOffers.length === MAX_LADDER_OFFERS;
  const snapshot: MarketSnapshot = {
    ...blankSnapshot(reading.isbn13, fetchedAt, source),
    salesRank: known(reading.salesRank),
    buyBox: known(reading.buyBox),
    newOffers: ladderOf(reading.newOffers),
    usedOffers,
    ladder: reading.ladder,
    usedOfferCount: countOf(reading.usedOfferCount) ?? (capped ? reading.usedOffers.length : null),
    fbaCount: countOf(reading.fbaCount),
    fbmCount: countOf(reading.fbmCount),
    avg90,
    avg180,
    avg365,
    averagesOf: (avg90 ?? avg180 ?? avg365) ? reading.averagesOf : null,
    avgRank90: known(reading.avgRank90),
    rankDrops: reading.rankDrops ?? null,
  };

  const showsMarket =
    snapshot.salesRank ?? snapshot.buyBox ?? usedOffers[0] ?? snapshot.newOffers[0];
  if (!showsMarket && !reading.coversMarket) {
    throw new RowError(
      'gives no rank and no price, and would be rejected as "no market". If that is meant, include both, empty',
    );
  }
  return { book: bookOf(reading), snapshot };
}

/** One record for each book: the newest, and among equals the last. */
export function newestOfEach(records: readonly MarketRecord[]): MarketRecord[] {
  const newest = new Map<Isbn13, MarketRecord>();
  for (const record of records) {
    const { isbn13, fetchedAt } = record.snapshot;
    if (fetchedAt >= (newest.get(isbn13)?.snapshot.fetchedAt ?? "")) newest.set(isbn13, record);
  }
  return [...newest.values()];
}
