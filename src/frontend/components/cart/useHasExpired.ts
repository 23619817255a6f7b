import { hasExpired } from "@scanner/core";
import { useSyncExternalStore } from "react";

const CHECK_EVERY_MS = 30_000;

function everyLittleWhile(check: () => void): () => void {
  const timer = setInterval(check, CHECK_EVERY_MS);
  return () => clearInterval(timer);
}

/** Turns true while the offer is on screen, too. */
export function useHasExpired(offer: { expiresAt: string } | null): boolean {
  return useSyncExternalStore(
    everyLittleWhile,
    () => offer !== null && hasExpired(offer, new Date()),
  );
}
