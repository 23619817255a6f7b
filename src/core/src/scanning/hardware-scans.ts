import { isIsbn13, readIsbn, type IsbnReading, type IsbnRefusal } from "../isbn/isbn";

const ISBN_LENGTH = 13;
/** UPC and EAN, each alone and with a 2- or 5-digit price add-on. */
const BARCODE_LENGTHS = [12, 13, 14, 15, 17, 18];
/** Ten barcodes with add-ons. */
const MAX_JOINED_DIGITS = 180;
/** A terminator, or the start of the next scan's symbology prefix such as `]E0`. */
const BOUNDARY = /[\t\r\n]+|(?=\]E\d)/;
/** A price add-on that the scanner sends as a barcode of its own. */
const LONE_ADD_ON = /^\]E(?:1\d{2}|2\d{5})$/;
/** The letter by which some makers name a barcode's kind. */
const CODE_ID = /^[A-Z](?=\d{12})/i;
/** From a scanner that is set to send ISBN-10s and add-ons. */
const ISBN_10_WITH_ADD_ON = /^(?!97[89])(\d{9}[\dX])\d{5}$/i;
/** What the digit keys type on Czech, Slovak, French, Belgian and Lithuanian layouts, and with Shift. */
const DIGIT_KEYS_ELSEWHERE = /^(?=.*[^\d+-])[\d+ěščřžýáíéľť&"'(§è!çà_ąęėįšųū@#$%^*)-]{10,18}$/;

const invalid = (hint: string): IsbnRefusal => ({
  ok: false,
  cause: "invalid",
  message: "Invalid ISBN",
  hint,
});

const isBarcode = (reading: IsbnReading) => reading.ok || reading.cause !== "invalid";

/**
 * Cuts digits into whole barcodes that pass their checksums. Five digits of a cut-off scan and then
 * a whole ISBN pass as "an ISBN with an add-on" one time in ten, so no barcode may reach over a
 * place where an ISBN starts and whole barcodes run on to the end.
 */
function cutIntoBarcodes(digits: string): IsbnReading[] | undefined {
  const readingsFrom = new Map<number, IsbnReading[]>([[digits.length, []]]);
  let limit = digits.length;
  for (let from = digits.length - 1; from >= 0; from--) {
    for (const to of BARCODE_LENGTHS.map((length) => from + length)) {
      const rest = to <= limit && readingsFrom.get(to);
      const reading = rest && readIsbn(digits.slice(from, to));
      if (reading && isBarcode(reading)) readingsFrom.set(from, [reading, ...rest]);
    }
    if (readingsFrom.get(from)?.[0]?.ok) limit = from;
  }
  return readingsFrom.get(0);
}

const holdsIsbn = (digits: string) =>
  [...digits].some((_, start) => isIsbn13(digits.slice(start, start + ISBN_LENGTH)));

function readScan(scan: string): IsbnReading[] {
  if (/^\d+$/.test(scan) && scan.length <= MAX_JOINED_DIGITS && holdsIsbn(scan)) {
    return cutIntoBarcodes(scan) ?? [invalid("Two scans ran together: scan again")];
  }
  const reading = readIsbn(scan);
  if (isBarcode(reading)) return [reading];
  const isbn10 = readIsbn(ISBN_10_WITH_ADD_ON.exec(scan)?.[1] ?? "");
  if (isbn10.ok) return [isbn10];
  return DIGIT_KEYS_ELSEWHERE.test(scan)
    ? [invalid("Match the scanner's keyboard layout to this phone's")]
    : [reading];
}

/** Reads what a hardware scanner typed, which may be several scans. Never guesses at a book. */
export function readHardwareScans(text: string): IsbnReading[] {
  return text
    .split(BOUNDARY)
    .map((part) => part.trim().replace(CODE_ID, ""))
    .filter((part) => part !== "" && !LONE_ADD_ON.test(part))
    .flatMap(readScan);
}
