import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import { aStop, LOS_ANGELES, open } from "../testing/sale-builders";
import { planRoute, TRAVEL_KMH, type MissedStop, type Visit } from "./day-route";
import { distanceKm } from "./distance";
import { formatLocalTime } from "./wording";

const DATE = "2026-09-12";
const at = (time: string) => new Date(`${DATE}T${time}-07:00`);
const trip = { from: LOS_ANGELES, leaveAt: at("08:00"), visitMinutes: 45, byHand: false };

/** A stop `km` north of the start. */
const stop = (id: string, km: number, ...hours: [string, string][]) =>
  aStop(id, {
    lat: LOS_ANGELES.lat + km / 111.2,
    schedule: hours.map((spell) => open(DATE, ...spell)),
  });

function routeOf(stops: any[], outing = trip) {
  const steps = planRoute(stops, outing);
  return {
    visits: steps.filter((step): step is Visit => !("missed" in step)),
    missed: steps.filter((step): step is MissedStop => "missed" in step),
  };
}

const timetable = (stops: any[], outing = trip) =>
  routeOf(stops, outing).visits.map(({ stop, arrival, waitMinutes, departure }) => {
    const [from, to] = [arrival, departure].map((time) => formatLocalTime(stop.sale, time));
    return `${stop.id}: ${from}, wait ${waitMinutes}, ${to}`;
  });

test("the nearest open stop comes first, then the one that opens soonest", () => {
  const stops = [
    stop("near but late", 0, ["13:00", "17:00"]),
    stop("far", 14, ["08:00", "17:00"]),
    stop("near", 7, ["08:00", "17:00"]),
    stop("farthest", 21, ["11:00", "17:00"]),
  ];
  assert.deepEqual(timetable(stops), [
    "near: 8:12 AM, wait 0, 8:57 AM",
    "far: 9:09 AM, wait 0, 9:54 AM",
    "farthest: 10:06 AM, wait 54, 11:45 AM",
    "near but late: 12:21 PM, wait 39, 1:45 PM",
  ]);
});

test("a sale that closes early goes first when that fits every visit", () => {
  const hours = (closes: string) => [open(DATE, "09:00", closes)];
  const { lat, lng } = LOS_ANGELES;
  const stops = [
    aStop("library", { lat: lat + 2 / 111.2, schedule: hours("17:00") }),
    aStop("estate", { lng: lng + 4 / 92.1, schedule: hours("15:00") }),
    aStop("garage", { lat: lat - 8 / 111.2, schedule: hours("10:00") }),
  ];
  assert.deepEqual(timetable(stops), [
    "garage: 8:14 AM, wait 46, 9:45 AM",
    "estate: 10:01 AM, wait 0, 10:46 AM",
    "library: 10:54 AM, wait 0, 11:39 AM",
  ]);

  const byHand = planRoute([stops[0]!, stops[2]!, stops[1]!], { ...trip, byHand: true });
  assert.deepEqual(
    byHand.map((step) => `${step.stop.id}: ${"missed" in step ? step.missed : "visited"}`),
    ["library: visited", "garage: no-room", "estate: visited"],
  );
});

test("a visit that closing time cuts short says so, unless later hours fit it whole", () => {
  const cut = (...hours: [string, string][]) => routeOf([stop("a", 0, ...hours)]).visits[0];
  assert.equal(cut(["07:00", "08:20"])?.cutToMinutes, 20);
  assert.equal(cut(["07:00", "08:09"]), undefined);
  assert.equal(cut(["07:00", "08:20"], ["08:20", "15:00"])?.cutToMinutes, null);
  assert.deepEqual(timetable([stop("a", 0, ["07:00", "08:20"], ["13:00", "15:00"])]), [
    "a: 8 AM, wait 300, 1:45 PM",
  ]);
});

