import { localTime, shiftDate, weekdayOf, type City, type SaleHours } from "@scanner/core";
import type { Listing } from "../../shared/database/repositories/sales.repository";
import { saleIdOf } from "./sale-id";
import { utcOffsetsFor } from "./time-zones";

export const SAMPLE_CITY: City = { name: "Columbus", region: "Ohio", lat: 39.9612, lng: -82.9988 };

const ZONE = "America/New_York";
const SOURCE = "Sample data";

type Sample = Pick<Listing, "category" | "title" | "schedule"> & Partial<Listing>;

const open = (day: SaleHours["day"], opens: string | null, closes: string | null): SaleHours => ({
  day,
  opens,
  closes,
  bagSale: false,
});

/** An invented sale, `north` and `east` degrees from the middle of the city. */
const listing = (street: string, north: number, east: number, sample: Sample): Listing => ({
  id: saleIdOf(SOURCE, street),
  address: `${street}, Columbus, OH`,
  lat: Number((SAMPLE_CITY.lat + north).toFixed(4)),
  lng: Number((SAMPLE_CITY.lng + east).toFixed(4)),
  timeZone: ZONE,
  richness: null,
  sourceName: SOURCE,
  url: null,
  notes: null,
  dateConfirmed: true,
  sample: true,
  ...sample,
});

/** Dated from today, in every category. */
export function sampleListings(now: Date): Listing[] {
  const today = localTime({ utcOffsets: utcOffsetsFor(ZONE, [now.getUTCFullYear()]) }, now).date;
  const day = (ahead: number) => shiftDate(today, ahead);
  const toSaturday = 6 - weekdayOf(today);
  return [
    listing("40 Folio Square", 0.021, -0.018, {
      category: "library",
      title: "Friends of the Library big book sale",
      schedule: [
        open(day(1), "10:00", "17:00"),
        open(day(2), "10:00", "17:00"),
        { ...open(day(3), "12:00", "16:00"), bagSale: true },
      ],
      richness: "high",
      notes: "Mostly donated, unsorted. Scanners are welcome. $5 a bag on the last day.",
    }),
    listing("212 Quarto Road", -0.035, 0.044, {
      category: "thrift",
      title: "Second Chapter thrift store",
      schedule: [0, 1, 2, 3, 4, 5, 6].map((weekday) =>
        weekday === 0 ? open(0, "12:00", "18:00") : open(weekday, "09:00", "20:00"),
      ),
      richness: "medium",
    }),
    listing("9 Vellum Court", 0.074, 0.058, {
      category: "estate",
      title: "Estate sale with a professor's library",
      schedule: [open(day(0), "09:00", "15:00"), open(day(1), "08:30", "13:00")],
      richness: "high",
    }),
    listing("77 Octavo Lane", -0.052, -0.09, {
      category: "garage",
      title: "Garage sale",
      schedule: [open(day(toSaturday), "08:00", "14:00")],
    }),
    listing("31 Endpaper Way", 0.012, 0.155, {
      category: "garage",
      title: "Garage sale",
      schedule: [0, 1, 2, 3, 4].map((ahead) => open(day(ahead), null, null)),
      dateConfirmed: false,
    }),
    listing("500 Ledger Drive", 0.11, -0.14, {
      category: "surplus",
      title: "School district surplus: 14 pallets of textbooks",
      schedule: [open(day(1), "13:00", "16:00")],
      richness: "high",
    }),
    listing("18 Colophon Street", -0.15, 0.03, {
      category: "online_auction",
      title: "Online estate auction: 60 box lots of books",
      schedule: [open(day(4), null, null), open(day(5), null, "20:00")],
      richness: "medium",
    }),
    listing("3 Flyleaf Avenue", 0.29, 0.17, {
      category: "library",
      title: "Township library porch sale",
      schedule: [open(day(20), null, null)],
      richness: "low",
    }),
  ];
}
