import { useSyncExternalStore } from "react";
import {
  getScan,
  newestScans,
  onScanChange,
  todayTally,
  type LocalScan,
  type Tally,
} from "@/services/scans";

const MIDNIGHT_CHECK_MS = 10_000;

/** Null when the scan was deleted, or is older than those on the phone: see `loadScan`. */
export function useScan(id: string | null): LocalScan | null {
  return useSyncExternalStore(onScanChange, () => (id === null ? null : getScan(id)));
}

/** Newest first, unsent ones included. Renders at every change to any scan. */
export function useRecentScans(count: number): LocalScan[] {
  return useSyncExternalStore(onScanChange, () => newestScans(count));
}

/** Since local midnight, on all of the account's devices. */
export function useTodayTally(): Tally {
  return useSyncExternalStore(watchTally, todayTally);
}

function watchTally(listener: () => void): () => void {
  const timer = setInterval(listener, MIDNIGHT_CHECK_MS);
  const unsubscribe = onScanChange(listener);
  return () => {
    clearInterval(timer);
    unsubscribe();
  };
}
