import {
  known,
  MAX_LADDER_OFFERS,
  type HistoryPoint,
  type Isbn13,
  type MarketSnapshot,
  type Offer,
} from "@scanner/core";
import { RowError, type Columns, type Row } from "../../imports";
import type { Figures, MarketUpdate } from "../store/update";

/** Undefined where the source has no place for the figure. */
export type Stated = number | null | undefined;

/** Best first. */
export const USED_CONDITIONS = ["Like new", "Very good", "Good", "Acceptable"] as const;
export const CONDITIONS = ["New", ...USED_CONDITIONS] as const;

export const NO_FIGURES =
  'gives no rank and no price, and would be rejected as "no market". If that is meant, include both, empty';

/** What a format has read about one book. */
export interface Reading {
  isbn13: Isbn13;
  fetchedAt: string | null;
  title: string | null;
  author: string | null;
  imageUrl: string | null;
  /** Zero or less is as good as empty, except in counts. Ladders may be in any order. */
  figuresOver: MarketUpdate["figuresOver"];
  /** How many it lists, which is what makes a row slow to store. */
  offers?: number;
  history?: HistoryPoint[];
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
const MAX_LABEL_LENGTH = 200;
const ASIN_LENGTH = 10;

export const isInFuture = (instant: string, now: Date): boolean =>
  Date.parse(instant) > now.getTime() + CLOCK_SLACK_MS;

/** Null for an empty cell, and undefined where the file has no such column. */
export const stated = <C extends Columns, Key extends keyof C & string>(row: Row<C>, key: Key) =>
  row.has(key) ? row.get(key) : undefined;

export const isStated = (value: unknown): boolean => value !== undefined;

/** Phones refuse plain http, and no other scheme should reach an image view. */
export function coverUrl(written: string | null | undefined): string | null {
  const url = written ? URL.parse(written) : null;
  const usable = url?.protocol === "https:" && !url.username && !url.password;
  return usable && url.href.length <= MAX_URL_LENGTH ? url.href : null;
}

const positive = (value: Stated) => (value === undefined ? value : known(value));
const counted = (value: Stated) => (value && value < 0 ? null : value);
const label = (text: string | null | undefined) =>
  text === "" ? null : text && [...text].slice(0, MAX_LABEL_LENGTH).join("");

const ladderOf = (offers: readonly Offer[] | undefined) =>
  offers
    ?.filter(({ price }) => price > 0)
    .sort((a, b) => a.price - b.price)
    .slice(0, MAX_LADDER_OFFERS);

/** The rules that every format shares. */
function tidy(figures: Figures): Figures {
  const usedOffers = ladderOf(figures.usedOffers);
  const usedOfferCount = counted(figures.usedOfferCount);
  const wasCut = usedOffers?.length === MAX_LADDER_OFFERS;
  return {
    salesRank: positive(figures.salesRank),
    buyBox: positive(figures.buyBox),
    newOffers: ladderOf(figures.newOffers),
    usedOffers,
    ladder: figures.ladder,
    usedOfferCount: wasCut ? (usedOfferCount ?? figures.usedOffers?.length) : usedOfferCount,
    fbaCount: counted(figures.fbaCount),
    fbmCount: counted(figures.fbmCount),
    avg90: positive(figures.avg90),
    avg180: positive(figures.avg180),
    avg365: positive(figures.avg365),
    averagesOf: figures.averagesOf,
    avgRank90: positive(figures.avgRank90),
    rankDrops: figures.rankDrops,
    weightGrams: positive(figures.weightGrams),
    fbaFee: positive(figures.fbaFee),
    binding: label(figures.binding),
    publisher: label(figures.publisher),
    // It says whose figures these are, so a blank erases nothing. A spreadsheet drops its zeros.
    asin: label(figures.asin)?.toUpperCase().padStart(ASIN_LENGTH, "0"),
  };
}

export function toUpdate(reading: Reading, { source, now, undated }: Origin): MarketUpdate {
  const { isbn13, title, author, imageUrl, figuresOver, history = [] } = reading;
  const seenAt = reading.fetchedAt ?? undated();
  // Such a snapshot would never be refreshed, and would keep out every true one until its day.
  if (isInFuture(seenAt, now())) throw new RowError(`its date, ${seenAt}, is in the future`);
  return {
    book: { isbn13, title: title || null, author: author || null, imageUrl: coverUrl(imageUrl) },
    seenAt,
    source,
    figuresOver: (stored) => tidy(figuresOver(stored)),
    history: history.filter(({ date }) => !isInFuture(date, now())),
  };
}
