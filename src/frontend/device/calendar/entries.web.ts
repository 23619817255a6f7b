import { remindersOf, shiftDate, type CalendarEntry } from "@scanner/core";
import { createEvent, type DateArray } from "ics";
import type { CalendarOutcome } from "./outcome";

const downloaded = new Set<string>();

/** Calendars take a file with a UID that they know as a new version of that entry. */
const uidOf = (entry: CalendarEntry) => `${entry.key}@book-resale-scanner`;

const dateParts = (date: string) => date.split("-").map(Number) as DateArray;

/** A date with no time is a whole day, and the end isn't part of the entry. */
const timesOf = ({ allDayOn, start, end }: CalendarEntry) =>
  allDayOn
    ? { start: dateParts(allDayOn), end: dateParts(shiftDate(allDayOn, 1)) }
    : { start: start.getTime(), end: end.getTime() };

export async function saveCalendarEntry(entry: CalendarEntry): Promise<CalendarOutcome> {
  const { error, value } = createEvent({
    productId: "book-resale-scanner",
    uid: uidOf(entry),
    title: entry.title,
    location: entry.location,
    description: entry.notes,
    ...timesOf(entry),
    alarms: remindersOf(entry).map((time) => ({
      action: "display",
      description: entry.title,
      trigger: time.getTime(),
    })),
  });
  if (!value) throw error;

  const link = document.createElement("a");
  link.href = `data:text/calendar;charset=utf-8,${encodeURIComponent(value)}`;
  link.download = `sale-${entry.key}.ics`;
  link.click();
  downloaded.add(entry.key);
  return { status: "downloaded", entryId: uidOf(entry) };
}

/** A page can't read the calendar, so it knows only the files that it has handed out. */
export async function findCalendarEntryId(entry: CalendarEntry): Promise<string | null> {
  return downloaded.has(entry.key) ? uidOf(entry) : null;
}
