import { instantAt, planRoute, type PlanStop } from "@scanner/core";
import { useEffect } from "react";
import { saveRouteOrder } from "@/services/dayPlan";
import { useSaleSearch } from "@/stores/saleSearch";
import { useOrigin } from "./useSales";

/** Plans one date's stops and keeps the order. With no position, it starts where it last did. */
export function useDayRoute(stops: readonly [PlanStop, ...PlanStop[]], now: Date) {
  const { origin } = useOrigin();
  const { leaveTime, visitMinutes } = useSaleSearch();
  const first = stops.reduce((a, b) => (b.order < a.order ? b : a));
  const { date } = first;

  const chosen = instantAt(first.sale, date, leaveTime);
  const leavesNow = chosen <= now;
  const trip = { from: origin ?? first.sale, leaveAt: leavesNow ? now : chosen, visitMinutes };
  const route = planRoute(stops, trip);

  const inOrder = [...route.visits, ...route.missed].map(({ stop }) => stop);
  const isSaved = inOrder.every((stop, index) => stop.order === index);
  const unsavedOrder = origin && !isSaved ? inOrder.map(({ id }) => id).join() : null;
  useEffect(() => {
    // The route is worked out afresh each time, so a failed save loses nothing.
    if (unsavedOrder) saveRouteOrder(date, unsavedOrder.split(",")).catch(() => null);
  }, [date, unsavedOrder]);

  return { ...route, origin, leavesNow };
}
