import type { SaleEvent, SaleHours } from "../api/sales";
import { instantAt, localTime, shiftDate, weekdayOf, type Zoned } from "./local-time";

export type Scheduled = Zoned & Pick<SaleEvent, "schedule">;

export interface TimeSpan {
  start: Date;
  end: Date;
}

/** One date on which a sale opens, from its first opening to its last closing. */
export interface SaleDay extends TimeSpan {
  date: string;
  /** In order of opening. */
  spells: (SaleHours & TimeSpan)[];
}

/** The dates that a schedule names, in order. */
export const listedDates = (schedule: readonly SaleHours[]): string[] =>
  [...new Set(schedule.flatMap(({ day }) => (typeof day === "string" ? day : [])))].sort();

export const hasWeeklyHours = (schedule: readonly SaleHours[]): boolean =>
  schedule.some(({ day }) => typeof day === "number");

/** Null when closed. A date's own rows replace the weekly ones; unknown hours count as all day. */
export function saleDayOn(sale: Scheduled, date: string): SaleDay | null {
  const dated = sale.schedule.filter(({ day }) => day === date);
  const weekday = weekdayOf(date);
  const spells = (dated.length > 0 ? dated : sale.schedule.filter(({ day }) => day === weekday))
    .map((hours) => ({
      ...hours,
      start: instantAt(sale, date, hours.opens ?? "00:00"),
      end: instantAt(sale, date, hours.closes ?? "24:00"),
    }))
    .sort((a, b) => a.start.getTime() - b.start.getTime());
  const [first] = spells;
  if (!first) return null;
  const end = new Date(Math.max(...spells.map((spell) => spell.end.getTime())));
  return { date, start: first.start, end, spells };
}

/** The listed dates from `today` on, and for weekly hours the coming week's; in order. */
export function datesAhead({ schedule }: Scheduled, today: string): string[] {
  // Eight days, so that a shop which opens once a week and has just closed still has a next day.
  const week = hasWeeklyHours(schedule)
    ? Array.from({ length: 8 }, (_, days) => shiftDate(today, days))
    : [];
  return [...new Set([...week, ...listedDates(schedule)])].filter((date) => date >= today).sort();
}

/** The days ahead on which the sale opens and hasn't yet closed. */
export const upcomingDays = (sale: Scheduled, now: Date): SaleDay[] =>
  datesAhead(sale, localTime(sale, now).date)
    .flatMap((date) => saleDayOn(sale, date) ?? [])
    .filter((day) => day.end > now);

/** First opening to last closing. Null for weekly hours, which have neither. */
export function wholeSpan(sale: Scheduled): TimeSpan | null {
  if (hasWeeklyHours(sale.schedule)) return null;
  const days = listedDates(sale.schedule).flatMap((date) => saleDayOn(sale, date) ?? []);
  const [first, last] = [days[0], days.at(-1)];
  return first && last ? { start: first.start, end: last.end } : null;
}
