import { formatCount } from "../format";
import { readIsbn, readListedIsbn, type Isbn13, type IsbnReading } from "./isbn";
import { splitIntoRows } from "./list-cells";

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
  invalid: { input: string; message: string; hint: string }[];
}

export type IsbnListReading = IsbnList | { ok: false; message: string };

interface Entry {
  input: string;
  reading: IsbnReading;
}

const ISBN_HEADING = /^(?:e?isbn|ean|asin|barcode)s?(?:[\s_-]*\(?1[03]\)?|\s+(?:number|list))?:?$/i;
const LIST_MARKER = /^(?:[-*•]|\d{1,3}[.)])\s+/;
const EMPTY_TEXT_CELL = /^=?""$/;
/** The most words that one ISBN is spelled in: `ISBN 13 : 978 0 306 40615 7`. */
const MAX_WORDS = 8;
const MIN_ISBN_DIGITS = 9;

const digitCount = (text: string) => text.replace(/\D/g, "").length;

const invalidBecause = (hint: string): IsbnReading => ({
  ok: false,
  cause: "invalid",
  message: "Invalid ISBN",
  hint,
});

/** The ISBN that several words spell. Ten digits in groups could be any numbers; thirteen can't. */
function spelledAt(words: string[], start: number): (Entry & { length: number }) | null {
  if (!/^(?:97[89]|ISBN)/i.test(words[start] ?? "")) return null;
  for (let length = Math.min(MAX_WORDS, words.length - start); length > 1; length--) {
    const parts = words.slice(start, start + length);
    const input = parts.join(" ");
    const number = input.replace(/^ISBN(?:[\s-]?1[03]\b)?/i, "").replace(/[^\dX]/gi, "");
    const fits = number.length === 13 || (number.length === 10 && /^(?!97[89])/.test(number));
    const reading = fits ? readIsbn(input) : null;
    if (reading?.ok) return { input, reading, length };
  }
  return null;
}

/** Whole ISBNs among the words of a cell. Other words count only if they could be a mistyped one. */
function entriesAmongWords(cell: string): Entry[] {
  const words = cell.split(/\s+/);
  const entries: Entry[] = [];
  let leftover: string[] = [];
  const reportLeftover = () => {
    const long = leftover.filter((word) => digitCount(word) >= MIN_ISBN_DIGITS - 2);
    const spelled = leftover.filter((word) => /^[\dX-]+$/i.test(word)).join(" ");
    const isSpelled = /^97[89]\b/.test(spelled) || long.length === 0;
    const suspects = isSpelled && digitCount(spelled) >= MIN_ISBN_DIGITS ? [spelled] : long;
    for (const input of suspects) entries.push({ input, reading: refusalOf(input) });
    leftover = [];
  };
  for (let index = 0; index < words.length;) {
    const word = words[index] ?? "";
    // After a lone 978, ten digits are the tail of a mistyped ISBN-13, whatever their checksum.
    const isTail = /^97[89]-?$/.test(leftover.at(-1) ?? "") && digitCount(word) <= 10;
    const reading = digitCount(word) >= MIN_ISBN_DIGITS && !isTail ? readIsbn(word) : null;
    const found = reading?.ok ? { input: word, reading, length: 1 } : spelledAt(words, index);
    if (found) {
      reportLeftover();
      entries.push(found);
    } else {
      leftover.push(word);
    }
    index += found?.length ?? 1;
  }
  reportLeftover();
  return entries;
}

function refusalOf(input: string): IsbnReading {
  const reading = readIsbn(input);
  return reading.ok ? invalidBecause("Put an ISBN with spaces on a line of its own") : reading;
}

function entriesOfCell(cell: string, restoreZeros: boolean): Entry[] {
  const input = cell.replace(LIST_MARKER, "");
  // Only a bare number can have come from a spreadsheet's number cell.
  const mayPad = restoreZeros && /^\d+X?$/i.test(input);
  const whole = { input, reading: (mayPad ? readListedIsbn : readIsbn)(input) };
  if (!/\s/.test(input) || (whole.reading.ok && digitCount(input) < 2 * MIN_ISBN_DIGITS + 1)) {
    return [whole];
  }
  const entries = entriesAmongWords(input);
  return entries.length > 1 || entries[0]?.reading.ok ? entries : [whole];
}

/**
 * One short number in eleven passes as an ISBN once it is padded, so zeros are restored only where
 * nothing but ISBNs is expected: under an ISBN heading, or in a row that holds nothing else.
 */
function entriesOfRow(row: string[], isbnColumns: number[] | null): Entry[] {
  const isFilled = (cell: string) => cell !== "" && !EMPTY_TEXT_CELL.test(cell);
  const cells = row.filter((_, column) => isbnColumns?.includes(column) ?? true).filter(isFilled);
  const onlyIsbns = isbnColumns !== null || cells.every((cell) => /^\W*\d[\dX\W]{6,}$/i.test(cell));
  const entries = cells.flatMap((cell) => entriesOfCell(cell, onlyIsbns));
  const input = row.filter(isFilled).join(" ");
  return entries.length === 0 && input !== ""
    ? [{ input, reading: invalidBecause("This row's ISBN column is empty") }]
    : entries;
}

function* entriesOf(text: string): Generator<Entry> {
  let heading: { width: number; isbnColumns: number[] } | null = null;
  for (const row of splitIntoRows(text)) {
    const isbnColumns = row.flatMap((cell, column) => (ISBN_HEADING.test(cell) ? [column] : []));
    if (isbnColumns.length > 0 && row.every((cell) => digitCount(cell) < MIN_ISBN_DIGITS - 2)) {
      heading = { width: row.length, isbnColumns };
    } else {
      yield* entriesOfRow(row, heading?.width === row.length ? heading.isbnColumns : null);
    }
  }
}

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
  const paddedFrom = new Map<Isbn13, string | null>();
  const invalid = new Map<string, IsbnList["invalid"][number]>();
  let validCount = 0;
  let invalidCount = 0;
  for (const { input, reading } of entriesOf(text)) {
    if (!reading.ok) {
      if (++invalidCount > MAX_INVALID_ENTRIES) {
        const count = formatCount(MAX_INVALID_ENTRIES);
        return refuse(`Over ${count} entries aren't ISBNs. Paste only the ISBN column`);
      }
      invalid.set(input, { input: shown(input), message: reading.message, hint: reading.hint });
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
  if (validCount + invalidCount === 0) return refuse("Paste at least one ISBN");
  return {
    ok: true,
    isbns: [...paddedFrom.keys()],
    repeatCount: validCount - paddedFrom.size,
    padded: [...paddedFrom].flatMap(([isbn13, input]) => (input ? [{ input, isbn13 }] : [])),
    invalid: [...invalid.values()],
  };
}
