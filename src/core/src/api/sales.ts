import { z } from "zod";
import { calendarDate, idParams, instant, queryNumber, textLine, uuid } from "./fields";
import type { Route } from "./route";

export const MAX_SEARCH_KM = 500;
/** A search answers with at most this many sales, the nearest ones. */
export const MAX_SALES_FOUND = 2000;

export const saleCategorySchema = z.enum([
  "library",
  "estate",
  "online_auction",
  "surplus",
  "garage",
  "thrift",
]);
export type SaleCategory = z.output<typeof saleCategorySchema>;

export const richnessSchema = z.enum(["low", "medium", "high"]);
export type Richness = z.output<typeof richnessSchema>;

const degrees = (limit: number) => {
  const message = `Must lie between -${limit} and ${limit}`;
  return z.number(message).min(-limit, message).max(limit, message);
};

export const positionSchema = z.object({ lat: degrees(90), lng: degrees(180) });
export type Position = z.output<typeof positionSchema>;

/** `09:30` on the sale's own clock; `24:00` is the end of the day. */
export const clockTime = z
  .string()
  .regex(/^(([01]\d|2[0-3]):[0-5]\d|24:00)$/, "Must be a time such as 09:30");

/** One spell of opening: on a date, or every week on a weekday (0 is Sunday). */
export const saleHoursSchema = z.object({
  day: z.union([calendarDate, z.int().min(0).max(6)]),
  opens: clockTime.nullable(),
  closes: clockTime.nullable(),
  bagSale: z.boolean(),
});
export type SaleHours = z.output<typeof saleHoursSchema>;

/** From this instant until the next entry, the zone's clocks are `minutes` ahead of UTC. */
export const utcOffsetSchema = z.object({ from: instant, minutes: z.number() });
export type UtcOffset = z.output<typeof utcOffsetSchema>;

export const saleEventSchema = positionSchema.extend({
  id: uuid,
  category: saleCategorySchema,
  title: z.string(),
  address: z.string(),
  /** Both are null for a shop with weekly hours. */
  startsAt: instant.nullable(),
  endsAt: instant.nullable(),
  /** `schedule` in words. */
  hours: z.string(),
  bagSaleDays: z.array(calendarDate),
  richness: richnessSchema.nullable(),
  sourceName: z.string(),
  url: z.string().nullable(),
  notes: z.string().nullable(),
  schedule: z.array(saleHoursSchema),
  /** False when `schedule` is only the window after a permit was issued. */
  dateConfirmed: z.boolean(),
  timeZone: z.string(),
  /** In order. They cover the sale's dates and the coming year. */
  utcOffsets: z.array(utcOffsetSchema),
  sample: z.boolean(),
});
export type SaleEvent = z.output<typeof saleEventSchema>;

export const nearbySaleSchema = saleEventSchema.extend({ distanceKm: z.number() });
export type NearbySale = z.output<typeof nearbySaleSchema>;

export const citySchema = positionSchema.extend({
  name: z.string(),
  /** What tells it from its namesakes: `Missouri`, or `Ontario, Canada`. */
  region: z.string(),
});
export type City = z.output<typeof citySchema>;

const radiusMessage = `Must be over 0 and at most ${MAX_SEARCH_KM}`;

export const salesRoutes = {
  findSales: {
    method: "GET",
    path: "/sales",
    summary: `Sales within a radius that haven't ended, nearest first; at most ${MAX_SALES_FOUND}`,
    access: "paid",
    query: z.object({
      lat: queryNumber(positionSchema.shape.lat),
      lng: queryNumber(positionSchema.shape.lng),
      km: queryNumber(z.number().positive(radiusMessage).max(MAX_SEARCH_KM, radiusMessage)),
    }),
    response: z.array(nearbySaleSchema),
  },
  getSale: {
    method: "GET",
    path: "/sales/:id",
    summary: "One sale, even if it has ended",
    access: "paid",
    params: idParams,
    response: saleEventSchema,
  },
  findCities: {
    method: "GET",
    path: "/cities",
    summary: "Cities by name, which a state or country may follow",
    access: "paid",
    query: z.object({ q: textLine(100) }),
    response: z.array(citySchema),
  },
  getSampleCity: {
    method: "GET",
    path: "/cities/sample",
    summary: "Where the demo's sample sales are; null outside the demo",
    access: "paid",
    response: citySchema.nullable(),
  },
} as const satisfies Record<string, Route>;
