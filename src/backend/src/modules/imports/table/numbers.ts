import { RowError } from "../faults";
import type { DecimalMark, Notation } from "./notation";

/** Kept as digits, so that no amount passes through floating point. */
export interface WrittenNumber {
  negative: boolean;
  whole: string;
  fraction: string;
}

const PLAIN = /^(\d+)(?:\.(\d\d?))?$/;
const DOLLAR = /^(?:US ?\$|USD|\$)\s*|\s*(?:US ?\$|USD|\$)$/i;
const OTHER_CURRENCY = /\p{Sc}|\b(?:EUR|GBP|CAD|AUD|JPY|INR|MXN|BRL|CHF)\b/iu;
const SIGN = /^[-+−–]\s*/;
const FORMS: Record<DecimalMark, RegExp> = {
  point: /^(\d*|[1-9]\d{0,2}([,\s'’])\d{3}(?:\2\d{3})*)(?:\.(\d+))?$/,
  comma: /^(\d*|[1-9]\d{0,2}([.\s'’])\d{3}(?:\2\d{3})*)(?:,(\d+))?$/,
};

/** Takes off `$` and the sign, in either order, and an accountant's brackets. */
function unwrap(text: string): { negative: boolean; digits: string } {
  const bracketed = /^\((.+)\)$/.exec(text)?.[1];
  const signed = (bracketed ?? text).replace(DOLLAR, "");
  const sign = SIGN.exec(signed)?.[0] ?? "";
  return {
    negative: bracketed !== undefined || /[-−–]/.test(sign),
    digits: signed.slice(sign.length).replace(DOLLAR, ""),
  };
}

function readAs(mark: DecimalMark, digits: string): Omit<WrittenNumber, "negative"> | null {
  const [matched, whole = "", , fraction = ""] = FORMS[mark].exec(digits) ?? [];
  return matched ? { whole: whole.replace(/\D/g, ""), fraction } : null;
}

/** The decimal mark that this number alone proves: `12,50` and `1,234,567` do, `1,234` doesn't. */
export function decimalMarkShownBy(text: string): DecimalMark | null {
  const { digits } = unwrap(text);
  const asPoint = FORMS.point.test(digits);
  if (asPoint === FORMS.comma.test(digits)) return null;
  return asPoint ? "point" : "comma";
}

/**
 * `onlySense` is for a column in which just one reading of `1.234` is possible. It applies when
 * nothing else in the file shows a decimal mark.
 */
export function readNumber(
  text: string,
  notation: Notation,
  onlySense?: "whole" | "fraction",
): WrittenNumber {
  const plain = PLAIN.exec(text);
  if (plain) return { negative: false, whole: plain[1] ?? "", fraction: plain[2] ?? "" };

  const { negative, digits } = unwrap(text);
  const point = readAs("point", digits);
  const comma = readAs("comma", digits);
  const either = point ?? comma;
  if (!either) throw new RowError(whyNotANumber(digits));
  if (!point || !comma || point.whole === comma.whole) return { negative, ...either };

  const mark = notation.of("decimal");
  if (mark === "point" || mark === "comma") return { negative, ...{ point, comma }[mark] };
  if (mark === "none" && onlySense) {
    return { negative, ...((point.fraction === "") === (onlySense === "whole") ? point : comma) };
  }
  const cause = mark === "none" ? "nothing in the file shows which" : "the file uses both";
  throw new RowError(
    `could hold a decimal mark or a thousands separator, and ${cause}. Add --decimal point or --decimal comma`,
  );
}

function whyNotANumber(digits: string): string {
  if (OTHER_CURRENCY.test(digits)) return "isn't in US dollars";
  if (/^[\d.,]+e[-+]?\d+$/i.test(digits)) {
    return "was shortened by a spreadsheet. Format the column as a plain number";
  }
  return "isn't a number";
}
