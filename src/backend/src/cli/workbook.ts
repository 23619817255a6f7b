import { convertBinary, type Workbook } from "@borgar/xlsx-convert";
import { unzipSync } from "fflate";
import { format, getFormatInfo } from "numfmt";
import Papa from "papaparse";
import { quoted } from "../modules/imports";
import { CommandError } from "../shared/errors";

type Sheet = Workbook["sheets"][number];

/** A workbook is opened whole, in about 40 times this much memory. */
export const MAX_UNPACKED_BYTES = 64 * 1024 ** 2;
const DAYS_FROM_1900_TO_1904 = 1462;
/** A spreadsheet keeps 15 digits, so a longer code that it took for a number has lost its end. */
const LONGEST_EXACT = 1e15;

const unreadable = (cause: string) =>
  new CommandError(
    `This isn't a whole .xlsx workbook (${cause}). Unpack a zip file first, or save it again as .xlsx or CSV.`,
  );

function checkContents(bytes: Buffer): void {
  const sizes = new Map<string, number>();
  try {
    unzipSync(bytes, { filter: ({ name, originalSize }) => !sizes.set(name, originalSize) });
  } catch (error) {
    throw unreadable((error as Error).message);
  }
  if (!sizes.has("xl/workbook.xml")) throw unreadable("it holds other files");
  if ([...sizes.values()].reduce((sum, size) => sum + size, 0) > MAX_UNPACKED_BYTES) {
    throw new CommandError(
      'The workbook is over the limit of 64 MB unpacked, about 1,000,000 cells. Save it as "CSV UTF-8".',
    );
  }
}

function chooseSheet(sheets: Sheet[], name: string | undefined): Sheet {
  const filled = sheets.filter((sheet) => Object.keys(sheet.cells ?? {}).length > 0);
  const [chosen, other] = filled.filter((sheet) =>
    name === undefined ? !sheet.hidden : sheet.name.toLowerCase() === name.toLowerCase(),
  );
  if (chosen && !other) return chosen;
  if (filled.length === 0) throw new CommandError("The workbook is empty.");
  const names = filled.map((sheet) => quoted(sheet.name)).join(", ");
  throw new CommandError(`Choose one of the workbook's sheets with --sheet: ${names}.`);
}

/** The whole value, however few digits its format shows, with the currency or % that it shows. */
function numberText(value: number, pattern: string, daysToAdd: number): string {
  const { isDate, type } = getFormatInfo(pattern);
  if (isDate && type === "time" && value <= 1) return format("[hh]:mm:ss", value);
  if (isDate) {
    return format(
      Number.isInteger(value) ? "yyyy-mm-dd" : "yyyy-mm-dd hh:mm:ss",
      value + daysToAdd,
    );
  }
  if (Math.abs(value) >= LONGEST_EXACT) return value.toExponential();
  if (type === "percent") return format(pattern, value);
  // `1.234` could be read as thousands; `1.2340` can't.
  const digits = `${Number(value.toPrecision(15))}`.replace(/\.\d{3}$/, "$&0");
  const currency = /\b[A-Z]{1,2}\$|\p{Sc}|\b[A-Z]{3}\b/u.exec(format(pattern, value))?.[0];
  return currency ? `${currency} ${digits}` : digits;
}

/** `B7` is row 6, column 1. */
function placeOf(address: string): [row: number, column: number] {
  const [, letters = "", row] = /^([A-Z]+)(\d+)$/.exec(address) ?? [];
  const column = [...letters].reduce((sum, letter) => sum * 26 + letter.charCodeAt(0) - 64, 0);
  return [Number(row) - 1, column - 1];
}

function* linesOf({ styles, calculationProperties }: Workbook, sheet: Sheet): Generator<string> {
  const daysToAdd = calculationProperties?.epoch === 1904 ? DAYS_FROM_1900_TO_1904 : 0;
  const rows: (string[] | undefined)[] = [];
  let width = 0;
  for (const [address, { v: value, f: formula, s: style = 0 }] of Object.entries(
    sheet.cells ?? {},
  )) {
    if ((value ?? formula ?? null) === null) continue;
    const [row, column] = placeOf(address);
    width = Math.max(width, column + 1);
    (rows[row] ??= [])[column] =
      typeof value === "number"
        ? numberText(value, styles?.[style]?.numberFormat ?? "General", daysToAdd)
        : // On one line, so that a line's number is its row's.
          `${value ?? "#UNCALCULATED"}`.replace(/[\r\n]+/g, " ");
  }
  for (const row of rows) {
    const cells = row ? Array.from({ length: width }, (_, column) => row[column] ?? "") : [""];
    yield `${Papa.unparse([cells])}\n`;
  }
}

/** One sheet as the lines of a CSV file, which every importer then reads as it does any other. */
export async function workbookAsCsv(bytes: Buffer, sheetName?: string): Promise<Iterable<string>> {
  checkContents(bytes);
  const workbook = await convertBinary(bytes, "import.xlsx").catch((error: Error) => {
    throw unreadable(error.message);
  });
  return linesOf(workbook, chooseSheet(workbook.sheets, sheetName));
}
