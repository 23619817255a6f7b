import type { Pack } from "@scanner/core";
import { create } from "zustand";

export type PackProblem =
  | { kind: "no-signal" | "damaged" | "newer-format" | "no-storage" }
  /** `bytes` is how much to free, where the phone can tell. */
  | { kind: "full"; bytes: number | null };

export interface PackState {
  /** What answers on this phone. */
  installed: Pack | null;
  /** The server's newest: null if it has none, and undefined until it has been asked. */
  offered: Pack | null | undefined;
  pricesOnly: boolean;
  /** No download starts by itself. Removing the pack sets it too. */
  paused: boolean;
  /** In the bytes of the download. With `needsConsent`, it waits for Wi-Fi or the scout's word. */
  download: { done: number; total: number; needsConsent: boolean } | null;
  problem: PackProblem | null;
}

export const usePack = create<PackState>(() => ({
  installed: null,
  offered: undefined,
  pricesOnly: false,
  paused: false,
  download: null,
  problem: null,
}));
