import type { Confirmation, ShelfScan } from "@scanner/core";
import { create } from "zustand";
import type { Picture } from "@/device/photo";

export interface ShelfState {
  photo: (Picture & { bytes: Uint8Array<ArrayBuffer> }) | null;
  step: "preparing" | "reading" | null;
  result: ShelfScan | null;
  /** One for each copy whose barcode has been read. */
  confirmed: Confirmation[];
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
  confirmed: [],
  problem: null,
}));
