import {
  api,
  BLUR_KM,
  blurred,
  WIDEST_RADIUS_KM,
  type Position,
  type SaleEvent,
} from "@scanner/core";
import { queryOptions } from "@tanstack/react-query";
import { resetSaleSearch } from "@/stores/saleSearch";
import { call } from "./http";
import { plannedSale } from "./dayPlan";
import { queryClient } from "./queryClient";
import type { Feature } from "./sync";

const NEARBY_KEY = ["sales", "nearby"];
const FRESH_MS = 60_000;
const KEPT_MS = 24 * 60 * 60_000;

/** One answer serves every filter, so the chips need no connection. Distances are worked out here. */
export function nearbySalesQuery(origin: Position) {
  const query = { ...blurred(origin), km: WIDEST_RADIUS_KM + BLUR_KM };
  return queryOptions({
    queryKey: [...NEARBY_KEY, query],
    queryFn: ({ signal }) => call(api.findSales, { query }, { signal }),
    staleTime: FRESH_MS,
    gcTime: KEPT_MS,
  });
}

/** The newest list that arrived, from wherever the scout was then. */
export function lastNearbySales(): SaleEvent[] | undefined {
  const lists = queryClient.getQueryCache().findAll({ queryKey: NEARBY_KEY });
  const [newest] = lists.sort((a, b) => b.state.dataUpdatedAt - a.state.dataUpdatedAt);
  return newest && queryClient.getQueryData(newest.queryKey);
}

/** Starts from the list's or the plan's copy, so it opens at once and without a connection. */
export const saleQuery = (id: string) =>
  queryOptions({
    queryKey: ["sales", "one", id],
    queryFn: ({ signal }) => call(api.getSale, { params: { id } }, { signal }),
    initialData: () => plannedSale(id) ?? lastNearbySales()?.find((sale) => sale.id === id),
  });

export const citiesQuery = (q: string) =>
  queryOptions({
    queryKey: ["cities", q],
    queryFn: ({ signal }) => call(api.findCities, { query: { q } }, { signal }),
    staleTime: Infinity,
  });

export const sampleCityQuery = queryOptions({
  queryKey: ["sample-city"],
  queryFn: () => call(api.getSampleCity, {}),
  staleTime: Infinity,
});

export const saleFinderFeature: Feature = { open: () => resetSaleSearch };
