import type { Converter } from "proj4";
import { FileError, RowError } from "../../imports";

type ToDegrees = (x: number, y: number) => { lat: number; lng: number };

interface Extent {
  slat: number;
  nlat: number;
  llon: number;
  rlon: number;
}

/** A city may reach a little past the area that its system is meant for. */
const MARGIN_DEGREES = 1;

const asDegrees: ToDegrees = (x, y) => ({ lat: y, lng: x });

/** The libraries are loaded here because the list of systems is large, and seldom needed. */
async function converterFor(
  system: string,
): Promise<{ converter: Converter; extent?: Extent | undefined }> {
  const { default: proj4 } = await import("proj4");
  const code = /^(?:(?:EPSG|ESRI)[: ]*)?(\d+)$/i.exec(system.trim())?.[1];
  const known = code && (await import("@esri/proj-codes")).default.lookup(code);
  try {
    return known
      ? { converter: proj4(known.wkt), extent: known.extent[0] }
      : { converter: proj4(system) };
  } catch {
    throw new FileError(
      "--projection takes an EPSG code such as EPSG:2278, a PROJ string, or the text of a .prj file.",
    );
  }
}

const isBetween = (value: number, low: number, high: number) =>
  value >= low - MARGIN_DEGREES && value <= high + MARGIN_DEGREES;

/** An extent that crosses 180° starts east of where it ends. */
const covers = ({ slat, nlat, llon, rlon }: Extent, lat: number, lng: number) =>
  isBetween(lat, slat, nlat) && (llon > rlon || isBetween(lng, llon, rlon));

/** Turns coordinates of `system` into degrees. Some cities mix in rows of degrees, which pass. */
export async function loadProjection(system: string | undefined): Promise<ToDegrees> {
  if (system === undefined) return asDegrees;
  const { converter, extent } = await converterFor(system);
  return (x, y) => {
    if (Math.abs(x) <= 180 && Math.abs(y) <= 90) return asDegrees(x, y);
    const [lng = NaN, lat = NaN] = converter.inverse([x, y]);
    if (Math.abs(lat) <= 90 && Math.abs(lng) <= 180 && (!extent || covers(extent, lat, lng))) {
      return { lat, lng };
    }
    throw new RowError(
      `${x}, ${y} lies outside the area of --projection. Check the system, its unit, and which column is X`,
    );
  };
}
