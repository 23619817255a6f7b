import {
  api,
  bookLabel,
  buybackOfferSchema,
  cartOf,
  cartSchema,
  nameBooks,
  refusalToAdd,
  type BuybackOffer,
  type Cart,
  type CartItem,
} from "@scanner/core";
import { randomUUID } from "expo-crypto";
import { z } from "zod";
import { useCartStore, type RefusedAdd } from "@/stores/cart";
import { serverNow } from "../clock";
import { call } from "../http";
import { notify } from "../notices";
import { currentAccount, defineCopy, queueWork, unsentOf, type Feature } from "../sync";

export const REFUSED_ADDS = "refused-adds";

export type CartLine = CartItem & {
  /** False while only this phone knows of it. */
  sent: boolean;
};

const title = z.string().nullable();
const refusedSchema = z.array(
  z.object({ id: z.string(), isbn13: z.string(), title, message: z.string() }),
);

/** Offers run out with no change on the server, so the phone sorts the items again. */
export const cartAt = (cart: Cart, now: Date): Cart => ({
  ...cart,
  ...cartOf([...cart.items, ...cart.expired], now),
});

let announced = new Set<string>();

function announceExpired(cart: Cart | null): void {
  const expired = cart ? cartAt(cart, serverNow()).expired : [];
  const news = expired.filter(({ id }) => !announced.has(id));
  announced = new Set(expired.map(({ id }) => id));
  if (news.length === 0) return;
  const message = `${nameBooks(news)}. Quote again in Cart.`;
  notify({ kind: "warning", title: "Expired offers left your cart", message });
}

export const cart = defineCopy<Cart>({
  name: "cart",
  version: "cart",
  schema: cartSchema,
  fetch: () => call(api.getCart),
  empty: { items: [], total: 0, expired: [], paymentNote: null },
  onAnswer: announceExpired,
});

function setRefused(refused: RefusedAdd[]): void {
  useCartStore.setState({ refused });
  currentAccount()
    .storage.write({ [REFUSED_ADDS]: refused })
    .catch(() => {});
}

const without = (value: Cart, ids: readonly string[]): Cart => ({
  ...value,
  items: value.items.filter(({ id }) => !ids.includes(id)),
  expired: value.expired.filter(({ id }) => !ids.includes(id)),
});

export const cartAdd = cart.defineWork({
  name: "cart-add",
  noun: "cart change",
  /** `id` is the item's, fixed at the tap so that every try adds the same copy. */
  schema: z.object({ id: z.string(), offer: buybackOfferSchema, title }),
  layOver(value, { id, offer, title }) {
    if ([...value.items, ...value.expired].some((item) => item.id === id)) return value;
    const { isbn13, amount, expiresAt } = offer;
    const origin = { userId: currentAccount().userId, offerId: offer.id, addedAt: expiresAt };
    const item = {
      id,
      isbn13,
      title,
      author: null,
      amount,
      expiresAt,
      withdrawn: false,
      previousAmount: null,
      ...origin,
    };
    return { ...value, items: [item, ...value.items] };
  },
  send: ({ id, offer }) => call(api.postCartItem, { body: { id, offerId: offer.id } }),
  refused({ id, offer, title }, { message }) {
    const refusal = { id, isbn13: offer.isbn13, title, message };
    setRefused([...useCartStore.getState().refused, refusal]);
    notify({ kind: "error", title: `Not added: ${bookLabel(refusal)}`, message });
  },
});

export const cartRemove = cart.defineWork({
  name: "cart-remove",
  noun: "cart change",
  schema: z.string(),
  layOver: (value, id) => without(value, [id]),
  send: (id) => call(api.deleteCartItem, { params: { id } }),
  refused(_id, { status, message }) {
    if (status !== 404) notify({ kind: "error", title: "Not removed", message });
  },
});

/** The cart's books as the scout should see them, newest first. */
export function cartLines(value = cart.read()): CartLine[] {
  const unsent = new Set(unsentOf(cartAdd).map(({ id }) => id));
  const items = value ? cartAt(value, serverNow()).items : [];
  return items.map((item) => ({ ...item, sent: !unsent.has(item.id) }));
}

/** Keeps one copy on the phone and sends it when it can. False, with a notice, past a limit. */
export function takeOffer(offer: BuybackOffer, title: string | null): boolean {
  const refusal = refusalToAdd(offer, { inCart: cartLines(), shipped: [] }, serverNow());
  if (refusal) {
    notify({ kind: "error", title: "Not added", message: refusal.message });
    return false;
  }
  const id = randomUUID();
  void queueWork(cartAdd, id, { id, offer, title });
  return true;
}

/** An unsent add is also removed on the server, which may have got it without our hearing so. */
export const takeOutOfCart = (id: string): void => void queueWork(cartRemove, id, id);

const idsOf = (items: readonly CartItem[]) => ({ body: { itemIds: items.map(({ id }) => id) } });

export const requoteExpired = (items: readonly CartItem[]) =>
  cart.exchange(() => call(api.postRequote, idsOf(items)));

export const dismissExpired = (items: readonly CartItem[]) =>
  cart.exchange(() => call(api.postDismissExpired, idsOf(items)));

export const dismissRefusal = (id: string): void =>
  setRefused(useCartStore.getState().refused.filter((add) => add.id !== id));

/** Takes shipped items off the screen without waiting for the next poll. */
export async function forgetShipped(itemIds: readonly string[]): Promise<void> {
  useCartStore.setState({ addressDraft: null });
  await cart.exchange(async () => {
    const value = cart.confirmed();
    return value ? without(value, itemIds) : undefined;
  });
}

const EXPIRY_CHECK_MS = 4000;

export const cartFeature: Feature = {
  work: [cartAdd, cartRemove],
  areas: [cart],
  async open({ storage }) {
    useCartStore.setState({ refused: (await storage.read(REFUSED_ADDS, refusedSchema)) ?? [] });
    announced = new Set(cart.confirmed()?.expired.map(({ id }) => id));
    // Storing the cart as sorted announces each expiry once, and not again at every start.
    const timer = setInterval(() => {
      const value = cart.confirmed();
      if (!value || cartAt(value, serverNow()).items.length === value.items.length) return;
      void cart.exchange(async () => cartAt(cart.confirmed() ?? value, serverNow()));
    }, EXPIRY_CHECK_MS);
    return () => {
      clearInterval(timer);
      useCartStore.setState(useCartStore.getInitialState());
    };
  },
};
