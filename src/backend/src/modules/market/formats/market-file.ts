import {
  FileError,
  findHeader,
  jsonShapeOf,
  readJsonDocument,
  readJsonLines,
  readLoneMoment,
  readRows,
  RowError,
  type ImportInput,
  type Row,
} from "../../imports";
import type { MarketUpdate } from "../store/update";
import {
  exportedOn,
  KEEPA_COLUMNS,
  marketplaceOfFile,
  readKeepaRow,
  refuseTranslated,
} from "./keepa-csv";
import { readKeepaProduct } from "./keepa-json";
import { statedMarketplace } from "./keepa-marketplace";
import { OWN_COLUMNS, readOwnRow } from "./own-csv";
import { readOwnRecord } from "./own-json";
import { isInFuture, toUpdate, type Origin, type Reading } from "./reading";

export interface PlacedUpdate {
  /** A line number, or words such as `product 3`. */
  place: number | string;
  update: MarketUpdate;
  offers: number;
}

type Updates = AsyncGenerator<PlacedUpdate[]>;

/** What the operator has said about the file. */
interface Given {
  now: () => Date;
  asOf: string | null;
  marketplace: string | null;
}

const ITEMS_PER_TURN = 200;
const AS_OF_HINT = "Say when its prices were seen, such as --as-of 2026-08-27";

function statedDate(asOf: string | undefined, now: Date): string | null {
  if (asOf === undefined) return null;
  const instant = readLoneMoment(asOf)?.instant;
  if (!instant)
    throw new FileError("--as-of takes a date such as 2026-08-27 or 2026-08-27T21:14Z.");
  if (isInFuture(instant, now)) throw new FileError(`--as-of ${asOf} is in the future.`);
  return instant;
}

function fileOrigin(now: () => Date, date: string | null, rowsHaveDates: boolean): Origin {
  return {
    source: "file",
    now,
    undated() {
      if (date) return date;
      throw rowsHaveDates
        ? new RowError(`has no date. ${AS_OF_HINT}`)
        : new FileError(`The file has no date. ${AS_OF_HINT}.`);
    },
  };
}

const placed = (place: PlacedUpdate["place"], reading: Reading, origin: Origin): PlacedUpdate => ({
  place,
  update: toUpdate(reading, origin),
  offers: reading.offers ?? 0,
});

async function* readCsv(input: ImportInput, { now, asOf, marketplace }: Given): Updates {
  const header = await findHeader(input.file, [OWN_COLUMNS, KEEPA_COLUMNS]).catch(
    async (error: unknown) => {
      await refuseTranslated(input.file);
      throw error;
    },
  );
  const date = (await exportedOn(input.file)) ?? asOf;
  const origin = fileOrigin(now, date, header.positions.has("date"));
  const keepaSite =
    header.columns === KEEPA_COLUMNS && (marketplace ?? (await marketplaceOfFile(input, header)));
  const rows = keepaSite
    ? readRows(input, header, (row: Row<typeof KEEPA_COLUMNS>) =>
        placed(row.line, readKeepaRow(row, keepaSite), origin),
      )
    : readRows(input, header, (row: Row<typeof OWN_COLUMNS>) =>
        placed(row.line, readOwnRow(row), origin),
      );
  for await (const chunk of rows) yield chunk.map(({ value }) => value);
}

const has = <Key extends string>(item: unknown, key: Key): item is Record<Key, unknown> =>
  typeof item === "object" && item !== null && key in item;

function itemsIn(value: unknown): unknown[] {
  if (has(value, "deals") && has(value.deals, "dr")) {
    throw new FileError(
      "This is a list of Keepa's deals, which lacks what a verdict needs. Export the products, not the deals.",
    );
  }
  const list = has(value, "products") ? value.products : value;
  return Array.isArray(list) ? list : [value];
}

/** Our own records can name an ASIN too. */
const isKeepaProduct = (item: unknown) =>
  (has(item, "asin") || has(item, "eanList")) && !has(item, "isbn13") && !has(item, "fetchedAt");

function itemReader({ report }: ImportInput, { now, asOf, marketplace }: Given) {
  const origin = fileOrigin(now, asOf, true);
  return (item: unknown, place: PlacedUpdate["place"]): PlacedUpdate[] => {
    try {
      if (item instanceof RowError) throw item;
      const reading = isKeepaProduct(item)
        ? readKeepaProduct(item, marketplace)
        : readOwnRecord(item, "file");
      return [placed(place, reading, origin)];
    } catch (error) {
      if (!(error instanceof RowError)) throw error;
      report.skip(place, error.message);
      return [];
    }
  };
}

async function* readLines(input: ImportInput, given: Given): Updates {
  const read = itemReader(input, given);
  for await (const lines of readJsonLines(input)) {
    yield lines.flatMap(({ line, value }) => itemsIn(value).flatMap((item) => read(item, line)));
  }
}

async function* readDocument(input: ImportInput, given: Given): Updates {
  const read = itemReader(input, given);
  const items = itemsIn(await readJsonDocument(input.file));
  for (let start = 0; start < items.length; start += ITEMS_PER_TURN) {
    await input.report.progress(start / items.length);
    yield items
      .slice(start, start + ITEMS_PER_TURN)
      .flatMap((item, index) => read(item, `product ${start + index + 1}`));
  }
}

/** The good rows of a market file in any of its formats, which is told from its content. */
export async function* readMarketFile(input: ImportInput, now: () => Date): Updates {
  const { asOf, marketplace } = input.options;
  const given = { now, asOf: statedDate(asOf, now()), marketplace: statedMarketplace(marketplace) };
  const shape = await jsonShapeOf(input.file);
  if (shape === null) return yield* readCsv(input, given);
  yield* (shape === "lines" ? readLines : readDocument)(input, given);
}
