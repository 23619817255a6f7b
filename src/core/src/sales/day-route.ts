import { addMinutes } from "date-fns/addMinutes";
import { differenceInMinutes } from "date-fns/differenceInMinutes";
import { roundToNearestMinutes } from "date-fns/roundToNearestMinutes";
import type { PlanStop, Position, SaleEvent } from "../api/sales";
import { distanceKm } from "./distance";
import { saleDayOn } from "./openings";

/** Along the straight line, so it is well under the speed on the road. */
export const TRAVEL_KMH = 35;

export interface Trip {
  from: Position;
  leaveAt: Date;
  visitMinutes: number;
}

export interface Visit {
  stop: PlanStop;
  /** From the place before. */
  km: number;
  travelMinutes: number;
  arrival: Date;
  waitMinutes: number;
  start: Date;
  /** At closing time if that comes before the visit is over. */
  departure: Date;
}

export interface MissedStop {
  stop: PlanStop;
  /** `closed`: its listing has changed, and it is no longer a place to visit on that date. */
  reason: "too-late" | "closed";
}

export interface DayRoute {
  visits: Visit[];
  missed: MissedStop[];
}

export const canBeAStop = (sale: Pick<SaleEvent, "category">): boolean =>
  sale.category !== "online_auction";

const spellsOf = ({ sale, date }: PlanStop) =>
  (canBeAStop(sale) ? saleDayOn(sale, date)?.spells : undefined) ?? [];

/** Null when the stop has closed for the day by the time the scout could be there. */
function visitTo(stop: PlanStop, { from, leaveAt, visitMinutes }: Trip): Visit | null {
  const km = distanceKm(from, stop.sale);
  const travelMinutes = Math.ceil((km / TRAVEL_KMH) * 60);
  const arrival = addMinutes(leaveAt, travelMinutes);
  const [spell, ...later] = spellsOf(stop).filter(({ end }) => end > arrival);
  if (!spell) return null;

  const start = spell.start > arrival ? spell.start : arrival;
  // One spell can run into the next, as a bag sale follows the regular hours.
  const closing = later.reduce(
    (end, next) => (next.start <= end && next.end > end ? next.end : end),
    spell.end,
  );
  const done = addMinutes(start, visitMinutes);
  const waitMinutes = differenceInMinutes(start, arrival);
  const departure = done < closing ? done : closing;
  return { stop, km, travelMinutes, arrival, waitMinutes, start, departure };
}

const opensAfterArrival = (visit: Visit) => (visit.waitMinutes > 0 ? visit.start.getTime() : 0);

const byPreference = (a: Visit, b: Visit) =>
  opensAfterArrival(a) - opensAfterArrival(b) || a.km - b.km || (a.stop.id < b.stop.id ? -1 : 1);

/**
 * Next is always the nearest stop that will be open on arrival, or else the one that opens
 * soonest. Every stop ends up in `visits` or in `missed`.
 */
export function planRoute(stops: readonly PlanStop[], trip: Trip): DayRoute {
  const visits: Visit[] = [];
  let left = stops;
  let leg = { ...trip, leaveAt: roundToNearestMinutes(trip.leaveAt, { roundingMethod: "ceil" }) };
  for (;;) {
    const [next] = left.flatMap((stop) => visitTo(stop, leg) ?? []).sort(byPreference);
    if (!next) break;
    visits.push(next);
    left = left.filter((stop) => stop !== next.stop);
    leg = { ...leg, from: next.stop.sale, leaveAt: next.departure };
  }
  return {
    visits,
    missed: left.map((stop) => ({
      stop,
      reason: spellsOf(stop).length > 0 ? "too-late" : "closed",
    })),
  };
}
