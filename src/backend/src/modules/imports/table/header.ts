import type { ImportFile } from "../import-file";
import { FileError } from "../faults";
import type { Cell } from "./cells";
import { readRecords, type CsvRecord } from "./records";

export interface Column<T = unknown> {
  /** Its names, best first. Case, spaces and punctuation don't count. */
  headers: readonly string[];
  cell: Cell<T>;
  /** The header must have it. Columns that share a word here are alternatives: one is enough. */
  required?: true | string;
}

export type Columns = Record<string, Column>;

export interface Header extends CsvRecord {
  delimiter: string;
  /** Whichever of the layouts this header fits. */
  columns: Columns;
  /** Where each of `columns` stands, if the file has it. */
  positions: Map<string, number>;
}

const DELIMITERS = [",", ";", "\t"];
const MAX_TITLE_ROWS = 50;

/** A name without its case and punctuation, for matching. */
export const simplify = (name: string) =>
  name
    .normalize("NFKC")
    .toLowerCase()
    .replace(/\(usd\)|[^\p{L}\p{N}]/gu, "");

export function positionsIn(cells: readonly string[], columns: Columns): Map<string, number> {
  const names = cells.map(simplify);
  const positions = new Map<string, number>();
  for (const [key, { headers }] of Object.entries(columns)) {
    const position = headers.map((name) => names.indexOf(simplify(name))).find((at) => at >= 0);
    if (position !== undefined) positions.set(key, position);
  }
  return positions;
}

/** One phrase for each requirement that `positions` doesn't meet. */
export function missingColumns(positions: Map<string, number>, columns: Columns): string[] {
  const groups = new Map<string, [string, Column][]>();
  for (const [key, column] of Object.entries(columns)) {
    if (!column.required) continue;
    const group = column.required === true ? key : column.required;
    groups.set(group, [...(groups.get(group) ?? []), [key, column]]);
  }
  return [...groups.values()]
    .filter((group) => !group.some(([key]) => positions.has(key)))
    .map((group) => group.map(([, { headers }]) => `"${headers[0]}"`).join(" or "));
}

/** A wrong delimiter can make sound quoting look broken, so a fault only ends the list. */
async function firstRecords(file: ImportFile, delimiter: string) {
  const records: CsvRecord[] = [];
  try {
    for await (const chunk of readRecords(file, delimiter)) {
      records.push(...chunk.records.slice(0, MAX_TITLE_ROWS + 1 - records.length));
      if (records.length > MAX_TITLE_ROWS) break;
    }
  } catch (error) {
    if (error instanceof FileError) return { records, fault: error };
    throw error;
  }
  return { records, fault: null };
}

function checkNames({ cells, positions, line }: Header): void {
  for (const position of positions.values()) {
    const name = cells[position]?.trim() ?? "";
    if (cells.filter((cell) => simplify(cell) === simplify(name)).length > 1) {
      throw new FileError(`Line ${line} names the column "${name}" twice. Remove or rename one.`);
    }
    if (/(?!\$)\p{Sc}/u.test(name)) {
      throw new FileError(`The column "${name}" isn't in US dollars.`);
    }
  }
}

/** Finds the delimiter, the row and the layout that name the most columns. */
export async function findHeader(file: ImportFile, layouts: readonly Columns[]): Promise<Header> {
  const candidates: (Header & { missing: string[] })[] = [];
  let fault: FileError | null = null;
  for (const delimiter of DELIMITERS) {
    const first = await firstRecords(file, delimiter);
    if (first.records.length === 0) fault ??= first.fault;
    for (const record of first.records) {
      for (const columns of layouts) {
        const positions = positionsIn(record.cells, columns);
        const missing = missingColumns(positions, columns);
        candidates.push({ ...record, delimiter, columns, positions, missing });
      }
    }
  }
  candidates.sort((a, b) => b.positions.size - a.positions.size);

  const fitting = candidates.filter(({ missing }) => missing.length === 0);
  // A title can be one column's name. Among real headers the first counts, not the widest.
  const [header = fitting[0]] = fitting
    .filter(({ positions }) => positions.size > 1)
    .sort((a, b) => a.line - b.line);
  if (header) {
    checkNames(header);
    return header;
  }

  const [nearest] = candidates;
  if (fault && !nearest?.positions.size) throw fault;
  const missing = nearest?.missing.join(", and one named ") ?? "as the documentation says";
  throw new FileError(
    nearest?.positions.size
      ? `The header on line ${nearest.line} needs a column named ${missing}.`
      : `No header was found. The file needs a column named ${missing}, with commas, semicolons or tabs between columns.`,
  );
}
