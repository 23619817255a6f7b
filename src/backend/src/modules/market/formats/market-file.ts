import type { MarketRecord } from "@scanner/core";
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
import { exportedOn, KEEPA_COLUMNS, readKeepaRow } from "./keepa-csv";
import { readKeepaProduct } from "./keepa-json";
import { OWN_COLUMNS, readOwnRow } from "./own-csv";
import { readOwnRecord } from "./own-json";
import { isInFuture, toRecord, type Origin } from "./record";

type Records = AsyncGenerator<MarketRecord[]>;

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

async function* readCsv(input: ImportInput, now: () => Date, asOf: string | null): Records {
  const header = await findHeader(input.file, [OWN_COLUMNS, KEEPA_COLUMNS]);
  const date = (await exportedOn(input.file)) ?? asOf;
  const origin = fileOrigin(now, date, header.positions.has("date"));
  const rows =
    header.columns === KEEPA_COLUMNS
      ? readRows(input, header, (row: Row<typeof KEEPA_COLUMNS>) =>
          toRecord(readKeepaRow(row), origin),
        )
      : readRows(input, header, (row: Row<typeof OWN_COLUMNS>) =>
          toRecord(readOwnRow(row), origin),
        );
  for await (const chunk of rows) yield chunk.map(({ value }) => value);
}

const has = <Key extends string>(item: unknown, key: Key): item is Record<Key, unknown> =>
  typeof item === "object" && item !== null && key in item;

function itemsIn(value: unknown): unknown[] {
  const list = has(value, "products") ? value.products : value;
  return Array.isArray(list) ? list : [value];
}

function readItem(item: unknown, place: number | string, input: ImportInput, origin: Origin) {
  try {
    if (item instanceof RowError) throw item;
    const isKeepa = !has(item, "isbn13") && (has(item, "asin") || has(item, "eanList"));
    return toRecord(isKeepa ? readKeepaProduct(item) : readOwnRecord(item), origin);
  } catch (error) {
    if (!(error instanceof RowError)) throw error;
    input.report.skip(place, error.message);
    return [];
  }
}

async function* readLines(input: ImportInput, origin: Origin): Records {
  for await (const lines of readJsonLines(input)) {
    yield lines.flatMap(({ line, value }) =>
      itemsIn(value).flatMap((item) => readItem(item, line, input, origin)),
    );
  }
}

async function* readDocument(input: ImportInput, origin: Origin): Records {
  const items = itemsIn(await readJsonDocument(input.file));
  for (let start = 0; start < items.length; start += ITEMS_PER_TURN) {
    await input.report.progress(start / items.length);
    yield items
      .slice(start, start + ITEMS_PER_TURN)
      .flatMap((item, index) => readItem(item, `product ${start + index + 1}`, input, origin));
  }
}

/** The good records of a market file in any of its formats, which is told from its content. */
export async function* readMarketFile(input: ImportInput, now: () => Date): Records {
  const asOf = statedDate(input.options.asOf, now());
  const shape = await jsonShapeOf(input.file);
  if (shape === null) return yield* readCsv(input, now, asOf);
  yield* (shape === "lines" ? readLines : readDocument)(input, fileOrigin(now, asOf, true));
}