test("stops that can't be visited are listed with the reason", () => {
  const { visits, missed } = routeOf(
    [
      stop("far", 70, ["08:00", "09:00"]),
      aStop("moved", { schedule: [open("2026-09-19")] }),
      aStop("online", { category: "online_auction" }),
    ],
    trip,
  );
  assert.deepEqual(visits, []);
  assert.deepEqual(
    missed.map(({ stop, missed }) => `${stop.id}: ${missed}`),
    ["far: too-late", "moved: closed", "online: closed"],
  );
});

const clock = (minute: number) =>
  [Math.floor(minute / 60), minute % 60].map((part) => String(part).padStart(2, "0")).join(":");
const nearby = (degrees: number) =>
  fc.integer({ min: -400, max: 400 }).map((n) => degrees + n / 1e3);
const anyHours = fc
  .uniqueArray(fc.integer({ min: 0, max: 1440 }), { minLength: 2, maxLength: 2 })
  .map((minutes) => minutes.sort((a, b) => a - b).map(clock));
const anyStops = fc
  .array(
    fc.record({
      lat: nearby(LOS_ANGELES.lat),
      lng: nearby(LOS_ANGELES.lng),
      schedule: fc.array(
        fc.oneof(anyHours, anyHours, fc.constant([])).map((hours) => open(DATE, ...hours)),
        { maxLength: 3 },
      ),
    }),
    { maxLength: 25, size: "max" },
  )
  .map((sales) => sales.map((sale, index) => aStop(`stop ${index}`, sale)));
const anyTrip = fc.record({
  from: fc.constant(LOS_ANGELES),
  leaveAt: fc.date({ min: at("00:00"), max: at("20:00"), noInvalidDate: true }),
  visitMinutes: fc.integer({ min: 10, max: 120 }),
  byHand: fc.boolean(),
});
const always = (check: (stops: any[], trip: any) => void) =>
  fc.assert(fc.property(anyStops, anyTrip, check), { seed: 9, numRuns: 40 });

const isOpen = (stop: any, time: Date) =>
  stop.sale.schedule.some(
    ({ opens, closes }: any) => at(opens ?? "00:00") <= time && time < at(closes ?? "24:00"),
  );
const arrivalAt = (stop: any, from: any, leaveAt: Date) =>
  new Date(+leaveAt + Math.ceil((distanceKm(from, stop.sale) / TRAVEL_KMH) * 60) * 60_000);

test("each stop appears exactly once, whatever order the stops come in", () => {
  always((stops, trip) => {
    const { visits, missed } = routeOf(stops, trip);
    assert.deepEqual(
      [...visits, ...missed].map(({ stop }) => stop.id).sort(),
      stops.map(({ id }) => id).sort(),
    );
    if (!trip.byHand) assert.deepEqual(routeOf(stops.toReversed(), trip).visits, visits);
  });
});

test("no visit starts outside its hours or before the scout can be there", () => {
  always((stops, trip) => {
    let { from, leaveAt } = trip;
    for (const { stop, arrival, start, departure } of routeOf(stops, trip).visits) {
      assert.ok(isOpen(stop, start) && isOpen(stop, new Date(+departure - 1)));
      assert.ok(arrivalAt(stop, from, leaveAt) <= arrival && arrival <= start && start < departure);
      [from, leaveAt] = [stop.sale, departure];
    }
  });
});

/** Stops within about 15 km, each open for one spell of one to six hours. */
const anyShortDay = fc
  .array(
    fc.record({
      north: fc.integer({ min: -100, max: 100 }),
      east: fc.integer({ min: -100, max: 100 }),
      opens: fc.integer({ min: 7 * 60, max: 13 * 60 }),
      lasts: fc.integer({ min: 60, max: 360 }),
    }),
    { minLength: 2, maxLength: 7, size: "max" },
  )
  .map((sales) =>
    sales.map(({ north, east, opens, lasts }, index) => ({
      ...aStop(`stop ${index}`, {
        lat: LOS_ANGELES.lat + north / 1e3,
        lng: LOS_ANGELES.lng + east / 1e3,
        schedule: [open(DATE, clock(opens), clock(opens + lasts))],
      }),
      opens: +at(clock(opens)),
      closes: +at(clock(opens + lasts)),
    })),
  );

