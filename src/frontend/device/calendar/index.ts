export { findCalendarEntryId, saveCalendarEntry } from "./entries";
export type { CalendarOutcome } from "./outcome";
