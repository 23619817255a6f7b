import type { Listing } from "../../../shared/database/repositories/sales.repository";
import { RowError } from "../../imports";

/** The Americas lie west of Greenwich, but for the Aleutians beyond this longitude. */
const ALEUTIANS_LNG = 170;

/** Refuses coordinates that are in range but can't be the sale's, where no scout would find it. */
export function salePlace(
  lat: number,
  lng: number,
  timeZone: string,
): Pick<Listing, "lat" | "lng" | "timeZone"> {
  if (lat === 0 && lng === 0) throw new RowError("has no position: its coordinates are 0, 0");
  if (timeZone.startsWith("America/") && lng > 0 && lng < ALEUTIANS_LNG) {
    throw new RowError(
      `longitude ${lng} is far from ${timeZone}. It may lack its minus sign, or be swapped with the latitude`,
    );
  }
  return { lat, lng, timeZone };
}
