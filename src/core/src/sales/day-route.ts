import { addMinutes } from "date-fns/addMinutes";
import { differenceInMinutes } from "date-fns/differenceInMinutes";
import { roundToNearestMinutes } from "date-fns/roundToNearestMinutes";
import type { PlanStop } from "../api/day-plans";
import type { Position, SaleEvent } from "../api/sales";
import { distanceKm } from "./distance";
import { saleDayOn } from "./openings";
import { bestOrder, callsAt, callsOf, givenOrder, setOut, type Call, type Day } from "./stop-order";

/** Along the straight line, so it is well under the speed on the road. */
export const TRAVEL_KMH = 35;

export interface Outing {
  from: Position;
  leaveAt: Date;
  visitMinutes: number;
  /** Keeps the stops in the order given. */
  byHand: boolean;
}

export interface Visit {
  stop: PlanStop;
  /** From the place before. */
  km: number;
  travelMinutes: number;
  arrival: Date;
  waitMinutes: number;
  start: Date;
  departure: Date;
  /** How long the visit is when closing time cuts it short; otherwise null. */
  cutToMinutes: number | null;
}

export interface MissedStop {
  stop: PlanStop;
  /**
   * `too-late`: even going straight there. `no-room`: only because of the other stops.
   * `closed`: its listing has changed, and it is no longer a place to visit on that date.
   */
  missed: "too-late" | "no-room" | "closed";
}

export type RouteStep = Visit | MissedStop;

export const canBeAStop = (sale: Pick<SaleEvent, "category">): boolean =>
  sale.category !== "online_auction";

/** A spell that runs into the next, as a bag sale follows the regular hours, is joined to it. */
function hoursOf({ sale, date }: PlanStop, leaveAt: Date): Day["hours"][number] {
  const hours: Day["hours"][number] = [];
  for (const { start, end } of (canBeAStop(sale) && saleDayOn(sale, date)?.spells) || []) {
    const opens = differenceInMinutes(start, leaveAt);
    const closes = differenceInMinutes(end, leaveAt);
    const last = hours.at(-1);
    if (last && opens <= last.closes) last.closes = Math.max(last.closes, closes);
    else hours.push({ opens, closes });
  }
  return hours;
}

function legBetween(from: Position, to: Position) {
  const km = distanceKm(from, to);
  return { km, minutes: Math.ceil((km / TRAVEL_KMH) * 60) };
}

/**
 * Every stop once, as a visit or as missed. By hand, a missed stop keeps its place; otherwise the
 * missed ones come last.
 */
export function planRoute(given: readonly PlanStop[], outing: Outing): RouteStep[] {
  const { from, visitMinutes, byHand } = outing;
  const stops = byHand ? given : [...given].sort((a, b) => (a.id < b.id ? -1 : 1));
  const leaveAt = roundToNearestMinutes(outing.leaveAt, { roundingMethod: "ceil" });
  const places = stops.map(({ sale }) => sale);
  const day: Day = {
    hours: stops.map((stop) => hoursOf(stop, leaveAt)),
    legs: [...places, from].map((here) => places.map((there) => legBetween(here, there))),
    visitMinutes,
  };

  const toVisit = (stop: PlanStop, { before, arrives, begins, leaves, totalKm }: Call): Visit => ({
    stop,
    km: totalKm - (before?.totalKm ?? 0),
    travelMinutes: arrives - (before?.leaves ?? 0),
    arrival: addMinutes(leaveAt, arrives),
    waitMinutes: begins - arrives,
    start: addMinutes(leaveAt, begins),
    departure: addMinutes(leaveAt, leaves),
    cutToMinutes: leaves - begins < visitMinutes ? leaves - begins : null,
  });
  function whyMissed(index: number): MissedStop["missed"] {
    if (day.hours[index]?.length === 0) return "closed";
    return callsAt(day, setOut(day), index).length > 0 ? "no-room" : "too-late";
  }

  const calls = callsOf(byHand ? givenOrder(day) : bestOrder(day));
  const steps = stops.map((stop, index): RouteStep => {
    const call = calls.find((it) => it.stop === index);
    return call ? toVisit(stop, call) : { stop, missed: whyMissed(index) };
  });
  const timeOf = (step: RouteStep) => ("missed" in step ? Number.MAX_SAFE_INTEGER : +step.start);
  return byHand ? steps : steps.sort((a, b) => timeOf(a) - timeOf(b));
}
