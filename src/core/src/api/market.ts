import { z } from "zod";
import { calendarDate, count, instant, isbn13, isbnParams, money } from "./fields";
import { lookupLinksSchema } from "./lookup-links";
import type { Route } from "./route";

export const MAX_LADDER_OFFERS = 100;

export const bookSchema = z.object({
  isbn13,
  /** Null when the market file named no title. */
  title: z.string().nullable(),
  author: z.string().nullable(),
  imageUrl: z.string().nullable(),
});
export type Book = z.output<typeof bookSchema>;

export const offerSchema = z.object({
  /** Shipping included. */
  price: money,
  /** `New`, `Like new`, `Very good`, `Good`, `Acceptable`, or the source's own word. */
  condition: z.string().nullable(),
  /** `fba` is shipped by the marketplace and `fbm` by the seller. */
  fulfilment: z.enum(["fba", "fbm"]).nullable(),
  /** The marketplace itself is the seller. */
  byMarketplace: z.boolean().optional(),
});
export type Offer = z.output<typeof offerSchema>;
export type Fulfilment = NonNullable<Offer["fulfilment"]>;

export const snapshotSchema = z.object({
  isbn13,
  /** When the prices were seen, not when they were imported. */
  fetchedAt: instant,
  /** `own` is a price that the scout typed. It exists only inside their scan. */
  source: z.enum(["sample", "feed", "file", "own"]),
  salesRank: count.nullable(),
  /** The used buy box, shipping included. */
  buyBox: money.nullable(),
  /** Cheapest first. */
  newOffers: z.array(offerSchema),
  usedOffers: z.array(offerSchema),
  /** Whether the ladders hold single offers, the cheapest of each condition, or only the lowest. */
  ladder: z.enum(["offers", "per-condition", "lowest-only"]),
  /** These three count used offers, including those that the ladder leaves out. */
  usedOfferCount: count.nullable(),
  fbaCount: count.nullable(),
  fbmCount: count.nullable(),
  avg90: money.nullable(),
  avg180: money.nullable(),
  avg365: money.nullable(),
  averagesOf: z.enum(["buy-box", "lowest-used"]).nullable(),
  avgRank90: count.nullable(),
  /** A rough count of sales. */
  rankDrops: z.object({ days: count, count }).nullable(),
  /** As packed for shipping. */
  weightGrams: count.nullable().default(null),
  /** What the marketplace charges to pick, pack and ship one copy. */
  fbaFee: money.nullable().default(null),
  binding: z.string().nullable().default(null),
  publisher: z.string().nullable().default(null),
  /** The marketplace's id for the listing. */
  asin: z.string().nullable().default(null),
});
export type MarketSnapshot = z.output<typeof snapshotSchema>;

/** The used price and the rank of one day. Null is a gap. */
export const historyPointSchema = z.object({
  date: calendarDate,
  price: money.nullable(),
  rank: count.nullable(),
});
export type HistoryPoint = z.output<typeof historyPointSchema>;

/** What a scout found by looking the book up. */
export const ownPriceSchema = z.object({
  price: money.refine((price) => price > 0, "Enter a price above zero"),
  rank: count.min(1, "Ranks start at 1").nullable().default(null),
});
export type OwnPrice = z.output<typeof ownPriceSchema>;

export const marketRoutes = {
  getMarket: {
    method: "GET",
    path: "/market/:isbn13",
    summary: "The newest market data for a book; 404 when there is none",
    access: "user",
    params: isbnParams,
    query: z.object({ refresh: z.literal("true").optional() }),
    response: snapshotSchema.extend({
      /** `refresh` asked the feed, which failed or was slow, so this is the stored data. */
      refreshFailed: z.boolean().optional(),
    }),
  },
  getMarketHistory: {
    method: "GET",
    path: "/market/:isbn13/history",
    summary: "Used price and rank, oldest first: at most one point a week for two years",
    access: "user",
    params: isbnParams,
    response: z.array(historyPointSchema),
  },
  getLookupLinks: {
    method: "GET",
    path: "/lookup-links",
    summary: "The operator's links for looking a book up elsewhere",
    access: "user",
    response: lookupLinksSchema,
  },
} as const satisfies Record<string, Route>;
