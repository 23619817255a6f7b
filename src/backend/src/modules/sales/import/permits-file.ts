import { daysBetween, shiftDate } from "@scanner/core";
import type { Listing } from "../../../shared/database/repositories/sales.repository";
import { cells, FileError, readTable, RowError, type ImportInput, type Row } from "../../imports";
import { saleIdOf } from "../sale-id";
import { readTimeZone } from "../time-zones";
import { loadProjection } from "./projection";
import * as saleCells from "./sale-cells";
import { salePlace } from "./sale-place";

type Options = ImportInput["options"];

const MAX_DAYS = 60;
const DEFAULT_WINDOW_DAYS = 14;
/** "Garage" alone would also keep permits to build one. */
const DEFAULT_TYPES = "garage sale,yard sale";

/** No other column is ever read, which is what keeps residents' names out. */
function columnsFor(options: Options) {
  const named = (option: string, ...usual: string[]) => {
    const name = options[option];
    return name === undefined ? { headers: usual } : { headers: [name], required: true as const };
  };
  const isProjected = options.projection !== undefined;
  const oneDate = (options.issuedColumn ?? options.dateColumn) ? {} : { required: "date" };
  return {
    id: {
      ...named("idColumn", "permit #", "permit number", "id"),
      cell: saleCells.id,
      required: true,
    },
    type: {
      ...(options.type === "all" ? {} : { required: true as const }),
      ...named("typeColumn", "permit type", "type"),
      cell: cells.text,
    },
    address: { ...named("addressColumn", "address"), cell: cells.text, required: true },
    lat: {
      ...named("latColumn", "latitude", "lat", "y_coord"),
      cell: isProjected ? cells.decimal : saleCells.permitLatitude,
      required: true,
    },
    lng: {
      ...named("lngColumn", "longitude", "lng", "x_coord"),
      cell: isProjected ? cells.decimal : saleCells.permitLongitude,
      required: true,
    },
    issued: {
      ...oneDate,
      ...named("issuedColumn", "date issued", "issue date"),
      cell: saleCells.moment,
    },
    first: { ...oneDate, ...named("dateColumn", "sale date"), cell: saleCells.moment },
    last: { ...named("endDateColumn", "sale end date"), cell: saleCells.moment },
  } as const;
}

function settingsOf(options: Options) {
  const sourceName = cells.tidyText(options.source ?? "");
  if (!sourceName)
    throw new FileError('Name the city\'s list with --source, like "Austin permits".');
  const timeZone = readTimeZone(options.timeZone ?? "");
  if (!timeZone) throw new FileError(`--time-zone ${saleCells.ZONE_ADVICE}.`);
  const windowDays = Number(options.windowDays ?? DEFAULT_WINDOW_DAYS);
  if (!Number.isInteger(windowDays) || windowDays < 1 || windowDays > MAX_DAYS) {
    throw new FileError(`--window-days takes a whole number from 1 to ${MAX_DAYS}.`);
  }
  const types = (options.type ?? DEFAULT_TYPES).split(",").map(saleCells.lettersOf);
  if (types.includes("")) throw new FileError('--type takes words, like "garage sale,yard sale".');
  return { sourceName, timeZone, windowDays, types, place: cells.tidyText(options.place ?? "") };
}

function readDays(
  row: Row<ReturnType<typeof columnsFor>>,
  windowDays: number,
  timeZone: string,
): Pick<Listing, "schedule" | "dateConfirmed"> {
  const dayOf = (key: "first" | "last" | "issued") => {
    const moment = row.get(key);
    return moment && saleCells.localDay(moment, timeZone);
  };
  const saleDate = dayOf("first");
  const first = saleDate ?? dayOf("issued");
  if (!first) throw new RowError("has neither a sale date nor an issue date");
  const more = saleDate ? daysBetween(first, dayOf("last") ?? first) : windowDays;
  if (more < 0) throw new RowError("ends before it starts");
  if (more > MAX_DAYS) throw new RowError(`lasts over ${MAX_DAYS} days`);
  return {
    dateConfirmed: saleDate !== null,
    schedule: Array.from({ length: more + 1 }, (_, days) => ({
      day: shiftDate(first, days),
      opens: null,
      closes: null,
      bagSale: false,
    })),
  };
}

/** Each garage-sale permit as a listing. */
export async function* readPermitsFile(input: ImportInput) {
  const { sourceName, timeZone, windowDays, types, place } = settingsOf(input.options);
  const toDegrees = await loadProjection(input.options.projection);
  yield* readTable(input, columnsFor(input.options), (row): Listing | null => {
    if (input.options.type !== "all") {
      const type = saleCells.lettersOf(row.need("type"));
      if (!types.some((wanted) => type.includes(wanted))) {
        row.remark("Left out, since they aren't garage sales");
        return null;
      }
    }
    const address = row.need("address");
    const { lat, lng } = toDegrees(row.need("lng"), row.need("lat"));
    return {
      id: saleIdOf(sourceName, row.need("id")),
      category: "garage",
      title: "Garage sale",
      address: place ? `${address}, ${place}` : address,
      ...salePlace(lat, lng, timeZone),
      ...readDays(row, windowDays, timeZone),
      richness: null,
      sourceName,
      url: null,
      notes: null,
      sample: false,
    };
  });
}
