import {
  filterSales,
  firstDayPassing,
  MAX_SALES_FOUND,
  nearestFirst,
  WIDEST_RADIUS_KM,
} from "@scanner/core";
import { useIsFocused } from "@react-navigation/native";
import { useQuery } from "@tanstack/react-query";
import { dayPlans } from "@/services/dayPlan";
import { originQuery, type Origin } from "@/services/saleOrigin";
import { lastNearbySales, nearbySalesQuery } from "@/services/sales";
import { useSaleSearch } from "@/stores/saleSearch";

/* Each query subscribes only while its screen shows, so it is read again on the way back. */

export function useOrigin() {
  const { data } = useQuery({ ...originQuery, subscribed: useIsFocused() });
  return {
    origin: typeof data === "object" ? data : null,
    missing: typeof data === "string" ? data : null,
  };
}

export function useDayPlans() {
  return useQuery({ ...dayPlans.query, subscribed: useIsFocused() });
}

/** `matches` is null until a list has arrived. After an error it comes from the last list. */
export function useSaleMatches(origin: Origin, now: Date) {
  const filters = useSaleSearch((search) => search.filters);
  const { data, error, refetch } = useQuery({
    ...nearbySalesQuery(origin),
    subscribed: useIsFocused(),
  });
  const sales = data ?? (error ? lastNearbySales() : undefined);
  const nearby = sales && nearestFirst(sales, origin, WIDEST_RADIUS_KM);
  return {
    matches: nearby ? filterSales(nearby, filters, now) : null,
    anyNearby: nearby?.some((sale) => firstDayPassing(sale, "any", now)) ?? false,
    cutShort: sales?.length === MAX_SALES_FOUND,
    error,
    retry: () => void refetch(),
  };
}
