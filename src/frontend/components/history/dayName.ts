import { differenceInCalendarDays, format, isSameYear } from "date-fns";
import { serverNow } from "@/services/clock";

/** `Today`, `Yesterday`, `Sat, Jan 2` or `Dec 30, 2026`. */
export function dayName(time: number | string): string {
  const now = serverNow();
  const recent = ["Today", "Yesterday"][differenceInCalendarDays(now, time)];
  return recent ?? format(time, isSameYear(time, now) ? "EEE, MMM d" : "MMM d, yyyy");
}
