import { api, type Isbn13 } from "@scanner/core";
import { useQuery } from "@tanstack/react-query";
import { call } from "@/services/http";

/** A history gains a point a week, so opening the same book again needs no call. */
const FRESH_MS = 10 * 60_000;

export const marketHistoryKey = (isbn13: Isbn13) => ["market-history", isbn13];

export const useMarketHistory = (isbn13: Isbn13) =>
  useQuery({
    queryKey: marketHistoryKey(isbn13),
    queryFn: ({ signal }) => call(api.getMarketHistory, { params: { isbn13 } }, { signal }),
    staleTime: FRESH_MS,
  });
