import { z } from "zod";
import { idParams, instant, isbn13, money, signedMoney, uuid } from "./fields";
import type { Route } from "./route";

export const MAX_CART_ITEMS = 500;

/** One copy of a book, at the amount of the offer that it was added with. */
export const cartItemSchema = z.object({
  id: uuid,
  userId: z.string(),
  offerId: z.string(),
  isbn13,
  title: z.string().nullable(),
  author: z.string().nullable(),
  amount: money,
  addedAt: instant,
  expiresAt: instant,
  /** We stopped buying the book, which ended the offer early. */
  withdrawn: z.boolean().default(false),
  /** What the scout had been shown before this offer was quoted. */
  previousAmount: money.nullable().default(null),
});
export type CartItem = z.output<typeof cartItemSchema>;

export const cartSchema = z.object({
  /** Newest first. */
  items: z.array(cartItemSchema),
  total: signedMoney,
  /** Items whose offer ended. They stay here, on every device, until requoted or dismissed. */
  expired: z.array(cartItemSchema),
  /** The operator's line on how sellers are paid. */
  paymentNote: z.string().nullable().default(null),
});
export type Cart = z.output<typeof cartSchema>;

export const cartItemIds = z
  .array(uuid, "Must be a list of cart item ids")
  .min(1, "Choose at least one book")
  .max(MAX_CART_ITEMS, `Choose at most ${MAX_CART_ITEMS} books`)
  .refine((ids) => new Set(ids).size === ids.length, "Lists an item twice");

/** What to call a book that may have no title. */
export const bookLabel = (book: { title: string | null; isbn13: string }): string =>
  book.title ?? `ISBN ${book.isbn13}`;

export const cartRoutes = {
  readCart: {
    method: "GET",
    path: "/cart",
    summary: "The sell cart, and the items that expired out of it",
    access: "user",
    response: cartSchema,
  },
  postCartItem: {
    method: "POST",
    path: "/cart/items",
    summary: "Add one copy. An id is added once, even after its item was removed or shipped",
    access: "user",
    body: z.object({
      id: uuid,
      offerId: uuid,
      /** What the scout was shown with no signal. It becomes the item's `previousAmount`. */
      shownAmount: money.optional(),
    }),
    response: cartSchema,
  },
  deleteCartItem: {
    method: "DELETE",
    path: "/cart/items/:id",
    summary: "Remove one copy, even one whose add has not arrived yet",
    access: "user",
    params: idParams,
    response: cartSchema,
  },
  postRequote: {
    method: "POST",
    path: "/cart/expired/requote",
    summary: "Put expired items back at today's offer. Those that can't go back stay expired",
    access: "user",
    body: z.object({ itemIds: cartItemIds }),
    response: cartSchema.extend({
      refused: z.array(z.object({ id: uuid, message: z.string() })),
    }),
  },
  postDismissExpired: {
    method: "POST",
    path: "/cart/expired/dismiss",
    summary: "Drop expired items from the notice",
    access: "user",
    body: z.object({ itemIds: cartItemIds }),
    response: cartSchema,
  },
} as const satisfies Record<string, Route>;
