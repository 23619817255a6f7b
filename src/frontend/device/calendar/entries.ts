import { DAY_MS, remindersOf, shiftDate, type CalendarEntry } from "@scanner/core";
import { differenceInMinutes } from "date-fns/differenceInMinutes";
import { parseISO } from "date-fns/parseISO";
import * as Calendar from "expo-calendar";
import { Platform } from "react-native";
import type { CalendarOutcome } from "./outcome";

/** Android neither lists the entries of a hidden calendar nor sounds their reminders. */
async function usableCalendars(): Promise<Calendar.ExpoCalendar[]> {
  const calendars = await Calendar.getCalendars(Calendar.EntityTypes.EVENT);
  return calendars.filter(
    (calendar) => calendar.allowsModifications && calendar.isVisible !== false,
  );
}

/** Android has no default calendar. */
function preferred(calendars: Calendar.ExpoCalendar[]): Calendar.ExpoCalendar | undefined {
  if (Platform.OS === "ios") return calendars[0] && Calendar.getDefaultCalendarSync();
  return calendars.find((calendar) => calendar.isPrimary) ?? calendars[0];
}

/** The calendar itself is asked, so an entry made on another phone or since deleted counts right. */
async function eventFor(entry: CalendarEntry, calendars: Calendar.ExpoCalendar[]) {
  const from = new Date(entry.start.getTime() - DAY_MS);
  const to = new Date(entry.end.getTime() + DAY_MS);
  // The library's top-level `listEvents` gives bare native events, whose `update` throws.
  const events = await Promise.all(calendars.map((calendar) => calendar.listEvents(from, to)));
  return events.flat().find((event) => event.notes?.includes(entry.key));
}

/** Android keeps a whole day as midnight to midnight in UTC; iOS takes the day on the phone's clock. */
function timesOf({ allDayOn, timeZone, start, end }: CalendarEntry) {
  if (!allDayOn) return { allDay: false, timeZone, startDate: start, endDate: end };
  if (Platform.OS === "ios") {
    return { allDay: true, startDate: parseISO(allDayOn), endDate: parseISO(allDayOn) };
  }
  const [startDate, endDate] = [new Date(allDayOn), new Date(shiftDate(allDayOn, 1))];
  return { allDay: true, timeZone: "UTC", startDate, endDate };
}

/** Adds the entry, or brings up to date the one that is already there. */
export async function saveCalendarEntry(entry: CalendarEntry): Promise<CalendarOutcome> {
  if (!(await Calendar.requestCalendarPermissions()).granted) return { status: "denied" };
  const calendars = await usableCalendars();
  const details = {
    title: entry.title,
    location: entry.location,
    notes: entry.notes,
    ...timesOf(entry),
    // Android takes alarms only as minutes from the start.
    alarms: remindersOf(entry).map((time) => ({
      relativeOffset: differenceInMinutes(time, entry.start),
      method: Calendar.AlarmMethod.ALERT,
    })),
  };

  const earlier = await eventFor(entry, calendars);
  if (earlier) {
    await earlier.update(details);
    return { status: "updated", entryId: earlier.id };
  }
  const created = await preferred(calendars)?.createEvent(details);
  return created ? { status: "added", entryId: created.id } : { status: "no-calendar" };
}

/** Never asks for permission. */
export async function findCalendarEntryId(entry: CalendarEntry): Promise<string | null> {
  if (!(await Calendar.getCalendarPermissions()).granted) return null;
  return (await eventFor(entry, await usableCalendars()))?.id ?? null;
}
