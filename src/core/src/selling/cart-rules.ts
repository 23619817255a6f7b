import type { BuybackOffer } from "../api/buyback";
import { bookLabel, MAX_CART_ITEMS, type Cart, type CartItem } from "../api/cart";
import { countOf } from "../format";
import { sumCents, type Cents } from "../money";

const NAMED_BOOKS = 3;

type Named = Pick<CartItem, "title" | "isbn13">;

export const hasExpired = ({ expiresAt }: { expiresAt: string }, now: Date): boolean =>
  Date.parse(expiresAt) <= now.getTime();

export const totalOf = (items: readonly { amount: Cents }[]): Cents =>
  sumCents(items.map(({ amount }) => amount));

/** Sorts a user's open items into the cart and those that have expired out of it. */
export function cartOf(openItems: readonly CartItem[], now: Date): Cart {
  const items = openItems.filter((item) => !hasExpired(item, now));
  const expired = openItems.filter((item) => hasExpired(item, now));
  return { items, total: totalOf(items), expired: expired.slice(0, MAX_CART_ITEMS) };
}

/** Counted by book, since every quote of one book is an offer with an id of its own. */
export const copiesOf = (isbn13: string, items: readonly { isbn13: string }[]): number =>
  items.filter((item) => item.isbn13 === isbn13).length;

export interface AddRefusal {
  code: "OFFER_EXPIRED" | "COPY_LIMIT" | "CART_FULL";
  message: string;
}

/** Why one more copy can't join `items`, or null when it can. */
export function refusalToAdd(
  offer: BuybackOffer,
  items: readonly { isbn13: string }[],
  now: Date,
): AddRefusal | null {
  if (hasExpired(offer, now)) {
    return { code: "OFFER_EXPIRED", message: "This offer has expired. Quote the book again." };
  }
  if (copiesOf(offer.isbn13, items) >= offer.maxCopies) {
    const copies = countOf(offer.maxCopies, "copy", "copies");
    return { code: "COPY_LIMIT", message: `We take at most ${copies} of this book.` };
  }
  if (items.length >= MAX_CART_ITEMS) {
    return { code: "CART_FULL", message: `A cart holds ${MAX_CART_ITEMS} books. Ship it first.` };
  }
  return null;
}

/** `Emma, Dracula, Ivanhoe and 2 more`; copies of one book are named once. */
export function nameBooks(books: readonly Named[]): string {
  const names = [...new Set(books.map(bookLabel))];
  const named = names.slice(0, NAMED_BOOKS).join(", ");
  return names.length > NAMED_BOOKS ? `${named} and ${names.length - NAMED_BOOKS} more` : named;
}