function visitFrom(stop: any, from: any, leaveAt: number) {
  const arrival = +arrivalAt(stop, from, new Date(leaveAt));
  const start = Math.max(arrival, stop.opens);
  const minutes = Math.min(45, (stop.closes - start) / 60_000);
  const others = { waitsUntil: start > arrival ? start : 0, km: distanceKm(from, stop.sale) };
  return { stop, minutes, leaves: start + minutes * 60_000, ...others };
}

const openVisits = (stops: any[], from: any, leaveAt: number) =>
  stops.map((stop) => visitFrom(stop, from, leaveAt)).filter(({ minutes }) => minutes >= 10);
const without = (stops: any[], stop: any) => stops.filter((other) => other !== stop);

/** Tries every order. */
const mostMinutes = (stops: any[], from: any, leaveAt: number): number =>
  Math.max(
    0,
    ...openVisits(stops, from, leaveAt).map(
      ({ stop, minutes, leaves }) => minutes + mostMinutes(without(stops, stop), stop.sale, leaves),
    ),
  );

function nearestFirst(stops: any[], from: any, leaveAt: number): any[] {
  const [next] = openVisits(stops, from, leaveAt).sort(
    (a, b) => a.waitsUntil - b.waitsUntil || a.km - b.km,
  );
  return next
    ? [next, ...nearestFirst(without(stops, next.stop), next.stop.sale, next.leaves)]
    : [];
}

test("up to 7 stops get as much time as any order gives, and nearest first where that fits", () => {
  const days = { nearestFits: 0, anotherFits: 0, noneFits: 0 };
  for (const stops of fc.sample(anyShortDay, { seed: 20, numRuns: 300 })) {
    const { visits } = routeOf(stops);
    const minutes = visits.reduce((sum, { cutToMinutes }) => sum + (cutToMinutes ?? 45), 0);
    assert.equal(minutes, mostMinutes(stops, trip.from, +trip.leaveAt));

    const nearest = nearestFirst(stops, trip.from, +trip.leaveAt);
    if (nearest.filter((visit) => visit.minutes === 45).length === stops.length) {
      const idsOf = (route: any[]) => route.map(({ stop }) => stop.id);
      assert.deepEqual(idsOf(visits), idsOf(nearest));
      days.nearestFits++;
    } else days[minutes === 45 * stops.length ? "anotherFits" : "noneFits"]++;
  }
  assert.ok(Object.values(days).every((count) => count >= 30));
});

test("25 stops whose hours were laid around one tour all get their visit", () => {
  const offset = fc.integer({ min: -40, max: 40 });
  const slack = fc.integer({ min: 0, max: 150 });
  const anyTour = fc.array(fc.tuple(offset, offset, slack, slack), {
    minLength: 25,
    maxLength: 25,
  });
  const outing = { ...trip, leaveAt: at("05:00"), visitMinutes: 20 };
  for (const tour of fc.sample(anyTour, { seed: 25, numRuns: 10 })) {
    let [from, minute] = [LOS_ANGELES, 5 * 60];
    const stops = tour.map(([north, east, early, late], index) => {
      const place = { lat: LOS_ANGELES.lat + north / 1e3, lng: LOS_ANGELES.lng + east / 1e3 };
      minute += Math.ceil((distanceKm(from, place) / TRAVEL_KMH) * 60) + 20;
      from = place;
      const hours = open(DATE, clock(minute - 20 - early), clock(minute + late));
      return aStop(`stop ${index}`, { ...place, schedule: [hours] });
    });
    const whole = routeOf(stops, outing).visits.filter(({ cutToMinutes }) => cutToMinutes === null);
    assert.equal(whole.length, 25);
  }
});
