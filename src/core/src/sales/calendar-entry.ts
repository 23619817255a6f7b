import { addMinutes } from "date-fns/addMinutes";
import { roundToNearestMinutes } from "date-fns/roundToNearestMinutes";
import { subHours } from "date-fns/subHours";
import type { SaleEvent } from "../api/sales";
import { instantAt, shiftDate } from "./local-time";
import type { SaleDay, TimeSpan } from "./openings";
import { formatDayHours } from "./wording";

export interface CalendarEntry extends TimeSpan {
  /** The same whenever this day of this sale is added. It is also the last line of `notes`. */
  key: string;
  title: string;
  location: string;
  notes: string;
  timeZone: string;
  /** The date of an all-day entry, which a sale with unknown hours makes. */
  allDayOn: string | null;
  /** 09:00 on the day before, on the sale's clock, even when that has passed. */
  reminder: Date;
  /** Only when `reminder` has passed. */
  laterReminder: Date | null;
}

/** The evening before, or else an hour before opening, or else in a few minutes. */
function laterReminder(sale: SaleEvent, day: SaleDay, now: Date): Date {
  const soon = roundToNearestMinutes(addMinutes(now, 5), { roundingMethod: "ceil" });
  const choices = [instantAt(sale, shiftDate(day.date, -1), "19:00"), subHours(day.start, 1)];
  return choices.find((time) => time >= soon) ?? soon;
}

export function calendarEntryFor(sale: SaleEvent, day: SaleDay, now: Date): CalendarEntry {
  const key = `${day.date}-${sale.id}`;
  const reminder = instantAt(sale, shiftDate(day.date, -1), "09:00");
  const notes = [
    sale.dateConfirmed ? `Open: ${formatDayHours(day)}` : "Date not confirmed",
    sale.notes,
    `Source: ${sale.sourceName}`,
    sale.url,
    `Ref ${key}`,
  ];
  return {
    key,
    title: sale.sample ? `Sample: ${sale.title}` : sale.title,
    location: sale.address,
    notes: notes.filter((line) => line !== null).join("\n"),
    timeZone: sale.timeZone,
    allDayOn: day.spells.every(({ opens, closes }) => !opens && !closes) ? day.date : null,
    start: day.start,
    end: day.end,
    reminder,
    laterReminder: reminder > now ? null : laterReminder(sale, day, now),
  };
}

export const remindersOf = (entry: CalendarEntry): Date[] =>
  entry.laterReminder ? [entry.reminder, entry.laterReminder] : [entry.reminder];
