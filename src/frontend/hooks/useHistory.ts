import { useFocusEffect, useIsFocused } from "@react-navigation/native";
import { api, type Verdict } from "@scanner/core";
import { useInfiniteQuery } from "@tanstack/react-query";
import { useCallback, useState } from "react";
import { call } from "@/services/http";
import { HISTORY_QUERY_KEY, isScanDeleted, newestScans, onScanChange } from "@/services/scans";
import { mergeHistory } from "@/services/scans/history";

const REDRAW_MS = 150;

export function useHistory(verdict: Verdict | undefined) {
  const local = useLocalScans();
  const { data, error, isPending, isFetchingNextPage, hasNextPage, fetchNextPage, refetch } =
    useInfiniteQuery({
      queryKey: [...HISTORY_QUERY_KEY, verdict],
      queryFn: ({ pageParam, signal }) =>
        call(api.getHistory, { query: { before: pageParam, verdict } }, { signal }),
      initialPageParam: undefined as string | undefined,
      getNextPageParam: (page) => page.next,
      enabled: useIsFocused(),
      staleTime: 30_000,
    });

  const canFetchMore = hasNextPage && !error;
  const fetched = data?.pages.flatMap((page) => page.scans) ?? [];
  return {
    rows: mergeHistory({ local, fetched, canFetchMore, verdict, isDeleted: isScanDeleted }),
    local,
    error,
    isLoading: isPending,
    canFetchMore,
    fetchMore: () => void (canFetchMore && !isFetchingNextPage && fetchNextPage()),
    reload: () => void refetch(),
  };
}

/** Follows the phone's scans only while in view, and takes a burst of changes as one. */
function useLocalScans() {
  const [scans, setScans] = useState(() => newestScans(Infinity));
  useFocusEffect(
    useCallback(() => {
      let timer: ReturnType<typeof setTimeout> | undefined;
      let drawnAt = 0;
      const draw = () => {
        timer = undefined;
        drawnAt = performance.now();
        setScans(newestScans(Infinity));
      };
      draw();
      const unsubscribe = onScanChange(() => {
        timer ??= setTimeout(draw, Math.max(drawnAt + REDRAW_MS - performance.now(), 0));
      });
      return () => {
        unsubscribe();
        clearTimeout(timer);
      };
    }, []),
  );
  return scans;
}
