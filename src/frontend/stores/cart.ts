import type { Address } from "@scanner/core";
import { create } from "zustand";

export interface RefusedAdd {
  id: string;
  isbn13: string;
  title: string | null;
  message: string;
}

interface CartState {
  /** Shown on Cart until the scout dismisses them. */
  refused: RefusedAdd[];
  /** Offers that the server has refused as withdrawn, which scans on the phone may still show. */
  withdrawnOfferIds: string[];
  /** What was typed on Ship before leaving it. */
  addressDraft: Address | null;
}

export const useCartStore = create<CartState>(() => ({
  refused: [],
  withdrawnOfferIds: [],
  addressDraft: null,
}));
