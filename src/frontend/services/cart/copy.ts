import { api, cartOf, cartSchema, nameBooks, type Cart } from "@scanner/core";
import { serverNow } from "../clock";
import { call } from "../http";
import { notify } from "../notices";
import { defineCopy } from "../sync";

const EXPIRY_CHECK_MS = 4000;

/** Offers run out with no change on the server, so the phone sorts the items again. */
export const cartAt = (cart: Cart, now: Date): Cart => ({
  ...cart,
  ...cartOf([...cart.items, ...cart.expired], now),
});

export const without = (value: Cart, ids: readonly string[]): Cart => ({
  ...value,
  items: value.items.filter(({ id }) => !ids.includes(id)),
  expired: value.expired.filter(({ id }) => !ids.includes(id)),
});

function announceEnded(value: Cart, before: Cart | null): void {
  const known = new Set(before?.expired.map(({ id }) => id));
  const news = value.expired.filter(({ id }) => !known.has(id));
  const withdrawn = news.filter((item) => item.withdrawn);
  const expired = news.filter((item) => !item.withdrawn);
  if (withdrawn.length > 0) {
    notify({
      kind: "warning",
      title: `We stopped buying ${nameBooks(withdrawn)}`,
      message: "The offer left your cart.",
    });
  } else if (expired.length > 0) {
    const message = `${nameBooks(expired)}. Quote again in Cart.`;
    notify({ kind: "warning", title: "Expired offers left your cart", message });
  }
}

export const cart = defineCopy<Cart>({
  name: "cart",
  version: "cart",
  schema: cartSchema,
  fetch: () => call(api.readCart),
  empty: { items: [], total: 0, expired: [], paymentNote: null },
  onAnswer: announceEnded,
});

/** Stores the cart as sorted, so each expiry is announced once, with or without signal. */
export function watchExpiries(): () => void {
  const timer = setInterval(() => {
    const value = cart.confirmed();
    if (!value || cartAt(value, serverNow()).items.length >= value.items.length) return;
    void cart.exchange(async () => cartAt(cart.confirmed() ?? value, serverNow()));
  }, EXPIRY_CHECK_MS);
  return () => clearInterval(timer);
}
