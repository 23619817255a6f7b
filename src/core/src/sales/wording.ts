import type { SaleCategory, SaleEvent, SaleHours } from "../api/sales";
import { daysBetween, localTime, weekdayOf, type Zoned } from "./local-time";
import { listedDates, type SaleDay } from "./openings";

export const SALE_CATEGORY_NAMES: Record<SaleCategory, string> = {
  library: "Library sale",
  estate: "Estate sale",
  online_auction: "Online auction",
  surplus: "Surplus auction",
  garage: "Garage sale",
  thrift: "Thrift store",
};

const WEEKDAYS = "Sun Mon Tue Wed Thu Fri Sat".split(" ");
const MONTHS = "Jan Feb Mar Apr May Jun Jul Aug Sep Oct Nov Dec".split(" ");

/** `3.4 km` */
export const formatKm = (km: number): string => `${km.toFixed(km < 99.95 ? 1 : 0)} km`;

/** `45 min`, `2 h`, `1 h 5 min` */
export function formatMinutes(minutes: number): string {
  const [hours, rest] = [Math.floor(minutes / 60), minutes % 60];
  if (hours === 0) return `${rest} min`;
  return rest === 0 ? `${hours} h` : `${hours} h ${rest} min`;
}

/** `9 AM` or `4:30 PM`, from `09:00` or `16:30`. */
export function formatClock(time: string): string {
  if (time === "24:00") return "midnight";
  const [hour, minutes] = [Number(time.slice(0, 2)), time.slice(2)];
  return `${hour % 12 || 12}${minutes === ":00" ? "" : minutes} ${hour < 12 ? "AM" : "PM"}`;
}

/** An instant on the sale's own clock. */
export const formatLocalTime = (zone: Zoned, at: Date): string =>
  formatClock(localTime(zone, at).time);

/** `Sat, Sep 12` */
export const formatSaleDate = (date: string): string =>
  `${WEEKDAYS[weekdayOf(date)]}, ${MONTHS[Number(date.slice(5, 7)) - 1]} ${Number(date.slice(8))}`;

/** `Today`, `Tomorrow` or `Sat, Sep 12`, by the sale's own calendar; far dates get their year. */
export function formatSaleDay(zone: Zoned, date: string, now: Date): string {
  const ahead = daysBetween(localTime(zone, now).date, date);
  const year = ahead > 300 ? `, ${date.slice(0, 4)}` : "";
  return ["Today", "Tomorrow"][ahead] ?? formatSaleDate(date) + year;
}

function formatSpell({ opens, closes, bagSale }: SaleHours): string {
  const suffix = bagSale ? " (bag sale)" : "";
  if (opens && closes) return `${formatClock(opens)}–${formatClock(closes)}${suffix}`;
  if (opens) return `from ${formatClock(opens)}${suffix}`;
  return `${closes ? `until ${formatClock(closes)}` : "hours unknown"}${suffix}`;
}

/** `9 AM–12 PM, 1 PM–4 PM (bag sale)` */
export const formatDayHours = (day: SaleDay): string => day.spells.map(formatSpell).join(", ");

/** The whole schedule in words. */
export function describeHours(sale: Pick<SaleEvent, "schedule" | "dateConfirmed">): string {
  if (!sale.dateConfirmed) {
    const dates = listedDates(sale.schedule).map(formatSaleDate);
    return `${dates[0]} to ${dates.at(-1)}, date not confirmed`;
  }
  const dayName = ({ day }: SaleHours) =>
    typeof day === "number" ? WEEKDAYS[day] : formatSaleDate(day);
  return sale.schedule.map((hours) => `${dayName(hours)}: ${formatSpell(hours)}`).join("; ");
}
