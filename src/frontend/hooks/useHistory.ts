import { useIsFocused } from "@react-navigation/native";
import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { useState } from "react";
import type { HistorySearch } from "@/data/history";
import { readHistory, readHistoryDays, type HistoryView } from "@/services/history";
import { SCANS } from "@/services/scans";
import { localQuery } from "@/services/sync";

const FIRST_SCANS = 100;
/** Results that nothing shows any more are dropped soon: each letter typed makes one. */
const KEPT_MS = 1000;

/** Reads again only while in view, so that a long list never holds up a scan. */
export function useHistory(view: HistoryView) {
  const search = JSON.stringify([view.text, view.filter, view.dayMs]);
  const [reach, setReach] = useState({ search, limit: FIRST_SCANS });
  const limit = reach.search === search ? reach.limit : FIRST_SCANS;
  const { data, error, refetch, isPlaceholderData } = useQuery({
    ...localQuery(SCANS, ["history", view, limit], (db) => readHistory(db, view, limit)),
    placeholderData: keepPreviousData,
    enabled: useIsFocused(),
    gcTime: KEPT_MS,
  });
  return {
    entries: data?.entries,
    error,
    refetch,
    // The whole list is read each time, so doubling keeps the work in step with its length.
    readMore: () =>
      void (data?.hasMore && !isPlaceholderData && setReach({ search, limit: 2 * limit })),
  };
}

export const useHistoryDays = ({ text, filter }: HistorySearch) =>
  useQuery({
    ...localQuery(SCANS, ["days", text, filter], (db) => readHistoryDays(db, { text, filter })),
    gcTime: KEPT_MS,
  }).data;
