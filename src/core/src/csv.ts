import Papa from "papaparse";
import type { Isbn13 } from "./isbn";

/**
 * A string is people's text, and stays text in a spreadsheet. `verbatim` is for what the program
 * made itself, such as a date or an ASIN, and is written as it is.
 */
export type CsvCell = string | number | null | { verbatim: string };

/** Headers in order, each with how to fill its cell. */
export type CsvColumns<Row> = Record<string, (row: Row) => CsvCell>;

/** Without it, Excel reads the file in the computer's own code page and garbles accents. */
const BYTE_ORDER_MARK = "\ufeff";
const NEWLINE = "\r\n";

/** Spreadsheets skip spaces before a formula, and some take the full-width signs. */
const FORMULA = /^\s*[=+\-@＝＋－＠]/;
/** Titles such as "007" and "1e5", which would come back as another number. */
const NUMBER = /^(0\d+|\d{12,}|\d+e\d+|\(\d+\))$/i;
/** Titles such as "11/22/63" and "August 1914". */
const DATE =
  /^(\d+([/:-]\d+)+|(jan|feb|mar|apr|may|jun|jul|aug|sep|oct|nov|dec)(uary|ruary|ch|il|e|y|ust|tember|ober|ember)? [\d, ]+)$/i;
/** Where a spreadsheet may split an unquoted cell, besides the comma, or drop a leading zero. */
const NEEDS_QUOTES = /[;\t]|^0/;

function fieldOf(cell: CsvCell): string | number | null {
  if (typeof cell === "object") return cell && cell.verbatim;
  if (typeof cell === "number") return cell;
  return [FORMULA, NUMBER, DATE].some((reading) => reading.test(cell)) ? `'${cell}` : cell;
}

const linesOf = (fields: (string | number | null)[][]): string =>
  Papa.unparse(fields, {
    newline: NEWLINE,
    quotes: (field) => typeof field === "string" && NEEDS_QUOTES.test(field),
  }) + NEWLINE;

/** `978-0131103627`. The hyphen keeps a spreadsheet from showing it, and saving it, as 9.78E+12. */
export const csvIsbn = (isbn13: Isbn13): CsvCell => ({
  verbatim: `${isbn13.slice(0, 3)}-${isbn13.slice(3)}`,
});

/** Rows with no header, to add to what `writeCsv` began when a file is written in pages. */
export function writeCsvRows<Row>(columns: CsvColumns<Row>, rows: readonly Row[]): string {
  const cells = Object.values(columns);
  return rows.length ? linesOf(rows.map((row) => cells.map((cell) => fieldOf(cell(row))))) : "";
}

/** The text of a CSV file, to be stored as UTF-8. */
export const writeCsv = <Row>(columns: CsvColumns<Row>, rows: readonly Row[]): string =>
  BYTE_ORDER_MARK + linesOf([Object.keys(columns)]) + writeCsvRows(columns, rows);
