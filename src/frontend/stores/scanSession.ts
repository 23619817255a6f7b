import type { IsbnRefusal } from "@scanner/core";
import { create } from "zustand";

/** What the banner speaks of. */
export type InHand =
  | {
      kind: "scan";
      id: string;
      /** When the same book was last scanned today. */
      earlierAt: string | null;
      /** The camera sees another book too. */
      crowded: boolean;
    }
  | { kind: "refused"; refusal: IsbnRefusal };

export type ScanSheet = "keypad" | "more" | "cost" | "goBack";

interface ScanSession {
  inHand: InHand | null;
  sheet: ScanSheet | null;
  torch: boolean;
  locked: boolean;
}

const AT_REST: ScanSession = { inHand: null, sheet: null, torch: false, locked: false };

export const useScanSession = create<ScanSession>(() => AT_REST);

export const setScanSession = (change: Partial<ScanSession>): void =>
  useScanSession.setState(change);

export const closeScanSheet = (): void => setScanSession({ sheet: null });
