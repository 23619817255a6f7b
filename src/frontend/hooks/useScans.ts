import { keepPreviousData, notifyManager, useQuery } from "@tanstack/react-query";
import { addDays, startOfDay } from "date-fns";
import { useEffect, useSyncExternalStore } from "react";
import { countUnsent, EMPTY_TALLY, tallyOf, type Tally } from "@/data/history";
import { newestRecords } from "@/data/scans";
import { getScan, onScanChange, readScan, SCANS, type LocalScan } from "@/services/scans";
import { localQuery } from "@/services/sync";
import { useNow } from "./useNow";

const NO_SCANS: LocalScan[] = [];
const NONE_UNSENT = { waiting: 0, failed: 0 };

const watchScans = (draw: () => void) => onScanChange(notifyManager.batchCalls(draw));

/** Null when the scan was deleted, or the phone doesn't hold it whole: see `loadScan`. */
export function useScan(id: string | null): LocalScan | null {
  const scan = useSyncExternalStore(watchScans, () => (id === null ? null : getScan(id)));
  const isMissing = scan === null;
  useEffect(() => void (id !== null && isMissing && readScan(id)), [id, isMissing]);
  return scan;
}

/** The newest scans that the phone holds whole, unsent ones included. */
export function useRecentScans(count: number): LocalScan[] {
  const query = localQuery(SCANS, ["recent", count], (db) => newestRecords(db, count));
  return useQuery({ ...query, placeholderData: keepPreviousData }).data ?? NO_SCANS;
}

/** Since local midnight, on all of the account's devices. */
export function useTodayTally(): Tally {
  const today = startOfDay(useNow());
  const [from, to] = [today.getTime(), addDays(today, 1).getTime()];
  return (
    useQuery(localQuery(SCANS, ["tally", from], (db) => tallyOf(db, from, to))).data ?? EMPTY_TALLY
  );
}

/** `failed` have run out of retries, and go again by themselves when the server is well. */
export const useUnsentScans = () =>
  useQuery(localQuery(SCANS, ["unsent"], countUnsent)).data ?? NONE_UNSENT;
