import { readIsbn, readListedIsbn, type IsbnReading } from "../isbn/isbn";

/** Something in a list that is, or was meant as, an ISBN. */
export interface Entry {
  input: string;
  reading: IsbnReading;
}

const LIST_MARKER = /^(?:[-*•]|\d{1,3}[.)])\s+/;
/** The most words that one ISBN is spelled in: `ISBN 13 : 978 0 306 40615 7`. */
const MAX_WORDS = 8;
const MIN_ISBN_DIGITS = 9;

/** Catalogue exports write an empty cell as `=""` or `[]`. */
export const isFilled = (cell: string): boolean => !/^(?:=?""|\[\]|)$/.test(cell);

/** Has digits enough to be an ISBN that lost its leading zeros. */
export const holdsLongNumber = (text: string): boolean => digitCount(text) >= MIN_ISBN_DIGITS - 2;

const digitCount = (text: string) => text.replace(/\D/g, "").length;

export const invalidBecause = (hint: string): IsbnReading => ({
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
    const long = leftover.filter(holdsLongNumber);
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

export function entriesOfCell(cell: string, restoreZeros: boolean): Entry[] {
  const input = cell.replace(LIST_MARKER, "");
  // Only a bare number can have come from a spreadsheet's number cell.
  const mayPad = restoreZeros && /^\d+(?:X|\.0)?$/i.test(input);
  const whole = { input, reading: (mayPad ? readListedIsbn : readIsbn)(input) };
  if (!/\s/.test(input) || (whole.reading.ok && digitCount(input) < 2 * MIN_ISBN_DIGITS + 1)) {
    return [whole];
  }
  const entries = entriesAmongWords(input);
  return entries.length > 1 || entries[0]?.reading.ok ? entries : [whole];
}
