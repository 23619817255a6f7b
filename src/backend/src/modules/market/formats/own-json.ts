import {
  fields,
  known,
  MAX_CENTS,
  readListedIsbn,
  snapshotSchema,
  toCents,
  toDollars,
  type HistoryPoint,
  type Offer,
} from "@scanner/core";
import { z } from "zod";
import { cells, quoted, readLoneMoment, RowError, simplify } from "../../imports";
import type { Figures } from "../store/update";
import { bookText, parseRow, shortText, statedText } from "./json-fields";
import { CONDITIONS, isStated, type Reading, type Stated } from "./reading";

const MAX_CONDITION_LENGTH = 60;

const number = z.number("Must be a number, without quotes");
const dollars = number.max(toDollars(MAX_CENTS), "Can't be over $1,000,000");
const whole = number.int("Must be a whole number").max(fields.MAX_RANK, "Too large").nullish();
const fulfilment = z.enum(["fba", "fbm", "FBA", "FBM"], 'Must be "fba", "fbm" or null').nullish();

const offers = z
  .array(
    z.object({
      price: dollars,
      condition: shortText(MAX_CONDITION_LENGTH),
      fulfilment,
      fulfillment: fulfilment,
      byMarketplace: z.boolean("Must be true or false").nullish(),
    }),
    "Must be a list of offers",
  )
  .nullish();

const history = z
  .array(
    z.object({
      date: z.string("Must be a date such as 2026-08-27"),
      price: dollars.nullish(),
      rank: whole,
    }),
    "Must be a list of points",
  )
  .nullish();

const recordSchema = z.object(
  {
    isbn13: z.union([z.string(), z.int()], "Required"),
    fetchedAt: z.string("Must be a time such as 2026-08-27T21:14:00Z").nullish(),
    title: bookText,
    author: bookText,
    imageUrl: z.string("Must be text").nullish(),
    salesRank: whole,
    buyBox: dollars.nullish(),
    newOffers: offers,
    usedOffers: offers,
    ladder: snapshotSchema.shape.ladder.nullish(),
    usedOfferCount: whole,
    fbaCount: whole,
    fbmCount: whole,
    avg90: dollars.nullish(),
    avg180: dollars.nullish(),
    avg365: dollars.nullish(),
    averagesOf: snapshotSchema.shape.averagesOf.optional(),
    avgRank90: number.max(fields.MAX_RANK, "Too large").nullish(),
    rankDrops: z.object({ days: fields.count.min(1), count: fields.count }).nullish(),
    weightGrams: number.max(fields.MAX_RANK, "Too large").nullish(),
    fbaFee: dollars.nullish(),
    binding: statedText,
    publisher: statedText,
    asin: statedText,
    history,
    currency: z.enum(["USD", "usd"], "Prices must be in US dollars").nullish(),
  },
  "Must be a JSON object",
);

const FIELD_NAMES = new Map([
  ...Object.keys(recordSchema.shape).map((name) => [simplify(name), name] as const),
  ["isbn", "isbn13"],
  ["asof", "fetchedAt"],
  ["rank", "salesRank"],
  ["lowestused", "usedOffers"],
]);

/** An unknown field is ignored, but to ignore `buy_box` would be to judge the book without its price. */
function checkSpelling(item: object): void {
  for (const key of Object.keys(item)) {
    if (Object.hasOwn(recordSchema.shape, key)) continue;
    const meant = FIELD_NAMES.get(simplify(key));
    if (meant && !Object.hasOwn(item, meant)) {
      throw new RowError(`the field ${quoted(key)} must be named "${meant}"`);
    }
  }
}

const CONDITION_NAMES = new Map<string, string>(
  CONDITIONS.flatMap((name) =>
    [name, simplify(name), `used${simplify(name)}`].map((key) => [key, name] as const),
  ),
);

/** The app groups offers by condition, so `very_good` and `Used - Very Good` become `Very good`. */
const conditionName = (written: string) =>
  CONDITION_NAMES.get(written) ??
  CONDITION_NAMES.get(simplify(written)) ??
  (cells.tidyText(written) || null);

const cents = (amount: Stated) => amount && toCents(amount);
const rounded = (figure: Stated) => figure && Math.round(figure);

