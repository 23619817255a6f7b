import type { SaleHours } from "@scanner/core";
import type { Listing } from "../../../shared/database/repositories/sales.repository";
import { cells, readTable, RowError, type ImportInput, type Row } from "../../imports";
import { saleIdOf } from "../sale-id";
import * as saleCells from "./sale-cells";
import { realPosition } from "./store-listings";

const COLUMNS = {
  id: { headers: ["id", "sale id"], cell: saleCells.id, required: true },
  category: { headers: ["category"], cell: saleCells.category, required: true },
  title: { headers: ["title"], cell: cells.text, required: true },
  address: { headers: ["address"], cell: cells.text, required: true },
  lat: { headers: ["lat", "latitude"], cell: saleCells.latitude, required: true },
  lng: { headers: ["lng", "lon", "long", "longitude"], cell: saleCells.longitude, required: true },
  timeZone: { headers: ["time_zone", "tz"], cell: saleCells.timeZone, required: true },
  date: { headers: ["date", "day"], cell: saleCells.dateOrWeekday, required: true },
  opens: { headers: ["opens", "open"], cell: cells.time },
  closes: { headers: ["closes", "close"], cell: cells.time },
  bagSale: { headers: ["bag_sale"], cell: saleCells.yesOrNo },
  richness: { headers: ["richness"], cell: saleCells.richness },
  source: { headers: ["source", "source name"], cell: cells.text, required: true },
  url: { headers: ["url", "link"], cell: saleCells.webAddress },
  notes: { headers: ["notes", "note"], cell: cells.text },
} as const;

function readHours(row: Row<typeof COLUMNS>): SaleHours {
  const opens = row.get("opens");
  const written = row.get("closes");
  const closes = written === "00:00" ? "24:00" : written;
  if ((opens ?? "00:00") >= (closes ?? "24:00")) {
    throw new RowError(
      `opens at ${opens} and closes at ${closes ?? "24:00"}. Write afternoon times like 16:00 or 4 PM, and give hours after midnight a row of their own`,
    );
  }
  return { day: row.need("date"), opens, closes, bagSale: row.get("bagSale") ?? false };
}

/** Each row as a listing of one opening day. */
export const readSalesFile = (input: ImportInput) =>
  readTable(input, COLUMNS, (row): Listing => ({
    id: saleIdOf(row.need("source"), row.need("id")),
    category: row.need("category"),
    title: row.need("title"),
    address: row.need("address"),
    ...realPosition(row.need("lat"), row.need("lng")),
    timeZone: row.need("timeZone"),
    schedule: [readHours(row)],
    dateConfirmed: true,
    richness: row.get("richness"),
    sourceName: row.need("source"),
    url: row.get("url"),
    notes: row.get("notes"),
    sample: false,
  }));
