import {
  describeHours,
  listedDates,
  upcomingDays,
  wholeSpan,
  hasWeeklyHours,
  type SaleEvent,
  type Scheduled,
} from "@scanner/core";
import type { Listing } from "../../shared/database/repositories/sales.repository";
import { utcOffsetsFor } from "./time-zones";

/** With offsets for the years of the listing's dates, and for `moreYears`. */
function scheduled({ schedule, timeZone }: Listing, ...moreYears: number[]): Scheduled {
  const years = listedDates(schedule).map((date) => Number(date.slice(0, 4)));
  return { schedule, utcOffsets: utcOffsetsFor(timeZone, [...years, ...moreYears]) };
}

export const withEnd = (listing: Listing): { listing: Listing; endsAt: Date | null } => ({
  listing,
  endsAt: wholeSpan(scheduled(listing))?.end ?? null,
});

/** A weekly bag sale has no last date, so the coming week stands for it. */
function bagSaleDays(sale: Scheduled, now: Date): string[] {
  if (!sale.schedule.some(({ bagSale }) => bagSale)) return [];
  if (!hasWeeklyHours(sale.schedule)) {
    return listedDates(sale.schedule.filter(({ bagSale }) => bagSale));
  }
  return upcomingDays(sale, now)
    .filter(({ spells }) => spells.some(({ bagSale }) => bagSale))
    .map(({ date }) => date);
}

export function toSaleEvent(listing: Listing, now: Date): SaleEvent {
  const sale = scheduled(listing, now.getUTCFullYear(), now.getUTCFullYear() + 1);
  const span = wholeSpan(sale);
  return {
    ...listing,
    startsAt: span?.start.toISOString() ?? null,
    endsAt: span?.end.toISOString() ?? null,
    hours: describeHours(listing),
    bagSaleDays: bagSaleDays(sale, now),
    utcOffsets: sale.utcOffsets,
  };
}
