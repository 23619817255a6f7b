import type { Address, BuybackOffer, Cart } from "@scanner/core";
import { create } from "zustand";

export interface UnsentAdd {
  kind: "add";
  /** The cart item's id, fixed at the tap so that every try adds the same copy. */
  id: string;
  offer: BuybackOffer;
  title: string | null;
}

export type CartChange = UnsentAdd | { kind: "remove"; id: string };

export interface RefusedAdd {
  id: string;
  isbn13: string;
  title: string | null;
  message: string;
}

export interface CartState {
  /** The server's last answer. */
  cart: Cart | null;
  /** Oldest first. */
  unsent: CartChange[];
  /** Shown on Cart until the scout dismisses them. */
  refused: RefusedAdd[];
  /** The last try to send `unsent` got no answer. */
  stalled: boolean;
  /** What was typed on Ship before leaving it. */
  addressDraft: Address | null;
}

export const useCartStore = create<CartState>(() => ({
  cart: null,
  unsent: [],
  refused: [],
  stalled: false,
  addressDraft: null,
}));
