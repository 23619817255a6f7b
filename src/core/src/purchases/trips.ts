import { addDays } from "date-fns/addDays";
import { lightFormat } from "date-fns/lightFormat";
import { setHours } from "date-fns/setHours";
import { startOfDay } from "date-fns/startOfDay";
import type { ShopPrices, Trip } from "../api/purchases";

/** Late enough that no sale is still open, and before the next day's first. */
const CLOSING_HOUR = 4;

/** `2027-01-31`, by this device's calendar. */
export const localDate = (time: Date): string => lightFormat(time, "yyyy-MM-dd");

/** When a trip that nobody ends is over: in the night after its first day, by this device's clock. */
export const closingTimeOf = ({ startedAt }: Trip): Date =>
  setHours(addDays(startOfDay(new Date(startedAt)), 1), CLOSING_HOUR);

export const isTripOpen = (trip: Trip, now: Date): boolean =>
  trip.endedAt === null && now < closingTimeOf(trip);

/** One shop, however its name was typed. */
export const shopKey = (name: string): string =>
  name.normalize("NFKC").trim().toLowerCase().replace(/\s+/g, " ").replace(/[‘’]/g, "'");

/** The latest trip to each shop, which holds the prices that it remembers. Give trips newest first. */
export function latestByShop(trips: readonly Trip[]): Trip[] {
  const latest = new Map<string, Trip>();
  for (const trip of trips) {
    if (!latest.has(shopKey(trip.shop))) latest.set(shopKey(trip.shop), trip);
  }
  return [...latest.values()];
}

/** One more book in a bag costs nothing, so books are judged at no cost until the till. */
export const costsAtShop = ({ bookCost, hardcoverCost, bagPrice }: ShopPrices) =>
  bagPrice === null
    ? { bookCost: bookCost ?? 0, hardcoverCost }
    : { bookCost: 0, hardcoverCost: null };
