import {
  fields,
  MAX_CENTS,
  readListedIsbn,
  snapshotSchema,
  toCents,
  toDollars,
  type Offer,
} from "@scanner/core";
import { z } from "zod";
import { cells, quoted, readLoneMoment, RowError } from "../../imports";
import { bookText, parseRow, shortText } from "./json-fields";
import { CONDITIONS, type Reading } from "./record";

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
    currency: z.enum(["USD", "usd"], "Prices must be in US dollars").nullish(),
  },
  "Must be a JSON object",
);

const simplify = (key: string) => key.toLowerCase().replace(/[^a-z\d]/g, "");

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

const cents = (amount: number | null | undefined) => toCents(amount ?? 0);

function toOffers(list: z.output<typeof offers>): Offer[] {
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

function instantOf(written: string | null | undefined): string | null {
  if (!written) return null;
  const moment = readLoneMoment(written);
  if (moment) return moment.instant;
  throw new RowError(`fetchedAt ${quoted(written)} isn't a time such as 2026-08-27T21:14:00Z`);
}

/** One line of our JSON Lines, from a file or from the feed. */
export function readOwnRecord(item: unknown): Reading {
  if (typeof item === "object" && item !== null) checkSpelling(item);
  const record = parseRow(recordSchema, item);
  const isbn = readListedIsbn(`${record.isbn13}`);
  if (!isbn.ok)
    throw new RowError(`isbn13 ${quoted(`${record.isbn13}`)} isn't an ISBN. ${isbn.hint}`);
  return {
    isbn13: isbn.isbn13,
    fetchedAt: instantOf(record.fetchedAt),
    title: record.title,
    author: record.author,
    imageUrl: record.imageUrl ?? null,
    salesRank: record.salesRank,
    buyBox: cents(record.buyBox),
    newOffers: toOffers(record.newOffers),
    usedOffers: toOffers(record.usedOffers),
    ladder: record.ladder ?? "offers",
    usedOfferCount: record.usedOfferCount,
    fbaCount: record.fbaCount,
    fbmCount: record.fbmCount,
    averages: [cents(record.avg90), cents(record.avg180), cents(record.avg365)],
    averagesOf: record.averagesOf ?? null,
    avgRank90: Math.round(record.avgRank90 ?? 0),
    rankDrops: record.rankDrops ?? null,
    coversMarket: Array.isArray(record.usedOffers),
  };
}
