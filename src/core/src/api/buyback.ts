import { z } from "zod";
import { count, instant, isbn13, isbnParams, money } from "./fields";
import type { Route } from "./route";

export const buybackOfferSchema = z.object({
  id: z.string(),
  isbn13,
  amount: money,
  expiresAt: instant,
  /** How many copies an account's cart and its recent shipments may hold together. */
  maxCopies: count,
});
export type BuybackOffer = z.output<typeof buybackOfferSchema>;

export const buybackRoutes = {
  getBuyback: {
    method: "GET",
    path: "/buyback/:isbn13",
    summary: "What we pay for a book, or null",
    access: "user",
    params: isbnParams,
    response: buybackOfferSchema.nullable(),
  },
} as const satisfies Record<string, Route>;
