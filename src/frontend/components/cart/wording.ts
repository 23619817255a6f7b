import { formatMoney, type CartItem } from "@scanner/core";
import { format, isSameDay } from "date-fns";
import { serverNow } from "@/services/clock";

export const formatDay = (instant: string): string => format(instant, "MMM d, yyyy");

export const formatMoment = (instant: string): string => format(instant, "h:mm a 'on' MMM d");

export const expiryLine = (expiresAt: string): string =>
  `Expires ${isSameDay(expiresAt, serverNow()) ? `today at ${format(expiresAt, "h:mm a")}` : format(expiresAt, "MMM d")}`;

/** For a book that was quoted again at another price. */
export const priceChange = ({ amount, previousAmount }: CartItem): string | null =>
  previousAmount === null || previousAmount === amount
    ? null
    : `Was ${formatMoney(previousAmount)}, now ${formatMoney(amount)}`;
