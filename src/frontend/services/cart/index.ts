import { api, refusalToAdd, type BuybackOffer, type CartItem } from "@scanner/core";
import { QueryObserver, queryOptions } from "@tanstack/react-query";
import { randomUUID } from "expo-crypto";
import { useCartStore } from "@/stores/cart";
import { onAccountChange } from "@/stores/session";
import { call } from "../http";
import { notify } from "../notices";
import { queryClient } from "../queryClient";
import { cartLines } from "./cartLines";
import { CartSession } from "./cartSession";

export { cartLines, type CartLine } from "./cartLines";

/** Away from Cart the poll only retries unsent changes and keeps the copy counts fresh. */
const BACKGROUND_POLL_MS = 15_000;

let session: CartSession | null = null;
let stopPolling = () => {};

function signedIn(): CartSession {
  if (!session) throw new Error("The cart needs a signed-in user");
  return session;
}

/** Schedules the cart's sync and holds its error. The cart itself is in the store. */
export const cartSyncQuery = queryOptions({
  queryKey: ["cart"],
  queryFn: async () => {
    await signedIn().run(() => call(api.getCart));
    return null;
  },
  retry: false,
});

onAccountChange((user) => {
  stopPolling();
  session?.close();
  session = user && new CartSession(user.id);
  if (!session) return;
  const options = { ...cartSyncQuery, refetchInterval: BACKGROUND_POLL_MS };
  stopPolling = new QueryObserver(queryClient, options).subscribe(() => {});
});

/** Keeps one copy on the phone and sends it when it can. False, with a notice, past a limit. */
export function takeOffer(offer: BuybackOffer, title: string | null): boolean {
  const state = useCartStore.getState();
  const refusal = refusalToAdd(offer, { inCart: cartLines(state), shipped: [] }, new Date());
  if (refusal) {
    notify({ kind: "error", title: "Not added", message: refusal.message });
    return false;
  }
  useCartStore.setState({
    unsent: [...state.unsent, { kind: "add", id: randomUUID(), offer, title }],
  });
  signedIn().push();
  return true;
}

/** An unsent add is also removed on the server, which may have got it without our hearing so. */
export function takeOutOfCart(id: string): void {
  useCartStore.setState(({ unsent }) => ({
    unsent: [...unsent.filter((change) => change.id !== id), { kind: "remove", id }],
  }));
  signedIn().push();
}

const idsOf = (items: readonly CartItem[]) => ({ body: { itemIds: items.map(({ id }) => id) } });

export const requoteExpired = (items: readonly CartItem[]) =>
  signedIn().run(() => call(api.postRequote, idsOf(items)));

export const dismissExpired = (items: readonly CartItem[]) =>
  signedIn().run(() => call(api.postDismissExpired, idsOf(items)));

export function dismissRefusal(id: string): void {
  useCartStore.setState(({ refused }) => ({ refused: refused.filter((add) => add.id !== id) }));
}

/** Takes shipped items off the screen without waiting for the next poll. */
export function forgetShipped(itemIds: readonly string[]): void {
  useCartStore.setState(({ cart }) => ({
    cart: cart && { ...cart, items: cart.items.filter(({ id }) => !itemIds.includes(id)) },
    addressDraft: null,
  }));
}
