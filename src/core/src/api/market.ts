import { z } from "zod";
import { count, instant, isbn13, isbnParams, money } from "./fields";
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
  source: z.enum(["sample", "feed", "file"]),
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
});
export type MarketSnapshot = z.output<typeof snapshotSchema>;

export const marketRoutes = {
  getMarket: {
    method: "GET",
    path: "/market/:isbn13",
    summary: "The newest market data for a book; 404 when there is none",
    access: "user",
    params: isbnParams,
    response: snapshotSchema,
  },
} as const satisfies Record<string, Route>;
