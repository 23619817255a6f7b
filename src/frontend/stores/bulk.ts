import type { BulkCheck } from "@scanner/core";
import { create } from "zustand";

export type BulkOrder = "verdict" | "profit" | "pasted";

export interface BulkState {
  text: string;
  /** Kept until a check succeeds, so that trying again adds nothing to History twice. */
  checkId: string | null;
  checking: boolean;
  error: string | null;
  check: BulkCheck | null;
  order: BulkOrder;
}

/** Outlives the screen, so that leaving it loses neither the pasted text nor the results. */
export const useBulk = create<BulkState>(() => ({
  text: "",
  checkId: null,
  checking: false,
  error: null,
  check: null,
  order: "verdict",
}));
