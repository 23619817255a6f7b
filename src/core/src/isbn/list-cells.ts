const LINE_BREAK = /\r\n|[\n\r\v\f\u0085\u2028\u2029]/;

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

/** The trimmed cells of each line. A quote never reaches past its line, so a stray one hides nothing. */
export const splitIntoRows = (text: string): string[][] =>
  text.split(LINE_BREAK).map((line) => splitLine(line.replace(BRACKETED_NUMBERS, " $1 ")));
