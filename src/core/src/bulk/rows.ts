import Papa from "papaparse";
import { isFilled } from "./entries";

/** Tabs first: a spreadsheet copies with them, and its cells may hold any of the others. */
export const SEPARATORS = ["\t", ",", ";", "|"] as const;
export type Separator = (typeof SEPARATORS)[number];

export interface Row {
  /** Where it starts, from 1. A quoted cell may run over several lines. */
  line: number;
  cells: string[];
}

/** Null where a quote doesn't pair up. */
function parseQuoted(text: string, delimiter: Separator): string[][] | null {
  const { data, errors } = Papa.parse<string[]>(text, { delimiter, newline: "\n" });
  return errors.length === 0 ? data : null;
}

/** The rows that hold anything. A stray quote is text, and hides no line after it. */
export function rowsOf(lines: readonly string[], firstLine: number, separator: Separator): Row[] {
  const records =
    parseQuoted(lines.join("\n"), separator) ??
    lines.map((line) => parseQuoted(line, separator)?.[0] ?? line.split(separator));
  let next = firstLine;
  return records
    .map((record) => {
      const line = next;
      next += record.join("").split("\n").length;
      return { line, cells: record.map((cell) => cell.trim()) };
    })
    .filter(({ cells }) => cells.some(isFilled));
}
