import { readIsbn, readListedIsbn } from "../isbn/isbn";
import { holdsLongNumber, isFilled } from "./entries";
import { rowsOf, SEPARATORS, type Row, type Separator } from "./rows";

export interface Table {
  /** Without the heading. */
  rows: Row[];
  isbnColumns: { index: number; name: string }[];
}

/** `ISBN`, `Print ISBN-13`, `isbn_10`, `ISBN/UID`; never a note such as "no ISBN". */
const ISBN_HEADING =
  /^(?!no\b|pre\b|missing|without)(?:[a-z]+[\s_:-]+){0,2}e?isbns?(?:[\s_(-]*1[03])?(?:[\s_]+(?:number|no|code|list)|\s*\/\s*[a-z]+)?[\s.:#)*]*$/i;
/** Such a column may hold ISBNs, or a shop's own codes. */
const CODE_HEADING = /^(?:ean|asin|barcode)s?(?:[\s_(-]*1[03]\)?|\s+(?:number|list))?:?$/i;

/** An ISBN-13 with a typo, or as a spreadsheet shortens it, still shows which column is meant. */
const SPOILED_ISBN = /^(?:97[89]\d{9,11}|9[.,]7[89]\d*E\+?12)$/i;

const HOLDS_ISBN_13 = /97[89](?:[ -]?\d){10}/;

/** More columns of ISBNs than this are a grid of books, and no table. */
const MAX_ISBN_COLUMNS = 10;

/** The share of a table's rows that have the same number of cells. */
const REGULAR_SHARE = 0.8;

const unquoted = (cell: string) => cell.replaceAll('"', "").trim();

export function isHeading(line: string): boolean {
  const cells = line.split(/[\t,;|]/).map(unquoted);
  const namesIsbns = (cell: string) => ISBN_HEADING.test(cell) || CODE_HEADING.test(cell);
  return cells.some(namesIsbns) && !cells.some(holdsLongNumber);
}

const passes = (cell: string) =>
  holdsLongNumber(cell) && (SPOILED_ISBN.test(cell) || readListedIsbn(cell).ok);

function usualWidth(rows: Row[]): number | null {
  const widths = rows.map(({ cells }) => cells.length).sort((a, b) => a - b);
  const middle = widths[Math.floor(widths.length / 2)];
  const sharing = widths.filter((width) => width === middle).length;
  return middle !== undefined && sharing >= REGULAR_SHARE * rows.length ? middle : null;
}

/** The columns whose cells are mostly ISBNs. */
function mostlyIsbns(rows: Row[], width: number): number[] {
  const columns = Array.from({ length: width }, (): string[] => []);
  for (const { cells } of rows) cells.forEach((cell, index) => columns[index]?.push(cell));
  const counts = columns.map((cells) => {
    const count = cells.filter(passes).length;
    return 2 * count > cells.filter(isFilled).length ? count : 0;
  });
  // In a column that is all but empty, one number can pass by chance.
  const least = counts.some((count) => count > 1) ? 2 : 1;
  return counts.flatMap((count, index) => (count >= least ? index : []));
}

function headedTable([heading, ...rows]: Row[]): Table | null {
  const names = heading?.cells.map(unquoted) ?? [];
  if (names.length < 2) return null;
  const named = names.flatMap((name, index) => (ISBN_HEADING.test(name) ? index : []));
  const byCells = mostlyIsbns(rows, names.length);
  const coded = byCells.filter((index) => CODE_HEADING.test(names[index] ?? ""));
  const indexes = named.length > 0 ? [...named, ...coded] : byCells;
  const isbnColumns = indexes.map((index) => ({ index, name: `"${names[index]}"` }));
  return indexes.length > 0 ? { rows, isbnColumns } : null;
}

function bareTable(all: Row[], separator: Separator): Table | null {
  const width = usualWidth(all) ?? 0;
  if (all.length < 2 || width < 2) return null;
  const first = all[0]?.cells ?? [];
  // A heading in words of its own, such as "Code".
  const rows = first.some(holdsLongNumber) || !first.every(isFilled) ? all : all.slice(1);
  const indexes = mostlyIsbns(rows, width);
  const others = rows.flatMap(({ cells }) =>
    cells.filter((cell, index) => isFilled(cell) && !indexes.includes(index)),
  );
  // People type several ISBNs to a line, with commas between, and notes or typos among them.
  const isTypedList =
    10 * others.filter((cell) => HOLDS_ISBN_13.test(cell)).length >= rows.length ||
    (separator !== "\t" && 3 * others.filter((cell) => readIsbn(cell).ok).length >= others.length);
  const isbnColumns = indexes.map((index) => ({ index, name: `${index + 1}` }));
  return indexes.length > 0 && !isTypedList ? { rows, isbnColumns } : null;
}

/** The table that these lines are, under the first separator that gives an ISBN column. */
export function tableOf(lines: readonly string[], firstLine: number): Table | null {
  const headed = isHeading(lines[0] ?? "");
  for (const separator of SEPARATORS) {
    if (!lines.some((line) => line.includes(separator))) continue;
    const rows = rowsOf(lines, firstLine, separator);
    const table = headed ? headedTable(rows) : bareTable(rows, separator);
    if (table && table.isbnColumns.length <= MAX_ISBN_COLUMNS) return table;
  }
  return null;
}
