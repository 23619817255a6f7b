import {
  api,
  bookLabel,
  nameBooks,
  recentlyShipped,
  refusalToAdd,
  type BuybackOffer,
  type Cart,
  type CartItem,
} from "@scanner/core";
import { randomUUID } from "expo-crypto";
import { useCartStore } from "@/stores/cart";
import { serverNow } from "../clock";
import { call } from "../http";
import { isNoticeShown, notify, type NoticeContent } from "../notices";
import { shipments } from "../shipments/copy";
import { accountIfOpen, currentAccount, queueWork, unsentOf, type Feature } from "../sync";
import { cart, cartAt, watchExpiries, without } from "./copy";
import { cartAdd, cartRemove, REFUSED_ADDS, refusedAddsSchema, setRefused } from "./work";

export { cart, cartAdd, cartAt, cartRemove, REFUSED_ADDS };

export type CartLine = CartItem & {
  /** False while only this phone knows of it. */
  sent: boolean;
};

/** The cart's books as the scout should see them, newest first. */
export function linesOf(value: Cart | null, unsentAdds: readonly { id: string }[]): CartLine[] {
  const unsent = new Set(unsentAdds.map(({ id }) => id));
  const items = value ? cartAt(value, serverNow()).items : [];
  return items.map((item) => ({ ...item, sent: !unsent.has(item.id) }));
}

/** As of this moment. A screen uses `useCart`, since React Compiler would keep the first answer. */
export const cartLines = (): CartLine[] => linesOf(cart.read(), unsentOf(cartAdd));

function addCopy(offer: Omit<BuybackOffer, "maxCopies">, title: string | null): void {
  const id = randomUUID();
  void queueWork(cartAdd, id, { id, offer, title });
}

/** Keeps one copy on the phone and sends it when it can. False, with a notice, past a limit. */
export function takeOffer(offer: BuybackOffer, title: string | null): boolean {
  const now = serverNow();
  const holdings = { inCart: cartLines(), shipped: recentlyShipped(shipments.read() ?? [], now) };
  const refusal = refusalToAdd(offer, holdings, now);
  if (refusal) {
    notify({
      kind: "error",
      title: `Not added: ${bookLabel({ ...offer, title })}`,
      message: refusal.message,
    });
    return false;
  }
  addCopy(offer, title);
  return true;
}

let lastRemoval: { notice: NoticeContent; items: CartItem[] } | null = null;

/**
 * An unsent add is also removed on the server, which may have got it without our hearing so. A removal
 * is final there, so Undo adds each copy anew on its old offer. It covers all that its notice names.
 */
export function takeOutOfCart(item: CartItem): void {
  const account = currentAccount();
  void queueWork(cartRemove, item.id, item.id);
  const earlier = lastRemoval && isNoticeShown(lastRemoval.notice) ? lastRemoval.items : [];
  const items = [...earlier.filter(({ id }) => id !== item.id), item];

  function undo() {
    if (account !== accountIfOpen()) return;
    for (const { offerId, isbn13, amount, expiresAt, title } of items.splice(0)) {
      addCopy({ id: offerId, isbn13, amount, expiresAt }, title);
    }
  }
  const title = `Removed ${items.length > 1 ? `${items.length} books` : nameBooks(items)}`;
  const notice = {
    title,
    ...(items.length > 1 && { message: nameBooks(items) }),
    action: { label: "Undo", onPress: undo },
  };
  lastRemoval = { notice, items };
  notify(notice);
}

const idsOf = (items: readonly CartItem[]) => ({ body: { itemIds: items.map(({ id }) => id) } });

export const requoteExpired = (items: readonly CartItem[]) =>
  cart.exchange(() => call(api.postRequote, idsOf(items)));

export const dismissExpired = (items: readonly CartItem[]) =>
  cart.exchange(() => call(api.postDismissExpired, idsOf(items)));

export const dismissRefusal = (id: string): void =>
  setRefused(useCartStore.getState().refused.filter((add) => add.id !== id));

/** The payment note is a setting of the server's, so no version tells of a change in it. */
export const refreshCart = () => cart.exchange(() => call(api.readCart));

/** Takes shipped items off the screen without waiting for the next poll. */
export async function forgetShipped(itemIds: readonly string[]): Promise<void> {
  useCartStore.setState({ addressDraft: null });
  await cart.exchange(async () => {
    const value = cart.confirmed();
    return value ? without(value, itemIds) : undefined;
  });
}

export const cartFeature: Feature = {
  work: [cartAdd, cartRemove],
  areas: [cart],
  async open({ storage }) {
    useCartStore.setState({ refused: (await storage.read(REFUSED_ADDS, refusedAddsSchema)) ?? [] });
    const stopWatching = watchExpiries();
    return () => {
      stopWatching();
      lastRemoval = null;
      useCartStore.setState(useCartStore.getInitialState());
    };
  },
};
