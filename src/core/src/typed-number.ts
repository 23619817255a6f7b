const SPELLINGS: [pattern: RegExp, toPlain: (text: string) => string][] = [
  [/^(\d+\.?\d{0,2}|\.\d{1,2})$/, (text) => text],
  [/^[1-9]\d{0,2}(,\d{3})+(\.\d{0,2})?$/, (text) => text.replaceAll(",", "")],
  // Some keypads offer only a comma as the decimal mark.
  [/^\d*,\d{1,2}$/, (text) => text.replace(",", ".")],
  [/^[1-9]\d{0,2}( \d{3})+$/, (text) => text.replaceAll(" ", "")],
];

/**
 * Reads a number as people type it: `1,000,000`, `$5`, `15%`, `4,50`, `250k`, `1.5M`.
 * Gives null where it would have to guess, as for `250.000`.
 */
export function parseTypedNumber(input: string): number | null {
  const [, minus, digits = "", suffix] =
    /^([-−])?\$? ?(.*?) ?([km%$])?$/.exec(input.normalize("NFKC").trim().toLowerCase()) ?? [];
  const toPlain = SPELLINGS.find(([pattern]) => pattern.test(digits))?.[1];
  if (!toPlain) return null;
  const exponent = suffix === "k" ? 3 : suffix === "m" ? 6 : 0;
  return Number(`${minus ? "-" : ""}${toPlain(digits)}e${exponent}`);
}

/**
 * For a rank or a count. `100,00` and `100.00` are slips for 100,000 as likely as for 100, so a
 * decimal mark needs a `k` or `M` after it.
 */
export function parseTypedWhole(input: string): number | null {
  const text = input.normalize("NFKC").trim();
  const value = /[$%]|[.,]\d{0,2}$/.test(text) ? null : parseTypedNumber(text);
  return Number.isInteger(value) ? value : null;
}
