import {
  api,
  haveSameFigures,
  judge,
  type JudgedScan,
  type MarketSnapshot,
  type Triggers,
} from "@scanner/core";
import { useMutation, useQueryClient } from "@tanstack/react-query";
import { useState } from "react";
import { statusOf } from "@/services/callFailure";
import { call, messageOf } from "@/services/http";
import { notify } from "@/services/notices";
import { rememberSnapshot } from "@/services/scans";
import { triggersInForce } from "@/services/settings";
import { useSettings } from "@/stores/settings";
import { marketHistoryKey } from "./useMarketHistory";

export interface MarketRefresh {
  /** The scan's own until a refresh; after one, what a new scan would be judged on. */
  snapshot: MarketSnapshot;
  triggers: Triggers;
  /** Why a new scan would differ from this one; null when it wouldn't. */
  changed: "data" | "triggers" | null;
  refreshing: boolean;
  refresh: () => void;
}

function changeSince(scan: JudgedScan, snapshot: MarketSnapshot, triggers: Triggers) {
  if (!haveSameFigures(scan.snapshot, snapshot)) return "data";
  const { verdict, profit } = judge(snapshot, triggers);
  return verdict === scan.verdict && profit === scan.profit ? null : "triggers";
}

const couldNotRefresh = (message: string) =>
  notify({ kind: "error", title: "Couldn't refresh", message });

/** Asks for newer market data only when told to, and never changes the scan. */
export function useMarketRefresh(scan: JudgedScan): MarketRefresh {
  const { isbn13 } = scan;
  const queryClient = useQueryClient();
  useSettings(); // Renders again when the triggers change.
  const [fetched, setFetched] = useState<MarketSnapshot | null>(null);
  const snapshot = fetched ?? scan.snapshot;
  const triggers = fetched ? triggersInForce() : scan.triggers;

  const { mutate, isPending } = useMutation({
    mutationFn: () => call(api.getMarket, { params: { isbn13 }, query: { refresh: "true" } }),
    onSuccess({ refreshFailed, ...latest }) {
      setFetched(latest);
      rememberSnapshot(latest);
      void queryClient.invalidateQueries({ queryKey: marketHistoryKey(isbn13) });
      if (refreshFailed)
        couldNotRefresh("The price feed didn't answer. This is the latest that we hold.");
      else if (!haveSameFigures(latest, snapshot))
        notify({ kind: "success", title: "Market data updated" });
      else if (latest.fetchedAt > snapshot.fetchedAt)
        notify({ title: "Nothing has changed", message: "The newer data has the same figures." });
      else notify({ title: "No newer data", message: "This is the latest that we hold." });
    },
    onError(error) {
      if (statusOf(error) !== 404) couldNotRefresh(messageOf(error));
      else notify({ title: "No market data", message: "We hold no prices for this book." });
    },
  });
  return {
    snapshot,
    triggers,
    changed: fetched && changeSince(scan, fetched, triggers),
    refreshing: isPending,
    refresh: () => mutate(),
  };
}
