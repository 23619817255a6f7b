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
  /** What was typed on Ship before leaving it. */
  addressDraft: Address | null;
}

export const useCartStore = create<CartState>(() => ({ refused: [], addressDraft: null }));
