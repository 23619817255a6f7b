import { known, MAX_CENTS, type Offer } from "@scanner/core";
import { z } from "zod";
import { cells, RowError } from "../../imports";
import type { Figures } from "../store/update";
import { bookText, parseRow, statedText } from "./json-fields";
import { averagesOver, keepaIsbn, laddersOver, rankDropsOver, type LowestPrices } from "./keepa";
import { checkMarketplace, marketplaceOfDomain } from "./keepa-marketplace";
import { AT, fromKeepaTime, keepaHistory } from "./keepa-series";
import { CONDITIONS, USED_CONDITIONS, type Reading, type Stated } from "./reading";

/** Conditions 1 to 5 are `CONDITIONS`; later ones are refurbished or collectible. */
const NEW_CONDITION = 1;
const IMAGE_FOLDER = "https://m.media-amazon.com/images/I/";
const MAX_AUTHORS = 5;

/** By `productType`. Only type 0 has prices and a rank. */
const TYPES_WITHOUT_DATA = [
  "a download",
  "an e-book",
  "a listing whose prices are hidden",
  "an ASIN that isn't valid",
  "the parent of other listings",
];

const whole = z.int("Must be a whole number");
const figure = whole.max(MAX_CENTS, "Too large").nullish();
const time = whole.max(100_000_000, "Too large").nullish();
const series = z.array(z.number().nullable()).nullish();
const flag = z.boolean().nullish();

const productSchema = z.object({
  asin: statedText,
  eanList: z.array(z.coerce.string()).nullish(),
  domainId: whole.nullish(),
  productType: whole.nullish(),
  title: bookText,
  author: bookText,
  contributors: z.array(z.array(z.string().nullable())).nullish(),
  images: z.array(z.object({ m: z.string().nullish(), l: z.string().nullish() })).nullish(),
  imagesCSV: z.string().nullish(),
  binding: statedText,
  manufacturer: statedText,
  publisher: statedText,
  packageWeight: figure,
  fbaFees: z.object({ pickAndPackFee: figure }).nullish(),
  lastUpdate: time,
  stats: z
    .object({
      current: series.unwrap().unwrap(),
      avg90: series,
      avg180: series,
      avg365: series,
      salesRankDrops365: figure,
      totalOfferCount: figure,
      retrievedOfferCount: figure,
    })
    .nullish(),
  csv: z.array(z.unknown()).nullish(),
  offers: z.array(z.unknown()).nullish(),
  liveOffersOrder: z.array(whole).nullish(),
  offersSuccessful: flag,
});

const offerSchema = z.object({
  condition: whole,
  isFBA: flag,
  isAmazon: flag,
  isShippable: flag,
  isScam: flag,
  offerCSV: z
    .array(whole.max(MAX_CENTS, "Too large"))
    .refine(({ length }) => length % 3 === 0, "Must hold triples of time, price and shipping")
    .nullish(),
});

type Product = z.output<typeof productSchema>;
type Stats = NonNullable<Product["stats"]>;

function valueAt(values: z.output<typeof series>, index: number): Stated {
  const value = values?.[index];
  if (!value || (Number.isInteger(value) && value <= MAX_CENTS)) return value;
  throw new RowError(`stats holds ${value}, where Keepa writes whole cents up to $1,000,000`);
}

function toOffer(listed: z.output<typeof offerSchema>): Offer | null {
  const { condition, isFBA, isAmazon, isShippable, isScam, offerCSV } = listed;
  const [price = 0, shipping = 0] = offerCSV?.slice(-2) ?? [];
  const name = CONDITIONS[condition - NEW_CONDITION];
  if (price <= 0 || !name || isShippable === false || isScam) return null;
  return {
    price: Math.min(price + Math.max(shipping, 0), MAX_CENTS),
    condition: name,
    fulfilment: isFBA || isAmazon ? "fba" : isFBA === false ? "fbm" : null,
    ...(isAmazon && { byMarketplace: true }),
  };
}

/**
 * Null unless Keepa fetched every offer. It also lists each one that it ever saw: those for sale are
 * in `liveOffersOrder`, where an offer stands again for each dearer copy from the same seller.
 */
