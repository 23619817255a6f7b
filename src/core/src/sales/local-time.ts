import { addDays } from "date-fns/addDays";
import { lightFormat } from "date-fns/lightFormat";
import { parseISO } from "date-fns/parseISO";
import type { SaleEvent } from "../api/sales";

/*
 * Hermes can't be relied on for time zones: @date-fns/tz needs Intl's `longOffset` names, and
 * its authors require polyfills there. So the server sends each sale's UTC offsets, and this
 * file needs nothing but arithmetic.
 */

export type Zoned = Pick<SaleEvent, "utcOffsets">;

export const MINUTE_MS = 60_000;
export const DAY_MS = 86_400_000;

function offsetMsAt({ utcOffsets }: Zoned, atMs: number): number {
  let minutes = utcOffsets[0]?.minutes ?? 0;
  for (const offset of utcOffsets) if (Date.parse(offset.from) <= atMs) minutes = offset.minutes;
  return minutes * MINUTE_MS;
}

/** What the zone's calendar and clock show: `2027-01-31` and `09:30`. */
export function localTime(zone: Zoned, at: Date): { date: string; time: string } {
  const shown = new Date(at.getTime() + offsetMsAt(zone, at.getTime())).toISOString();
  return { date: shown.slice(0, 10), time: shown.slice(11, 16) };
}

/**
 * When the zone's clocks show `time` on `date`. A time that occurs twice is the first one,
 * and a time that is skipped moves forward by the gap.
 */
export function instantAt(zone: Zoned, date: string, time: string): Date {
  const minutes = Number(time.slice(0, 2)) * 60 + Number(time.slice(3));
  const shown = Date.parse(date) + minutes * MINUTE_MS;
  const before = offsetMsAt(zone, shown - DAY_MS);
  const after = offsetMsAt(zone, shown + DAY_MS);
  const offset = [before, after].find((ms) => offsetMsAt(zone, shown - ms) === ms);
  return new Date(shown - (offset ?? before));
}

export const shiftDate = (date: string, days: number): string =>
  lightFormat(addDays(parseISO(date), days), "yyyy-MM-dd");

/** 0 is Sunday. */
export const weekdayOf = (date: string): number => new Date(date).getUTCDay();

export const daysBetween = (from: string, to: string): number =>
  (Date.parse(to) - Date.parse(from)) / DAY_MS;
