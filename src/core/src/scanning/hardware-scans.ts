import { isIsbn13, readIsbn, type IsbnReading, type IsbnRefusal } from "../isbn/isbn";

const ISBN_LENGTH = 13;
/** UPC and EAN, each alone and with a 2- or 5-digit price add-on. */
const BARCODE_LENGTHS = [12, 13, 14, 15, 17, 18];
/** Ten barcodes with add-ons. */
const MAX_JOINED_DIGITS = 180;
/** A terminator, or the start of the next scan's symbology prefix such as `]E0`. */
const BOUNDARY = /[\t\r\n]+|(?=\]E\d)/;

const RAN_TOGETHER: IsbnRefusal = {
  ok: false,
  cause: "invalid",
  message: "Invalid ISBN",
  hint: "Two scans ran together: scan again",
};

function isbnStarts(digits: string): number[] {
  return [...digits]
    .map((_, start) => start)
    .filter((start) => isIsbn13(digits.slice(start, start + ISBN_LENGTH)));
}

const isBarcode = (reading: IsbnReading) => reading.ok || reading.cause !== "invalid";

/**
 * Cuts digits into whole barcodes that pass their checksums. Five digits of a cut-off scan and then
 * a whole ISBN pass as "an ISBN with an add-on" one time in ten, so no barcode may have the start
 * of an ISBN inside it.
 */
function readDigits(digits: string): IsbnReading[] {
  const starts = isbnStarts(digits);
  if (starts.length === 0) return [readIsbn(digits)];

  const readingsUpTo = new Map<number, IsbnReading[]>([[0, []]]);
  for (let from = 0; from < digits.length; from++) {
    const before = readingsUpTo.get(from);
    if (!before) continue;
    const limit = starts.find((start) => start > from) ?? digits.length;
    for (const to of BARCODE_LENGTHS.map((length) => from + length)) {
      const reading = readIsbn(digits.slice(from, to));
      if (to <= limit && isBarcode(reading)) readingsUpTo.set(to, [...before, reading]);
    }
  }
  return readingsUpTo.get(digits.length) ?? [RAN_TOGETHER];
}

/** Reads what a hardware scanner typed, which may be several scans. Never guesses at a book. */
export function readHardwareScans(text: string): IsbnReading[] {
  return text
    .split(BOUNDARY)
    .map((part) => part.trim())
    .filter((part) => part !== "")
    .flatMap((part) =>
      /^\d+$/.test(part) && part.length <= MAX_JOINED_DIGITS ? readDigits(part) : readIsbn(part),
    );
}

/** The book that a scanner typed onto the end of a field meant for something else. */
export function trailingIsbn(text: string): string | null {
  const digits = /\d*$/.exec(text)?.[0] ?? "";
  const [start, ...others] = isbnStarts(digits);
  if (start === undefined || others.length > 0) return null;
  return readIsbn(digits.slice(start)).ok ? digits.slice(start) : null;
}
