import { api, type MarketSnapshot } from "@scanner/core";
import { useMutation } from "@tanstack/react-query";
import { useState } from "react";
import { call, messageOf } from "@/services/http";
import { notify } from "@/services/notices";

export interface MarketRefresh {
  /** The newest data that has been seen. */
  snapshot: MarketSnapshot;
  /** Whether it is newer than what the scan was judged on. */
  isNewer: boolean;
  refreshing: boolean;
  refresh: () => void;
}

/** Asks for newer market data only when told to, and never changes the scan. */
export function useMarketRefresh(judgedOn: MarketSnapshot): MarketRefresh {
  const [fetched, setFetched] = useState<MarketSnapshot | null>(null);
  const snapshot = fetched && fetched.fetchedAt > judgedOn.fetchedAt ? fetched : judgedOn;
  const { mutate, isPending } = useMutation({
    mutationFn: () =>
      call(api.getMarket, { params: { isbn13: judgedOn.isbn13 }, query: { refresh: "true" } }),
    onSuccess(latest) {
      if (latest.fetchedAt > snapshot.fetchedAt) setFetched(latest);
      else notify({ title: "No newer data", message: "This is the latest that we hold." });
    },
    onError: (error) =>
      notify({ kind: "error", title: "Couldn't refresh", message: messageOf(error) }),
  });
  return {
    snapshot,
    isNewer: snapshot !== judgedOn,
    refreshing: isPending,
    refresh: () => mutate(),
  };
}
