import { SHORTEST_VISIT_MINUTES } from "../api/day-plans";

/*
 * Ordering a day's stops within their opening hours. Stops are numbered from 0, and times are
 * whole minutes after leaving the start.
 */

export interface Day {
  /** For each stop, when it is open: in order, and with gaps between. */
  hours: { opens: number; closes: number }[][];
  /** `legs[from][to]`. The row after the last stop's is from the start. */
  legs: { km: number; minutes: number }[][];
  visitMinutes: number;
}

/** A visit, which is also the whole route up to its end. */
export interface Call {
  before: Call | null;
  stop: number;
  arrives: number;
  begins: number;
  leaves: number;
  /** One bit for each stop visited so far. */
  visited: number;
  minutesAtSales: number;
  totalKm: number;
}

/** Routes kept after each step, times the cube of the stops: 2,187 for 7 stops, and 48 for 25. */
const SEARCH_BUDGET = 750_000;

export const setOut = (day: Day): Call => ({
  before: null,
  stop: day.hours.length,
  arrives: 0,
  begins: 0,
  leaves: 0,
  visited: 0,
  minutesAtSales: 0,
  totalKm: 0,
});

const stayOf = (call: Call) => call.leaves - call.begins;

/** The ways to visit `stop` next: any that closing time cuts short, then the first whole one. */
export function callsAt(day: Day, before: Call, stop: number): Call[] {
  const leg = day.legs[before.stop]?.[stop];
  if (!leg || before.visited & (1 << stop)) return [];
  const arrives = before.leaves + leg.minutes;
  const calls: Call[] = [];
  for (const { opens, closes } of day.hours[stop] ?? []) {
    const begins = Math.max(arrives, opens);
    const stay = Math.min(day.visitMinutes, closes - begins);
    if (stay < SHORTEST_VISIT_MINUTES) continue;
    calls.push({
      before,
      stop,
      arrives,
      begins,
      leaves: begins + stay,
      visited: before.visited | (1 << stop),
      minutesAtSales: before.minutesAtSales + stay,
      totalKm: before.totalKm + leg.km,
    });
    if (stay === day.visitMinutes) break;
  }
  return calls;
}

const nextCalls = (day: Day, before: Call): Call[] =>
  day.hours.flatMap((_, stop) => callsAt(day, before, stop));

/** Next is always the nearest stop that is open on arrival, or else the one that opens soonest. */
function nearestNeighbour(day: Day): Call {
  const waitsUntil = (call: Call) => (call.begins > call.arrives ? call.begins : 0);
  for (let last = setOut(day); ;) {
    const [next] = nextCalls(day, last).sort(
      (a, b) => waitsUntil(a) - waitsUntil(b) || a.totalKm - b.totalKm,
    );
    if (!next) return last;
    last = next;
  }
}

/** No route that starts so has more minutes at sales. */
function mostPossible({ legs, visitMinutes }: Day, lastClosings: number[], call: Call): number {
  const { visited, leaves } = call;
  const onward = legs[call.stop] ?? [];
  let minutes = call.minutesAtSales;
  // The search's inner loop, on an engine that inlines nothing.
  for (let stop = 0; stop < onward.length; stop++) {
    if (visited & (1 << stop)) continue;
    const left = (lastClosings[stop] ?? 0) - leaves - (onward[stop]?.minutes ?? 0);
    if (left >= visitMinutes) minutes += visitMinutes;
    else if (left >= SHORTEST_VISIT_MINUTES) minutes += left;
  }
  return minutes;
}

const bySoonerThenShorter = (a: Call, b: Call) => a.leaves - b.leaves || a.totalKm - b.totalKm;

/** Of routes through the same stops to the same last one, the soonest can do all that any can. */
function withoutSlowerTwins(calls: Call[]): Call[] {
  const soonest = new Map<number, Call>();
  for (const call of calls) {
    const key = (call.minutesAtSales * 32 + call.stop) * 2 ** 31 + call.visited;
    const twin = soonest.get(key);
    if (!twin || bySoonerThenShorter(call, twin) < 0) soonest.set(key, call);
  }
  return [...soonest.values()];
}

/**
 * Nearest neighbour, unless another order gives more minutes at the sales, as one that fits every
 * visit does. The search grows routes a stop at a time and keeps the most promising.
 */
export function bestOrder(day: Day): Call {
  const nearest = nearestNeighbour(day);
  const width = Math.ceil(SEARCH_BUDGET / day.hours.length ** 3);
  const lastClosings = day.hours.map((hours) => hours.at(-1)?.closes ?? 0);
  let best = nearest;
  for (let routes = [setOut(day)]; routes.length > 0;) {
    routes = withoutSlowerTwins(routes.flatMap((route) => nextCalls(day, route)))
      .map((call) => ({ call, most: mostPossible(day, lastClosings, call) }))
      .filter(({ most }) => most > nearest.minutesAtSales)
      .sort((a, b) => b.most - a.most || bySoonerThenShorter(a.call, b.call))
      .slice(0, width)
      .map(({ call }) => call);
    for (const route of routes) {
      const gain = route.minutesAtSales - best.minutesAtSales;
      if (gain > 0 || (gain === 0 && best !== nearest && route.totalKm < best.totalKm))
        best = route;
    }
  }
  return best;
}

/** The stops in their own order, each for as long as it allows, passing over any that has closed. */
export const givenOrder = (day: Day): Call =>
  day.hours.reduce(
    (last, _, stop) => callsAt(day, last, stop).sort((a, b) => stayOf(b) - stayOf(a))[0] ?? last,
    setOut(day),
  );

/** A route's visits, first to last. */
export const callsOf = (last: Call): Call[] => (last.before ? [...callsOf(last.before), last] : []);
