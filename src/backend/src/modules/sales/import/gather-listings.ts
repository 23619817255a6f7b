import { distanceKm, type SaleHours } from "@scanner/core";
import type { Listing } from "../../../shared/database/repositories/sales.repository";
import type { ImportReport, Lined } from "../../imports";

const MAX_HOURS_PER_SALE = 400;
const MAX_NOTES_LENGTH = 4000;
/** Rows of one sale may round its coordinates differently. */
const SAME_PLACE_KM = 0.2;

/** A sale, put together from the rows read so far. */
export interface Gathered {
  listing: Listing;
  firstLine: number;
  rows: number;
}

/** Weekdays before dates, so that the order of a file's rows makes no difference. */
const sortKey = ({ day, opens, closes }: SaleHours) =>
  `${typeof day === "number" ? "0" : "1"} ${day} ${opens ?? ""} ${closes ?? ""}`;

/** The first thing in which a row contradicts the rows before it. */
function clash(sale: Listing, row: Listing): string | undefined {
  const differs = (a: string | null, b: string | null) =>
    a !== null && b !== null && a.toLowerCase() !== b.toLowerCase();
  const clashes = {
    category: sale.category !== row.category,
    title: differs(sale.title, row.title),
    address: differs(sale.address, row.address),
    position: distanceKm(sale, row) > SAME_PLACE_KM,
    "time zone": sale.timeZone !== row.timeZone,
    richness: differs(sale.richness, row.richness),
    "kind of date": sale.dateConfirmed !== row.dateConfirmed,
  };
  return Object.entries(clashes).find(([, clashing]) => clashing)?.[0];
}

/** Adds a row to its sale, or gives the reason why it can't be. */
function join(gathered: Gathered, row: Listing): string | null {
  const { listing, firstLine } = gathered;
  const different = clash(listing, row);
  if (different) return `has the id of line ${firstLine}, but another ${different}`;

  const schedule = new Map(listing.schedule.map((hours) => [sortKey(hours), hours]));
  for (const hours of row.schedule) {
    if (!schedule.get(sortKey(hours))?.bagSale) schedule.set(sortKey(hours), hours);
  }
  if (schedule.size > MAX_HOURS_PER_SALE) {
    return `its sale already has ${MAX_HOURS_PER_SALE} opening days. Use weekdays for weekly hours`;
  }
  const notes = [...new Set([...(listing.notes?.split("\n") ?? []), row.notes])]
    .filter((note) => note !== null)
    .join("\n");
  if (notes.length > MAX_NOTES_LENGTH) return "takes its sale's notes over 4,000 characters";

  listing.schedule = [...schedule].sort(([a], [b]) => (a < b ? -1 : 1)).map(([, hours]) => hours);
  listing.notes = notes || null;
  listing.richness ??= row.richness;
  listing.url ??= row.url;
  gathered.rows++;
  return null;
}

/** Joins rows, each a listing of its own days, into sales. Rows that don't fit are reported. */
export async function gatherListings(
  rows: AsyncIterable<Lined<Listing>[]>,
  report: ImportReport,
): Promise<Gathered[]> {
  const sales = new Map<string, Gathered>();
  for await (const chunk of rows) {
    for (const { line, value } of chunk) {
      const gathered = sales.get(value.id);
      const refusal = gathered && join(gathered, value);
      if (refusal) report.skip(line, refusal);
      if (!gathered) sales.set(value.id, { listing: value, firstLine: line, rows: 1 });
    }
    await report.progress(1);
  }
  return [...sales.values()];
}
