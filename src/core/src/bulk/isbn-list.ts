import { formatCount } from "../format";
import type { Isbn13 } from "../isbn/isbn";
import { readSections } from "./sections";

export const MAX_LIST_ISBNS = 500;
/** Room for 500 rows of a wide spreadsheet, and a bound on the time that reading takes. */
export const MAX_LIST_CHARACTERS = 200_000;
const MAX_INVALID_ENTRIES = 5000;
const MAX_SHOWN_LENGTH = 80;

export interface IsbnList {
  ok: true;
  /** Each book once, in the order of the list. */
  isbns: Isbn13[];
  repeatCount: number;
  /** Books that only an entry with its leading zeros restored names. */
  padded: { input: string; isbn13: Isbn13 }[];
  /** In order. Lines count from 1. */
  invalid: { line: number; input: string; message: string; hint: string }[];
}

export type IsbnListReading = IsbnList | { ok: false; message: string };

const shown = (input: string) =>
  input.length > MAX_SHOWN_LENGTH ? `${[...input].slice(0, MAX_SHOWN_LENGTH).join("")}…` : input;

const refuse = (message: string): IsbnListReading => ({ ok: false, message });

/** Reads a pasted list: lines, commas, tabs, semicolons, spaces between ISBNs, or a spreadsheet. */
export function readIsbnList(text: string): IsbnListReading {
  if (text.length > MAX_LIST_CHARACTERS) {
    return refuse(
      `That's ${formatCount(text.length)} characters. The limit is ${MAX_LIST_ISBNS} ISBNs ` +
        `in ${formatCount(MAX_LIST_CHARACTERS)} characters`,
    );
  }
  const pasted = readSections(text);
  if (!pasted.ok) return pasted;

  const paddedFrom = new Map<Isbn13, string | null>();
  const invalid: IsbnList["invalid"] = [];
  let validCount = 0;
  for (const { line, input, reading } of pasted.entries) {
    if (!reading.ok) {
      if (invalid.length === MAX_INVALID_ENTRIES) {
        const count = formatCount(MAX_INVALID_ENTRIES);
        return refuse(`Over ${count} entries aren't ISBNs. Paste only the ISBN column`);
      }
      invalid.push({ line, input: shown(input), message: reading.message, hint: reading.hint });
      continue;
    }
    validCount++;
    const onlyPadded = reading.padded && paddedFrom.get(reading.isbn13) !== null;
    paddedFrom.set(reading.isbn13, onlyPadded ? input : null);
  }
  if (paddedFrom.size > MAX_LIST_ISBNS) {
    const count = formatCount(paddedFrom.size);
    return refuse(`That's ${count} different ISBNs. The limit is ${MAX_LIST_ISBNS} at a time`);
  }
  if (validCount + invalid.length === 0) return refuse("Paste at least one ISBN");
  return {
    ok: true,
    isbns: [...paddedFrom.keys()],
    repeatCount: validCount - paddedFrom.size,
    padded: [...paddedFrom].flatMap(([isbn13, input]) => (input ? [{ input, isbn13 }] : [])),
    invalid,
  };
}