function toOffers(list: z.output<typeof offers>): Offer[] | undefined {
  if (list === undefined) return undefined;
  return (list ?? []).map((offer) => {
    const side = (offer.fulfilment ?? offer.fulfillment)?.toLowerCase();
    return {
      price: toCents(offer.price),
      condition: offer.condition ? conditionName(offer.condition) : null,
      fulfilment: side === "fba" || side === "fbm" ? side : null,
      ...(offer.byMarketplace && { byMarketplace: true }),
    };
  });
}

function instantOf(written: string, field: string): string {
  const moment = readLoneMoment(written);
  if (moment) return moment.instant;
  throw new RowError(`${field} ${quoted(written)} isn't a time such as 2026-08-27T21:14:00Z`);
}

const toPoints = (list: z.output<typeof history>): HistoryPoint[] =>
  (list ?? []).map(({ date, price, rank }) => ({
    date: instantOf(date, "history: date").slice(0, 10),
    price: known(cents(price)),
    rank: known(rank),
  }));

type OwnRecord = z.output<typeof recordSchema>;

const NO_MARKET = {
  ...{ salesRank: null, avgRank90: null, rankDrops: null },
  ...{ buyBox: null, usedOffers: null, newOffers: null },
  ...{ avg90: null, avg180: null, avg365: null },
} satisfies Partial<OwnRecord>;

function figuresOf(record: OwnRecord): Figures {
  const listsOffers = isStated(record.usedOffers);
  // Counts describe a list of offers, so none outlives it. The same goes for what averages are of.
  const withList = (count: Stated) => (listsOffers ? (count ?? null) : count);
  const averages = [record.avg90, record.avg180, record.avg365];
  return {
    salesRank: record.salesRank,
    buyBox: cents(record.buyBox),
    newOffers: toOffers(record.newOffers),
    usedOffers: toOffers(record.usedOffers),
    ladder: listsOffers
      ? (record.ladder ?? (record.usedOffers ? "offers" : "lowest-only"))
      : undefined,
    usedOfferCount: withList(record.usedOfferCount),
    fbaCount: withList(record.fbaCount),
    fbmCount: withList(record.fbmCount),
    avg90: cents(record.avg90),
    avg180: cents(record.avg180),
    avg365: cents(record.avg365),
    averagesOf: averages.some(isStated)
      ? (averages.some(known) && record.averagesOf) || null
      : undefined,
    avgRank90: rounded(record.avgRank90),
    rankDrops: record.rankDrops,
    weightGrams: rounded(record.weightGrams),
    fbaFee: cents(record.fbaFee),
    binding: record.binding,
    publisher: record.publisher,
    asin: record.asin,
  };
}

/**
 * One line of our JSON Lines. A feed's line that speaks of used prices is the whole market, since a
 * feed is asked for all that it knows, and many leave out a buy box that is gone.
 */
export function readOwnRecord(item: unknown, source: "file" | "feed"): Reading {
  if (typeof item === "object" && item !== null) checkSpelling(item);
  const record = parseRow(recordSchema, item);
  const isbn = readListedIsbn(`${record.isbn13}`);
  if (!isbn.ok)
    throw new RowError(`isbn13 ${quoted(`${record.isbn13}`)} isn't an ISBN. ${isbn.hint}`);

  const isWhole = source === "feed" && (isStated(record.buyBox) || isStated(record.usedOffers));
  const figures = figuresOf(isWhole ? { ...NO_MARKET, ...record } : record);
  // An empty list says "no market" on purpose, with or without a rank beside it.
  const saysNone = record.usedOffers?.length === 0 && !isStated(figures.salesRank);
  return {
    isbn13: isbn.isbn13,
    fetchedAt: record.fetchedAt ? instantOf(record.fetchedAt, "fetchedAt") : null,
    title: record.title,
    author: record.author,
    imageUrl: record.imageUrl ?? null,
    figuresOver: ({ salesRank }) =>
      saysNone && salesRank === null ? { ...figures, salesRank } : figures,
    offers: (record.usedOffers?.length ?? 0) + (record.newOffers?.length ?? 0),
    history: toPoints(record.history),
  };
}
