import type { Isbn13 } from "./isbn";

/** Null for a 979 number, which has no ten-digit form. */
export function isbn10Of(isbn13: Isbn13): string | null {
  if (!isbn13.startsWith("978")) return null;
  const body = isbn13.slice(3, 12);
  const check = [...body].reduce((sum, digit, at) => sum + Number(digit) * (at + 1), 0) % 11;
  return body + (check === 10 ? "X" : check);
}
