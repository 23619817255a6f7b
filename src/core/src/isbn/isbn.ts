/** Thirteen digits that start with 978 or 979 and pass their checksum. */
export type Isbn13 = string;

export type RefusalCause = "invalid" | "upc" | "other-product";

export interface IsbnRefusal {
  ok: false;
  cause: RefusalCause;
  message: "Invalid ISBN" | "Not a book barcode";
  /** What was wrong, or what to try next, in a few words. */
  hint: string;
}

export type IsbnReading = { ok: true; isbn13: Isbn13; padded: boolean } | IsbnRefusal;

const INVISIBLE = /[\u00ad\u200b-\u200f\u202a-\u202e\u2060-\u2069\ufeff]/g;
const PRODUCT_ADDRESS =
  /^(?:https?:\/\/)?(?:[\w-]+\.)*amazon\.[a-z.]+\/(?:[^?#]*\/)?(?:dp|gp\/product|gp\/aw\/d|gp\/offer-listing|ASIN)\/(\w{10})(?:[/?#]|$)/i;
const ADDRESS = /^(?:https?:\/\/|(?:[\w-]+\.)+[a-z]{2,}\/)\S+$/i;
const ISBN_IN_ADDRESS = /(?<!\d)97[89](?:-?\d){10}(?!\d)/g;
const SYMBOLOGY_PREFIX = /^\][A-Za-z]\d/;
const QUOTES = /^[=\s"'‘’“”«»(<[]+|[\s"'‘’“”«»)>\].,;]+$/g;
const LABEL = /^(?:urn:)?(?:e?ISBN|EAN|ASIN)/i;
/** Books of 1967 to 1974 print an SBN, which is an ISBN-10 less its leading 0. */
const SBN_LABEL = /^S\.?B\.?N[\s:#.]*/i;
/** The 10 or 13 of "ISBN-13". It may also be the first digits of the number, so both are tried. */
const LABEL_SIZE = /^[\s-]?1[03]/;
const LABEL_END = /^[\s:#=."'‘“]+/;
const CATALOGUE_NOTE = /\s*\([^()\d]*[a-z][^()]*\)?$/i;
const SEPARATORS = /[\s\u2010-\u2015\u2212+-]/g;
/** One dot alone is a decimal point. */
const DOTTED = /^\d+(?:\.[\dX]+){2,}$/i;
const SPREADSHEET_EXPONENT = /^\d[.,]\d+E\+?\d+$/i;
/** A script that holds an ISBN as a number writes `9780306406157.0`. */
const EMPTY_FRACTION = /^(\d{7,13})\.0$/;
const ADD_ON_LENGTHS = [0, 2, 5];
const MAX_INPUT_LENGTH = 2000;

function eanCheckDigit(body: string): number {
  let sum = 0;
  for (let i = 0; i < body.length; i++) sum += Number(body[body.length - 1 - i]) * (i % 2 ? 1 : 3);
  return (10 - (sum % 10)) % 10;
}

/** Completes twelve digits with their check digit. */
export const withCheckDigit = (body: string): string => body + eanCheckDigit(body);

const passesEan = (code: string) =>
  /^\d+$/.test(code) && withCheckDigit(code.slice(0, -1)) === code;

function passesIsbn10(code: string): boolean {
  if (!/^\d{9}[\dX]$/.test(code) || /^0+$/.test(code)) return false;
  let sum = 0;
  for (let i = 0; i < 10; i++) sum += (10 - i) * (code[i] === "X" ? 10 : Number(code[i]));
  return sum % 11 === 0;
}

/** 979-0 is sheet music. */
const hasBookPrefix = (code: string) => /^97(?:8|9[1-9])/.test(code);

export const isIsbn13 = (code: string): boolean =>
  code.length === 13 && hasBookPrefix(code) && passesEan(code);

/** The barcode of `length` digits that `code` is, with or without a price add-on. */
function barcodeOf(code: string, length: number): string | null {
  const fits = /^\d+$/.test(code) && ADD_ON_LENGTHS.includes(code.length - length);
  return fits && passesEan(code.slice(0, length)) ? code.slice(0, length) : null;
}

/** An 8-digit UPC is a 12-digit one with a run of zeros left out, at a place that its 7th digit names. */
function passesShortUpc(code: string): boolean {
  if (!/^[01]\d{7}$/.test(code)) return false;
  const [digits, place, check] = [code.slice(0, 6), Number(code[6]), code.slice(7)];
  const kept = place <= 2 ? 3 : Math.min(place + 1, 6);
  const head = digits.slice(0, kept) + (place <= 2 ? place : "");
  const tail = digits.slice(kept) + (place >= 5 ? place : "");
  return passesEan(head.padEnd(11 - tail.length, "0") + tail + check);
}

function refuse(cause: RefusalCause, hint: string): IsbnRefusal {
  const message = cause === "invalid" ? "Invalid ISBN" : "Not a book barcode";
  return { ok: false, cause, message, hint };
}

const accept = (isbn13: Isbn13, padded = false): IsbnReading => ({ ok: true, isbn13, padded });

const fromIsbn10 = (code: string) => withCheckDigit(`978${code.slice(0, 9)}`);

function whyInvalid(code: string): string {
  if (code === "") return "Nothing was entered";
  if (!/^\d+X?$/.test(code)) return "An ISBN holds only digits and a final X";
  if (code.length === 10 || code.length === 13) return "The check digit doesn't match";
  return `An ISBN has 10 or 13 digits, not ${code.length}`;
}

function classify(text: string, restoreZeros: boolean): IsbnReading {
  if (SPREADSHEET_EXPONENT.test(text)) {
    return refuse("invalid", "A spreadsheet shortened it: format the column as text");
  }
  const whole = restoreZeros ? text.replace(EMPTY_FRACTION, "$1") : text;
  const undotted = DOTTED.test(whole) ? whole.replaceAll(".", "") : whole;
  const code = undotted.replace(SEPARATORS, "").toUpperCase();
  if (passesIsbn10(code)) return accept(fromIsbn10(code));

  const ean = barcodeOf(code, 13);
  if (ean && hasBookPrefix(ean)) return accept(ean);
  // An ISBN-13 that lost its last digit passes as a UPC one time in ten.
  if (ean?.startsWith("0") || (barcodeOf(code, 12) && !hasBookPrefix(code))) {
    return refuse("upc", "Paperbacks carry the ISBN inside the front cover");
  }
  if (ean?.startsWith("9790")) return refuse("other-product", "979-0 is sheet music");
  if (ean) return refuse("other-product", "Book barcodes start with 978 or 979");

  const padded = code.padStart(10, "0");
  if (restoreZeros && code.length >= 7 && passesIsbn10(padded)) {
    return accept(fromIsbn10(padded), true);
  }
  return code.length === 8 && (passesEan(code) || passesShortUpc(code))
    ? refuse("other-product", "Book barcodes start with 978 or 979")
    : refuse("invalid", whyInvalid(code));
}

/** A shop's address for a book. One that names two books names neither. */
function isbnInAddress(text: string): Isbn13 | null {
  const numbers = ADDRESS.test(text) ? (text.match(ISBN_IN_ADDRESS) ?? []) : [];
  const [isbn13, other] = new Set(numbers.map((each) => each.replaceAll("-", "")).filter(isIsbn13));
  return isbn13 && !other ? isbn13 : null;
}

function read(input: string, restoreZeros: boolean): IsbnReading {
  if (isIsbn13(input)) return accept(input);
  if (input.length > MAX_INPUT_LENGTH) return refuse("invalid", "Far too long for an ISBN");

  const text = input.normalize("NFKC").replace(INVISIBLE, "").trim();
  const asin = PRODUCT_ADDRESS.exec(text)?.[1];
  if (asin) return classify(asin, false);
  const addressed = isbnInAddress(text);
  if (addressed) return accept(addressed);

  const bare = text.replace(SYMBOLOGY_PREFIX, "").replace(CATALOGUE_NOTE, "").replace(QUOTES, "");
  if (SBN_LABEL.test(bare)) {
    const number = bare.replace(SBN_LABEL, "");
    return classify(number.replace(/[^\dX]/gi, "").length === 9 ? `0${number}` : number, false);
  }
  if (!LABEL.test(bare)) return classify(bare, restoreZeros);

  const labelled = bare.replace(LABEL, "");
  const withoutSize = classify(labelled.replace(LABEL_SIZE, "").replace(LABEL_END, ""), false);
  if (withoutSize.ok) return withoutSize;
  const whole = classify(labelled.replace(LABEL_END, ""), false);
  return whole.ok ? whole : withoutSize;
}

/** Reads what a camera, a hardware scanner or a person gives. Never repairs a number. */
export const readIsbn = (input: string): IsbnReading => read(input, false);

/** For pasted lists and imported files: also restores leading zeros that a spreadsheet dropped. */
export const readListedIsbn = (input: string): IsbnReading => read(input, true);
