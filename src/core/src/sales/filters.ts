import type { NearbySale, SaleCategory } from "../api/sales";
import { daysBetween, localTime, weekdayOf } from "./local-time";
import { upcomingDays, type SaleDay } from "./openings";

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

/** Keeps the order. Days are each sale's own, and a sale that has ended never passes. */
export function filterSales(
  sales: readonly NearbySale[],
  { km, dates, categories }: SaleFilters,
  now: Date,
): SaleMatch[] {
  return sales.flatMap((sale) => {
    if (sale.distanceKm > km) return [];
    if (categories.length > 0 && !categories.includes(sale.category)) return [];
    const today = localTime(sale, now).date;
    const [first, last] = dayRange(dates, today);
    const day = upcomingDays(sale, now).find(({ date }) => {
      const ahead = daysBetween(today, date);
      return ahead >= first && ahead <= last;
    });
    return day ? { sale, day } : [];
  });
}
