import type { BulkCheck } from "@scanner/core";
import { create } from "zustand";

export const BULK_ORDERS = ["verdict", "profit", "pasted"] as const;
export type BulkOrder = (typeof BULK_ORDERS)[number];

export interface BulkState {
  /** Whether the last list and its results have been read back from the phone. */
  isRestored: boolean;
  text: string;
  /** Checks of one list share it, so that none adds a book to History twice. */
  run: { id: string; scannedAt: string; triggersJson: string } | null;
  checking: boolean;
  error: string | null;
  check: BulkCheck | null;
  order: BulkOrder;
}

/** Outlives the screen, so that leaving it loses neither the pasted text nor the results. */
export const useBulk = create<BulkState>(() => ({
  isRestored: false,
  text: "",
  run: null,
  checking: false,
  error: null,
  check: null,
  order: "verdict",
}));
