import { fields, MAX_CENTS, readListedIsbn, type Cents, type Isbn13 } from "@scanner/core";
import type { ImportReport } from "../import-report";
import { RowError } from "../faults";
import { readClock, readMoment, type Moment } from "./dates";
import { MAX_FIGURE_LENGTH, type Habits, type Notation } from "./notation";
import { decimalMarkShownBy, readNumber } from "./numbers";

export interface CellContext {
  notation: Notation;
  /** Counts the row under `phrase` in the summary, if the row turns out good. */
  remark: ImportReport["remark"];
}

export interface Cell<T> {
  /**
   * Gets trimmed text that isn't empty. A RowError's message continues a sentence that begins
   * with the column and the value: `amount "abc"` + ` isn't a number`.
   */
  read(text: string, context: CellContext): T;
  /** What this column's values may show about the file. */
  shows?: keyof Habits;
}

export const MAX_TEXT_LENGTH = 2000;

/** One line, without control characters or half surrogates, which PostgreSQL can't store. */
export const tidyText = (written: string): string =>
  written.replace(/[\s\p{Cc}\p{Cs}]{2,}|[^\S ]|[\p{Cc}\p{Cs}]/gu, " ").trim();

export const text: Cell<string> = {
  read(written) {
    if (written.length > MAX_TEXT_LENGTH) throw new RowError("is over 2,000 characters long");
    return tidyText(written);
  },
};

export const isbn: Cell<Isbn13> = {
  read(written, { remark }) {
    const reading = readListedIsbn(written);
    if (!reading.ok) {
      const hint = reading.cause === "upc" ? "It is a UPC" : reading.hint;
      throw new RowError(`isn't an ISBN. ${hint}`);
    }
    if (reading.padded) remark("ISBNs padded with the leading zeros that a spreadsheet dropped");
    return reading.isbn13;
  },
};

function figure<T>(shows: keyof Habits, read: (written: string, notation: Notation) => T): Cell<T> {
  return {
    shows,
    read(written, { notation }) {
      if (written.length > MAX_FIGURE_LENGTH) throw new RowError("is far too long");
      return read(written, notation);
    },
  };
}

function notNegative(cell: Cell<number>): Cell<number> {
  return {
    ...cell,
    read(written, context) {
      const value = cell.read(written, context);
      if (value < 0) throw new RowError("can't be negative");
      return value;
    },
  };
}

/** Rounded half up to a cent. */
export const signedMoney: Cell<Cents> = figure("decimal", (written, notation) => {
  const { negative, whole, fraction } = readNumber(written, notation);
  const cents = Number(whole + fraction.padEnd(2, "0").slice(0, 2));
  const rounded = cents + (fraction.charAt(2) >= "5" ? 1 : 0);
  if (rounded > MAX_CENTS) throw new RowError("is over $1,000,000");
  return negative ? 0 - rounded : rounded;
});

export const money = notNegative(signedMoney);

/** A whole number. A rank may be written `#1,204`. */
export const signedCount: Cell<number> = figure("decimal", (written, notation) => {
  if (written.includes("$")) throw new RowError("is a price, not a whole number");
  const digits = written.startsWith("#") ? written.slice(1) : written;
  const { negative, whole, fraction } = readNumber(digits, notation, "whole");
  if (Number(fraction) > 0) throw new RowError("isn't a whole number");
  if (fraction === "000" && decimalMarkShownBy(digits) === null) {
    throw new RowError(`could be ${whole} or ${whole}000. Write it without a separator`);
  }
  if (Number(whole) > fields.MAX_RANK) throw new RowError("is too large");
  return negative ? 0 - Number(whole) : Number(whole);
});

export const count = notNegative(signedCount);

/** For values such as coordinates, in which a lone separator can only be the decimal mark. */
export const decimal: Cell<number> = figure("decimal", (written, notation) => {
  const { negative, whole, fraction } = readNumber(written, notation, "fraction");
  return Number(`${negative ? "-" : ""}${whole}.${fraction}0`);
});

export const moment: Cell<Moment> = figure("dateOrder", readMoment);

/** `14:30`, up to `24:00`. */
export const time: Cell<string> = {
  read(written) {
    const minutes = Math.floor(readClock(written) / 60_000);
    return [Math.floor(minutes / 60), minutes % 60].map((n) => `${n}`.padStart(2, "0")).join(":");
  },
};
