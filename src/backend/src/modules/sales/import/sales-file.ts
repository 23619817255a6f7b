import type { Listing } from "../../../shared/database/repositories/sales.repository";
import { cells, readTable, type ImportInput, type Row } from "../../imports";
import { saleIdOf } from "../sale-id";
import { openingHours, timeCell } from "./opening-hours";
import * as saleCells from "./sale-cells";
import { salePlace } from "./sale-place";

const COLUMNS = {
  id: { headers: ["id", "sale id"], cell: saleCells.id, required: true },
  category: { headers: ["category"], cell: saleCells.category, required: true },
  title: { headers: ["title"], cell: cells.text, required: true },
  address: { headers: ["address"], cell: cells.text, required: true },
  lat: { headers: ["lat", "latitude"], cell: saleCells.latitude, required: true },
  lng: { headers: ["lng", "lon", "long", "longitude"], cell: saleCells.longitude, required: true },
  timeZone: { headers: ["time_zone", "tz"], cell: saleCells.timeZone, required: true },
  date: { headers: ["date", "day"], cell: saleCells.dateOrWeekday, required: true },
  opens: { headers: ["opens", "open"], cell: timeCell },
  closes: { headers: ["closes", "close"], cell: timeCell },
  bagSale: { headers: ["bag_sale"], cell: saleCells.yesOrNo },
  richness: { headers: ["richness"], cell: saleCells.richness },
  source: { headers: ["source", "source name"], cell: cells.text, required: true },
  url: { headers: ["url", "link"], cell: saleCells.webAddress },
  notes: { headers: ["notes", "note"], cell: cells.text },
} as const;

function dayOf(row: Row<typeof COLUMNS>): string | number {
  const day = row.need("date");
  return typeof day === "number" ? day : saleCells.localDay(day, row.need("timeZone"));
}

/** Each row as a listing of one opening day. */
export const readSalesFile = (input: ImportInput) =>
  readTable(input, COLUMNS, (row): Listing => ({
    id: saleIdOf(row.need("source"), row.need("id")),
    category: row.need("category"),
    title: row.need("title"),
    address: row.need("address"),
    ...salePlace(row.need("lat"), row.need("lng"), row.need("timeZone")),
    schedule: [
      {
        day: dayOf(row),
        ...openingHours(row.get("opens"), row.get("closes")),
        bagSale: row.get("bagSale") ?? false,
      },
    ],
    dateConfirmed: true,
    richness: row.get("richness"),
    sourceName: row.need("source"),
    url: row.get("url"),
    notes: row.get("notes"),
    sample: false,
  }));
