import type { BuybackOffer } from "../api/buyback";
import { bookLabel, MAX_CART_ITEMS, type Cart, type CartItem } from "../api/cart";
import { countOf } from "../format";
import { sumCents, type Cents } from "../money";

const NAMED_BOOKS = 3;

/** How long a shipped copy counts towards its book's `maxCopies`. */
export const COPY_WINDOW_DAYS = 30;

export const copyWindowStart = (now: Date): Date =>
  new Date(now.getTime() - COPY_WINDOW_DAYS * 86_400_000);

type Named = Pick<CartItem, "title" | "isbn13">;

/** An offer that a withdrawal ended counts as expired too. */
export const hasExpired = (offer: { expiresAt: string; withdrawn?: boolean }, now: Date): boolean =>
  offer.withdrawn === true || Date.parse(offer.expiresAt) <= now.getTime();

export const totalOf = (items: readonly { amount: Cents }[]): Cents =>
  sumCents(items.map(({ amount }) => amount));

/** Sorts a user's open items into the cart and those that have expired out of it. */
export function cartOf(openItems: readonly CartItem[], now: Date): Omit<Cart, "paymentNote"> {
  const items = openItems.filter((item) => !hasExpired(item, now));
  const expired = openItems.filter((item) => hasExpired(item, now));
  return { items, total: totalOf(items), expired: expired.slice(0, MAX_CART_ITEMS) };
}

/** Counted by book, since every quote of one book is an offer with an id of its own. */
export const copiesOf = (isbn13: string, items: readonly { isbn13: string }[]): number =>
  items.filter((item) => item.isbn13 === isbn13).length;

/** An account's books that count towards the limits. */
export interface Holdings {
  inCart: readonly { isbn13: string }[];
  /** In boxes made within the copy window, and not cancelled. */
  shipped: readonly { isbn13: string }[];
}

export interface AddRefusal {
  code: "OFFER_WITHDRAWN" | "OFFER_EXPIRED" | "COPY_LIMIT" | "CART_FULL";
  message: string;
}

/** Why one more copy can't join the cart, or null when it can. */
export function refusalToAdd(
  offer: BuybackOffer & { withdrawn?: boolean },
  { inCart, shipped }: Holdings,
  now: Date,
): AddRefusal | null {
  if (offer.withdrawn) {
    return { code: "OFFER_WITHDRAWN", message: "We stopped buying this book, so the offer ended." };
  }
  if (hasExpired(offer, now)) {
    return { code: "OFFER_EXPIRED", message: "This offer has expired. Quote the book again." };
  }
  const shippedCopies = copiesOf(offer.isbn13, shipped);
  if (copiesOf(offer.isbn13, inCart) + shippedCopies >= offer.maxCopies) {
    const limit = `We take at most ${countOf(offer.maxCopies, "copy", "copies")} of this book`;
    const message = shippedCopies
      ? `${limit} in ${COPY_WINDOW_DAYS} days, and you have shipped ${shippedCopies}.`
      : `${limit}.`;
    return { code: "COPY_LIMIT", message };
  }
  if (inCart.length >= MAX_CART_ITEMS) {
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
