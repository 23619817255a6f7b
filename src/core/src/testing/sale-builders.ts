import type { PlanStop } from "../api/day-plans";
import type { NearbySale, SaleHours } from "../api/sales";

export const LOS_ANGELES = { lat: 34.05, lng: -118.25 };

export const open = (
  day: SaleHours["day"],
  opens: string | null = null,
  closes: string | null = null,
): SaleHours => ({ day, opens, closes, bagSale: false });

/** A sale on Pacific time, whose clocks change on 8 March and 1 November 2026. */
export const aSale = (overrides: Partial<NearbySale> = {}): NearbySale => ({
  id: "00000000-0000-4000-8000-000000000001",
  category: "library",
  title: "Fall book sale",
  address: "1 Main St",
  ...LOS_ANGELES,
  startsAt: null,
  endsAt: null,
  hours: "",
  bagSaleDays: [],
  richness: null,
  sourceName: "Town list",
  url: null,
  notes: null,
  schedule: [open("2026-09-12", "10:00", "16:00")],
  dateConfirmed: true,
  timeZone: "America/Los_Angeles",
  utcOffsets: [
    { from: "2026-01-01T00:00:00.000Z", minutes: -480 },
    { from: "2026-03-08T10:00:00.000Z", minutes: -420 },
    { from: "2026-11-01T09:00:00.000Z", minutes: -480 },
  ],
  sample: false,
  distanceKm: 1,
  ...overrides,
});

export const aStop = (id: string, overrides: Partial<NearbySale>): PlanStop => ({
  id,
  userId: "user",
  saleId: id,
  date: "2026-09-12",
  order: 0,
  reminderId: null,
  doneAt: null,
  sale: aSale(overrides),
});
