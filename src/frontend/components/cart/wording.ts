import { format, isToday } from "date-fns";

export const formatDay = (instant: string): string => format(instant, "MMM d, yyyy");

export const expiryLine = (expiresAt: string): string =>
  `Expires ${isToday(expiresAt) ? `today at ${format(expiresAt, "h:mm a")}` : format(expiresAt, "MMM d")}`;
