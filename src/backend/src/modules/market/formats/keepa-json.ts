import { MAX_CENTS, type Offer } from "@scanner/core";
import { z } from "zod";
import { RowError } from "../../imports";
import { bookText, parseRow } from "./json-fields";
import { keepaAverages, keepaIsbn, keepaLowestOffers, keepaRankDrops, notDollars } from "./keepa";
import { CONDITIONS, USED_CONDITIONS, type Reading } from "./record";

/** Places in Keepa's price arrays. The four used conditions follow each other. */
const AT = {
  amazon: 0,
  new: 1,
  used: 2,
  rank: 3,
  newFbm: 7,
  newFba: 10,
  usedCount: 12,
  likeNew: 19,
  usedBuyBox: 32,
} as const;

/** By `domainId`. */
const SITES = " com co.uk de fr co.jp ca cn it es in com.mx com.br".split(" ");
const US_DOMAIN = 1;
/** Conditions 1 to 5 are `CONDITIONS`; later ones are refurbished or collectible. */
const NEW_CONDITION = 1;
const KEEPA_EPOCH_MINUTES = 21_564_000;

const whole = z.int("Must be a whole number");
const figure = whole.max(MAX_CENTS, "Too large").nullish();
const series = z.array(z.number().nullable()).nullish();

const productSchema = z.object({
  asin: z.string().nullish(),
  eanList: z.array(z.coerce.string()).nullish(),
  domainId: whole.nullish(),
  title: bookText,
  author: bookText,
  lastUpdate: figure,
  stats: z
    .object({
      current: series.unwrap().unwrap(),
      avg90: series,
      avg180: series,
      avg365: series,
      salesRankDrops365: figure,
    })
    .nullish(),
  offers: z.array(z.unknown()).nullish(),
  liveOffersOrder: z.array(whole).nullish(),
});

const offerSchema = z.object({
  condition: whole,
  isFBA: z.boolean().nullish(),
  isAmazon: z.boolean().nullish(),
  offerCSV: z
    .array(whole.max(MAX_CENTS, "Too large"))
    .refine(({ length }) => length % 3 === 0, "Must hold triples of time, price and shipping")
    .nullish(),
});

type Series = z.output<typeof series>;

function valueAt(values: Series, index: number): number | null {
  const value = values?.[index] ?? null;
  if (value === null || (Number.isInteger(value) && value <= MAX_CENTS)) return value;
  throw new RowError(`stats holds ${value}, where Keepa writes whole cents up to $1,000,000`);
}

/** Keepa also lists every offer that it ever saw. Only those in `liveOffersOrder` are for sale. */
function liveOffers(offers: readonly unknown[], live: readonly number[]) {
  const newOffers: Offer[] = [];
  const usedOffers: Offer[] = [];
  for (const index of new Set(live)) {
    if (offers[index] === undefined) throw new RowError(`live offer ${index} isn't in "offers"`);
    const { condition, isFBA, isAmazon, offerCSV } = parseRow(offerSchema, offers[index]);
    const [price = 0, shipping = 0] = offerCSV?.slice(-2) ?? [];
    const name = CONDITIONS[condition - NEW_CONDITION];
    if (price <= 0 || !name) continue;
    (condition === NEW_CONDITION ? newOffers : usedOffers).push({
      price: Math.min(price + Math.max(shipping, 0), MAX_CENTS),
      condition: name,
      fulfilment: isFBA || isAmazon ? "fba" : isFBA === false ? "fbm" : null,
      ...(isAmazon && { byMarketplace: true }),
    });
  }
  const shippedBy = (side: Offer["fulfilment"]) =>
    usedOffers.filter(({ fulfilment }) => fulfilment === side).length;
  const counts = { fbaCount: shippedBy("fba"), fbmCount: shippedBy("fbm") };
  return { newOffers, usedOffers, ladder: "offers" as const, ...counts };
}

/** For a product that was saved without its offers, which isn't the same as having none. */
function lowestOffers(current: Series) {
  return keepaLowestOffers({
    usedByCondition: USED_CONDITIONS.map((_, index) => valueAt(current, AT.likeNew + index)),
    used: valueAt(current, AT.used),
    newFba: valueAt(current, AT.newFba),
    newFbm: valueAt(current, AT.newFbm),
    amazon: valueAt(current, AT.amazon),
    new: valueAt(current, AT.new),
  });
}

export function readKeepaProduct(item: unknown): Reading {
  const product = parseRow(productSchema, item);
  const { domainId, lastUpdate, stats, offers } = product;
  if (domainId && domainId !== US_DOMAIN) {
    const site = SITES[domainId] ? `amazon.${SITES[domainId]}` : "another marketplace";
    throw notDollars(`${site} (domainId ${domainId})`);
  }
  const isbn13 = keepaIsbn(product.eanList ?? [], product.asin ?? null);
  if (!stats) throw new RowError('has no "stats". Export it from Keepa with statistics');

  const averagesAt = (index: number) =>
    [stats.avg90, stats.avg180, stats.avg365].map((values) => valueAt(values, index));
  const buyBox = valueAt(stats.current, AT.usedBuyBox);
  return {
    isbn13,
    fetchedAt:
      lastUpdate && lastUpdate > 0
        ? new Date((lastUpdate + KEEPA_EPOCH_MINUTES) * 60_000).toISOString()
        : null,
    title: product.title,
    author: product.author,
    salesRank: valueAt(stats.current, AT.rank),
    buyBox,
    ...(offers ? liveOffers(offers, product.liveOffersOrder ?? []) : lowestOffers(stats.current)),
    usedOfferCount: valueAt(stats.current, AT.usedCount),
    ...keepaAverages(buyBox, averagesAt(AT.usedBuyBox), averagesAt(AT.used)),
    avgRank90: valueAt(stats.avg90, AT.rank),
    rankDrops: keepaRankDrops([365], [stats.salesRankDrops365]),
    coversMarket: stats.current.length > AT.rank,
  };
}
