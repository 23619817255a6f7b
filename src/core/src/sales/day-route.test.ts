import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import { aStop, LOS_ANGELES, open } from "../testing/sale-builders";
import { planRoute, TRAVEL_KMH } from "./day-route";
import { distanceKm } from "./distance";
import { formatLocalTime } from "./wording";

const DATE = "2026-09-12";
const at = (time: string) => new Date(`${DATE}T${time}-07:00`);
const trip = { from: LOS_ANGELES, leaveAt: at("08:00"), visitMinutes: 45 };

/** A stop `km` north of the start. */
const stop = (id: string, km: number, ...hours: [string, string][]) =>
  aStop(id, {
    lat: LOS_ANGELES.lat + km / 111.2,
    schedule: hours.map((spell) => open(DATE, ...spell)),
  });

const timetable = (stops: any[]) =>
  planRoute(stops, trip).visits.map(({ stop, arrival, waitMinutes, departure }) => {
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

test("a visit ends at closing time, unless the next hours follow straight on", () => {
  assert.deepEqual(timetable([stop("a", 0, ["07:00", "08:20"], ["13:00", "15:00"])]), [
    "a: 8 AM, wait 0, 8:20 AM",
  ]);
  assert.deepEqual(timetable([stop("a", 0, ["07:00", "08:20"], ["08:20", "15:00"])]), [
    "a: 8 AM, wait 0, 8:45 AM",
  ]);
});

test("stops that can't be visited are listed with the reason", () => {
  const { visits, missed } = planRoute(
    [
      stop("far", 70, ["08:00", "09:00"]),
      aStop("moved", { schedule: [open("2026-09-19")] }),
      aStop("online", { category: "online_auction" }),
    ],
    trip,
  );
  assert.deepEqual(visits, []);
  assert.deepEqual(
    missed.map(({ stop, reason }) => `${stop.id}: ${reason}`),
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
  visitMinutes: fc.integer({ min: 5, max: 120 }),
});
const always = (check: (stops: any[], trip: any) => void) =>
  fc.assert(fc.property(anyStops, anyTrip, check), { seed: 9, numRuns: 100 });

const isOpen = (stop: any, time: Date) =>
  stop.sale.schedule.some(
    ({ opens, closes }: any) => at(opens ?? "00:00") <= time && time < at(closes ?? "24:00"),
  );
const arrivalAt = (stop: any, from: any, leaveAt: Date) =>
  new Date(+leaveAt + Math.ceil((distanceKm(from, stop.sale) / TRAVEL_KMH) * 60) * 60_000);

test("each stop appears exactly once, whatever order the stops come in", () => {
  always((stops, trip) => {
    const { visits, missed } = planRoute(stops, trip);
    assert.deepEqual(
      [...visits, ...missed].map(({ stop }) => stop.id).sort(),
      stops.map(({ id }) => id).sort(),
    );
    assert.deepEqual(planRoute(stops.toReversed(), trip).visits, visits);
  });
});

test("no visit starts outside its hours or before the scout can be there", () => {
  always((stops, trip) => {
    let { from, leaveAt } = trip;
    for (const { stop, arrival, start, departure } of planRoute(stops, trip).visits) {
      assert.ok(isOpen(stop, start) && isOpen(stop, new Date(+departure - 1)));
      assert.ok(arrivalAt(stop, from, leaveAt) <= arrival && arrival <= start && start < departure);
      [from, leaveAt] = [stop.sale, departure];
    }
  });
});

test("the route never passes over a nearer stop that would be open, or waits while one is", () => {
  always((stops, trip) => {
    const { visits, missed } = planRoute(stops, trip);
    visits.forEach((visit, index) => {
      const from = visits[index - 1]?.stop.sale ?? trip.from;
      const leaveAt = new Date(+visit.arrival - visit.travelMinutes * 60_000);
      for (const { stop } of [...visits.slice(index + 1), ...missed]) {
        if (!isOpen(stop, arrivalAt(stop, from, leaveAt))) continue;
        assert.ok(visit.waitMinutes === 0 && visit.km <= distanceKm(from, stop.sale));
      }
    });
  });
});
