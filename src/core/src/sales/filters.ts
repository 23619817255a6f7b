import type { NearbySale, SaleCategory } from "../api/sales";
import { daysBetween, localTime, weekdayOf } from "./local-time";
import { datesAhead, saleDayOn, type SaleDay, type Scheduled } from "./openings";

export const WIDEST_RADIUS_KM = 50;
export const RADIUS_CHOICES_KM = [5, 10, 25, WIDEST_RADIUS_KM] as const;

export type DateFilter = "any" | "today" | "weekend" | "fortnight";

export interface SaleFilters {
  km: number;
  dates: DateFilter;
  /** None means all. */
  categories: readonly SaleCategory[];
}

export interface SaleMatch {
  sale: NearbySale;
  /** Its first day that passes the date filter. */
  day: SaleDay;
}

/** The first and last day that pass, counted from today. On a Sunday the weekend is that day. */
function dayRange(dates: DateFilter, today: string): [number, number] {
  const toSunday = (7 - weekdayOf(today)) % 7;
  const ranges: Record<DateFilter, [number, number]> = {
    any: [0, Infinity],
    today: [0, 0],
    weekend: [toSunday - 1, toSunday],
    fortnight: [0, 14],
  };
  return ranges[dates];
}

/** Days are the sale's own, and one that is over never passes. */
export function firstDayPassing(sale: Scheduled, dates: DateFilter, now: Date): SaleDay | null {
  const today = localTime(sale, now).date;
  const [first, last] = dayRange(dates, today);
  for (const date of datesAhead(sale, today)) {
    const ahead = daysBetween(today, date);
    const day = ahead >= first && ahead <= last ? saleDayOn(sale, date) : null;
    if (day && day.end > now) return day;
  }
  return null;
}

/** Keeps the order. */
export function filterSales(
  sales: readonly NearbySale[],
  { km, dates, categories }: SaleFilters,
  now: Date,
): SaleMatch[] {
  return sales.flatMap((sale) => {
    if (sale.distanceKm > km) return [];
    if (categories.length > 0 && !categories.includes(sale.category)) return [];
    const day = firstDayPassing(sale, dates, now);
    return day ? { sale, day } : [];
  });
}