function liveOffers({ offers, liveOffersOrder, offersSuccessful }: Product, stats: Stats) {
  if (!offers || !liveOffersOrder || offersSuccessful === false) return null;
  const retrieved = stats.retrievedOfferCount ?? -1;
  if (retrieved >= 0 && retrieved < (stats.totalOfferCount ?? 0)) return null;

  const live = liveOffersOrder.map((index) => {
    if (offers[index] === undefined) throw new RowError(`live offer ${index} isn't in "offers"`);
    return parseRow(offerSchema, offers[index]);
  });
  const fetchedUsed = live.filter(
    ({ condition }) => USED_CONDITIONS[condition - NEW_CONDITION - 1],
  );
  const usedPrice = known(valueAt(stats.current, AT.used));
  const usedCount = known(valueAt(stats.current, AT.usedCount)) ?? (usedPrice ? 1 : 0);
  if (fetchedUsed.length < usedCount) return null;

  const used = fetchedUsed.flatMap((offer) => toOffer(offer) ?? []);
  const shippedBy = (side: Offer["fulfilment"]) =>
    used.every(({ fulfilment }) => fulfilment !== null)
      ? used.filter(({ fulfilment }) => fulfilment === side).length
      : null;
  const distinct = live.flatMap(
    (offer, at) =>
      (liveOffersOrder.indexOf(liveOffersOrder[at] ?? 0) === at && toOffer(offer)) || [],
  );
  return {
    newOffers: distinct.filter(({ condition }) => condition === "New"),
    usedOffers: distinct.filter(({ condition }) => condition !== "New"),
    ladder: "offers",
    usedOfferCount: used.length,
    fbaCount: shippedBy("fba"),
    fbmCount: shippedBy("fbm"),
  } satisfies Figures;
}

const lowestPrices = ({ current }: Stats): LowestPrices => ({
  usedByCondition: USED_CONDITIONS.map((_, index) => valueAt(current, AT.likeNew + index)),
  used: valueAt(current, AT.used),
  newFba: valueAt(current, AT.newFba),
  newFbm: valueAt(current, AT.newFbm),
  amazon: valueAt(current, AT.amazon),
  new: valueAt(current, AT.new),
});

/** A contributor is a name and a role. An editor stands in only where there is no author. */
function authorOf({ contributors, author }: Product): string | null {
  const named = (contributors ?? []).filter(([name]) => name);
  const authors = named.filter(([, role]) => role?.toLowerCase() === "author");
  const names = (list: typeof named) =>
    cells.tidyText(
      list
        .slice(0, MAX_AUTHORS)
        .map(([name]) => name)
        .join("; ")
        .slice(0, cells.MAX_TEXT_LENGTH),
    );
  return names(authors) || author || names(named);
}

function coverOf({ images, imagesCSV }: Product): string | null {
  const name = images?.[0]?.m ?? images?.[0]?.l ?? imagesCSV?.split(",", 1)[0];
  return name && /^[\w+%-][\w.+%-]*$/.test(name) ? IMAGE_FOLDER + name : null;
}

/** `marketplace` is the operator's word, for a product that names none. */
export function readKeepaProduct(item: unknown, marketplace: string | null): Reading {
  const product = parseRow(productSchema, item);
  const { domainId, productType, lastUpdate, stats, csv, fbaFees } = product;
  checkMarketplace(domainId ? marketplaceOfDomain(domainId) : marketplace);
  const isbn13 = keepaIsbn(product.eanList ?? [], product.asin || null);
  if (productType) {
    const kind = TYPES_WITHOUT_DATA[productType - 1] ?? "of a kind without prices";
    throw new RowError(
      `Keepa has no market data for it: it is ${kind} (productType ${productType})`,
    );
  }
  if (!stats) throw new RowError('has no "stats". Export it from Keepa with statistics');

  const offers = liveOffers(product, stats);
  const prices = lowestPrices(stats);
  const averagesAt = (index: number) =>
    [stats.avg90, stats.avg180, stats.avg365].map((values) => valueAt(values, index));
  const averages = { ofBuyBox: averagesAt(AT.usedBuyBox), ofLowestUsed: averagesAt(AT.used) };
  const figures: Figures = {
    salesRank: valueAt(stats.current, AT.rank),
    buyBox: valueAt(stats.current, AT.usedBuyBox),
    usedOfferCount: valueAt(stats.current, AT.usedCount),
    avgRank90: valueAt(stats.avg90, AT.rank),
    weightGrams: product.packageWeight,
    fbaFee: fbaFees && fbaFees.pickAndPackFee,
    binding: product.binding,
    publisher: product.publisher || product.manufacturer,
    asin: product.asin,
  };
  const updatedMs = lastUpdate && lastUpdate > 0 ? fromKeepaTime(lastUpdate) : null;
  return {
    isbn13,
    fetchedAt: updatedMs === null ? null : new Date(updatedMs).toISOString(),
    title: product.title,
    author: authorOf(product),
    imageUrl: coverOf(product),
    figuresOver: (stored) => ({
      ...figures,
      ...(offers ?? laddersOver(stored, prices)),
      ...averagesOver(stored, figures.buyBox, averages),
      rankDrops: rankDropsOver(stored, [{ days: 365, count: stats.salesRankDrops365 }]),
    }),
    offers: offers ? offers.newOffers.length + offers.usedOffers.length : 0,
    history: csv && updatedMs ? keepaHistory(csv, updatedMs) : [],
  };
}
