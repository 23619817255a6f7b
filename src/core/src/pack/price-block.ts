import type { BookKey } from "./format";
import { FIGURES, type Figure, type PriceRow } from "./price-row";

/*
 * Neighbouring books are stored together, one figure after another, as variable-length integers.
 * Like beside like is what lets gzip shrink them: a column that the data lacks costs almost nothing.
 */

export const BOOKS_PER_BLOCK = 128;

/**
 * `dates` is an update's way to say that books were seen again at the same figures, as they are
 * when a whole file is imported daily. Each row dates the base's books from its key to the next
 * row's. Null leaves them their own dates.
 */
export const PRICES_SCHEMA = `
  CREATE TABLE blocks (first_key INTEGER PRIMARY KEY, figures BLOB NOT NULL, bindings TEXT NOT NULL);
  CREATE TABLE dates (first_key INTEGER PRIMARY KEY, minute INTEGER)`;

export interface PriceBlock {
  first_key: BookKey;
  figures: Uint8Array;
  /** A JSON list, which the last column of `figures` points into. */
  bindings: string;
}

export type KeyedPriceRow = [key: BookKey, row: PriceRow];

/** A figure is stored as its distance from an earlier one of its row, where the two run close. */
const NEAR: Partial<Record<Figure, Figure>> = {
  avgRank90: "salesRank",
  otherUsed: "lowestUsed",
  buyBox: "lowestUsed",
  secondNew: "lowestNew",
  marketplaceNew: "lowestNew",
  fbmCount: "usedOfferCount",
  avg90: "buyBox",
  avg180: "avg90",
  avg365: "avg180",
};

/** Times run close to the row before's instead. */
function baseline(figure: Figure, row: PriceRow, minuteBefore?: number | null): number {
  if (figure === "seenMinute") return minuteBefore ?? 0;
  const near = NEAR[figure];
  return near ? (row[near] ?? baseline(near, row)) : 0;
}

const hasBaseline = (figure: Figure) => figure === "seenMinute" || figure in NEAR;

/** 0, -1, 1, -2… as 0, 1, 2, 3… */
const fold = (value: number) => (value < 0 ? -2 * value - 1 : 2 * value);
const unfold = (code: number) => (code % 2 === 1 ? -(code + 1) / 2 : code / 2);

/** `rows` must be in the order of their keys. */
export function encodeBlock(rows: readonly KeyedPriceRow[]): PriceBlock {
  const bytes: number[] = [];
  // By division, since JavaScript's shifts stop at 32 bits.
  function write(value: number) {
    let rest = value;
    for (; rest >= 128; rest = Math.floor(rest / 128)) bytes.push(128 + (rest % 128));
    bytes.push(rest);
  }

  const firstKey = rows[0]?.[0] ?? 0;
  write(rows.length);
  rows.forEach(([key], at) => write(key - (rows[at - 1]?.[0] ?? firstKey)));
  for (const figure of FIGURES) {
    const isRelative = hasBaseline(figure);
    let before: PriceRow | undefined;
    for (const [, row] of rows) {
      const value = row[figure];
      if (value === null) write(0);
      else
        write(1 + (isRelative ? fold(value - baseline(figure, row, before?.seenMinute)) : value));
      before = row;
    }
  }
  const bindings = [...new Set(rows.map(([, row]) => row.binding))].sort();
  for (const [, row] of rows) write(bindings.indexOf(row.binding));
  return {
    first_key: firstKey,
    figures: Uint8Array.from(bytes),
    bindings: JSON.stringify(bindings),
  };
}

function readNumbers(bytes: Uint8Array): number[] {
  const numbers: number[] = [];
  for (let at = 0, value = 0, scale = 1; at < bytes.length; at++) {
    const byte = bytes[at] ?? 0;
    value += (byte & 127) * scale;
    scale *= 128;
    if (byte >= 128) continue;
    numbers.push(value);
    value = 0;
    scale = 1;
  }
  return numbers;
}

/** Reads a block only as far as it takes to make any one row, which is all that a scan needs. */
export function openBlock({ first_key, figures, bindings }: PriceBlock) {
  const numbers = readNumbers(figures);
  const count = numbers[0] ?? 0;
  if (numbers.length !== 1 + count * (FIGURES.length + 2)) {
    throw new Error("A block of the price pack is cut short.");
  }
  const names = JSON.parse(bindings) as (string | null)[];
  /** The keys are column 0, and the figures follow. */
  const cell = (column: number, at: number) => numbers[1 + column * count + at] ?? 0;

  const keys: BookKey[] = [];
  const minutes: (number | null)[] = [];
  for (let at = 0; at < count; at++) {
    keys.push((keys[at - 1] ?? first_key) + cell(0, at));
    const code = cell(1 + FIGURES.indexOf("seenMinute"), at);
    minutes.push(code === 0 ? null : unfold(code - 1) + (minutes[at - 1] ?? 0));
  }

  function rowAt(at: number): PriceRow {
    const row = { binding: names[cell(1 + FIGURES.length, at)] ?? null } as PriceRow;
    FIGURES.forEach((figure, column) => {
      const code = cell(1 + column, at) - 1;
      if (code < 0) row[figure] = null;
      else if (!hasBaseline(figure)) row[figure] = code;
      else row[figure] = unfold(code) + baseline(figure, row, minutes[at - 1]);
    });
    return row;
  }

  return {
    find: (key: BookKey) => (keys.includes(key) ? rowAt(keys.indexOf(key)) : undefined),
    all: () => keys.map((key, at): KeyedPriceRow => [key, rowAt(at)]),
  };
}
