import type { BuybackOffer, Isbn13, ShelfScan } from "@scanner/core";
import { create } from "zustand";
import type { Picture } from "@/device/photo";

/** What the barcode of a pulled book said. */
export interface Edition {
  isbn13: Isbn13;
  offer: BuybackOffer | null;
}

export interface ShelfState {
  photo: (Picture & { bytes: Uint8Array<ArrayBuffer> }) | null;
  step: "preparing" | "reading" | null;
  result: ShelfScan | null;
  /** By the ISBN on the pull list. */
  editions: Record<Isbn13, Edition>;
  problem:
    | { kind: "camera-denied" | "not-a-photo" }
    | { kind: "refused" | "not-read"; message: string }
    | null;
}

/** Outlives the screen, so the pull list is still there after a look at the cart. */
export const useShelf = create<ShelfState>(() => ({
  photo: null,
  step: null,
  result: null,
  editions: {},
  problem: null,
}));
