import { entriesOfCell, isFilled, type Entry } from "./entries";

/**
 * One cell and the separator after it. These hold a separator without ending the cell: quotes
 * around the whole cell, a note such as `(v. 1, pbk.)`, and a decimal comma as in `9,78031E+12`.
 */
const CELL =
  /[ ]*(?:=?"((?:[^"]|"")*)"[ ]*|(\d,\d+E\+\d+|(?:\([^()\t]{0,80}\)|[^\t,;|，、；])*))([\t,;|，、；]|$)/giy;

/** Text that could be an ISBN must not hide in a note, so its brackets are dropped. */
const BRACKETED_NUMBERS = /\(([^()]{0,80}?\d[\d-]{8}[^()]{0,80})\)/g;

function splitLine(line: string): string[] {
  const cells: string[] = [];
  for (const [, quoted, plain, separator] of line.matchAll(CELL)) {
    cells.push((quoted?.replaceAll('""', '"') ?? plain ?? "").trim());
    if (separator === "") break;
  }
  return cells;
}

/**
 * The entries of a line that is no table's row. One short number in eleven passes as an ISBN once
 * it is padded, so zeros are restored only where the line holds nothing but numbers.
 */
export function entriesOfLine(line: string): Entry[] {
  const cells = splitLine(line.replace(BRACKETED_NUMBERS, " $1 ")).filter(isFilled);
  const onlyNumbers = cells.every((cell) => /^\W*\d[\dX\W]{6,}$/i.test(cell));
  return cells.flatMap((cell) => entriesOfCell(cell, onlyNumbers));
}
