import type { Position } from "../api/sales";

/** The mean radius. A sphere is within 0.6% of the true distance. */
const EARTH_RADIUS_KM = 6371.0088;

/** About a metre, so that rounding never puts a point on the circle outside its box. */
const BOX_MARGIN_DEGREES = 0.00001;

const { abs, asin, atan2, cos, max, min, sin, sqrt, PI } = Math;
const toRadians = (degrees: number) => (degrees * PI) / 180;
const toDegrees = (radians: number) => (radians * 180) / PI;

/** Great-circle distance, by the haversine formula. */
export function distanceKm(from: Position, to: Position): number {
  const haversine =
    sin(toRadians(to.lat - from.lat) / 2) ** 2 +
    cos(toRadians(from.lat)) * cos(toRadians(to.lat)) * sin(toRadians(to.lng - from.lng) / 2) ** 2;
  return 2 * EARTH_RADIUS_KM * asin(min(1, sqrt(haversine)));
}

/** How far `blurred` can move a position. */
export const BLUR_KM = 1;

/** The server is told where the scout is only to about a kilometre. */
export const blurred = ({ lat, lng }: Position): Position => ({
  lat: Number(lat.toFixed(2)),
  lng: Number(lng.toFixed(2)),
});

/** The places within `km`, each with its distance to the nearest metre. */
export const nearestFirst = <Place extends Position & { id: string }>(
  places: readonly Place[],
  centre: Position,
  km: number,
): (Place & { distanceKm: number })[] =>
  places
    .map((place) => ({ ...place, distanceKm: Number(distanceKm(centre, place).toFixed(3)) }))
    .filter((place) => place.distanceKm <= km)
    .sort((a, b) => a.distanceKm - b.distanceKm || (a.id < b.id ? -1 : 1));

/** Where `to` lies on a flat map that keeps every distance and bearing from `centre` true. */
export function offsetKm(centre: Position, to: Position): { east: number; north: number } {
  const [fromLat, toLat] = [toRadians(centre.lat), toRadians(to.lat)];
  const across = toRadians(to.lng - centre.lng);
  const bearing = atan2(
    sin(across) * cos(toLat),
    cos(fromLat) * sin(toLat) - sin(fromLat) * cos(toLat) * cos(across),
  );
  const km = distanceKm(centre, to);
  return { east: km * sin(bearing), north: km * cos(bearing) };
}

export interface GeoBox {
  south: number;
  north: number;
  west: number;
  east: number;
}

/** Half the height and half the width, in degrees, of the circle around `centre`. */
export function reachInDegrees(centre: Position, km: number): Position {
  const angle = km / EARTH_RADIUS_KM;
  const lat = toDegrees(angle) + BOX_MARGIN_DEGREES;
  const holdsPole = abs(centre.lat) + lat >= 90;
  if (holdsPole) return { lat, lng: 180 };
  return {
    lat,
    lng: toDegrees(asin(sin(angle) / cos(toRadians(centre.lat)))) + BOX_MARGIN_DEGREES,
  };
}

/** Boxes that hold every point within `km`: two where the circle crosses the antimeridian. */
export function boxesAround(centre: Position, km: number): GeoBox[] {
  const reach = reachInDegrees(centre, km);
  const band = { south: max(-90, centre.lat - reach.lat), north: min(90, centre.lat + reach.lat) };
  return [0, -360, 360]
    .map((turn) => ({
      ...band,
      west: max(-180, centre.lng - reach.lng + turn),
      east: min(180, centre.lng + reach.lng + turn),
    }))
    .filter((box) => box.west <= box.east);
}
