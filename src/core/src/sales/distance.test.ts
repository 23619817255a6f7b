import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import { boxesAround, distanceKm, offsetKm } from "./distance";

const between = (min: number, max: number) => fc.double({ min, max, noNaN: true });
const near = (actual: number, expected: number) =>
  assert.ok(Math.abs(actual - expected) < 0.05, `${actual} is not ${expected}`);

test("distances are right along a meridian, over a pole and across the antimeridian", () => {
  near(distanceKm({ lat: 0, lng: 0 }, { lat: 90, lng: 0 }), 10_007.56);
  near(distanceKm({ lat: 89.5, lng: 0 }, { lat: 89.5, lng: 180 }), 111.2);
  near(distanceKm({ lat: 0, lng: 179.5 }, { lat: 0, lng: -179.5 }), 111.2);
  near(distanceKm({ lat: 10, lng: 20 }, { lat: -10, lng: -160 }), 20_015.11);
});

test("the flat map puts north up and east right, also across the antimeridian", () => {
  near(offsetKm({ lat: 0, lng: 0 }, { lat: 1, lng: 0 }).north, 111.2);
  near(offsetKm({ lat: 0, lng: 179.5 }, { lat: 0, lng: -179.5 }).east, 111.2);
});

test("the boxes around a circle hold every point on it, anywhere on Earth", () => {
  const lat = fc.oneof(between(-90, 90), between(87, 90), between(-90, -87));
  const lng = fc.oneof(between(-180, 180), between(178, 180), between(-180, -178));
  const spread = fc.oneof(between(-3, 3), between(-180, 180));
  const property = fc.property(lat, lng, between(-3, 3), spread, (lat, lng, north, east) => {
    const point = {
      lat: Math.max(-90, Math.min(90, lat + north)),
      lng: ((lng + east + 540) % 360) - 180,
    };
    return boxesAround({ lat, lng }, distanceKm({ lat, lng }, point)).some(
      (box) =>
        box.south <= point.lat &&
        point.lat <= box.north &&
        box.west <= point.lng &&
        point.lng <= box.east,
    );
  });
  fc.assert(property, { seed: 1, numRuns: 5000 });
});
