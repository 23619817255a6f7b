import { readIsbn } from "../isbn/isbn";
import { readHardwareScans } from "./hardware-scans";

export interface StrayScan {
  /** What the scanner typed. It may be a misread, which is then refused like any other. */
  scanned: string;
  /** The field's text before that. */
  before: string;
}

/** No amount, postcode or name holds this many digits in a row. */
const BARCODE_DIGITS = /\d{12}/;
const ISBN_10 = /^\d{9}[\dX]$/i;

/** Each run of keys that could have turned one of the field's earlier texts into its last. */
function* insertions(texts: readonly string[]): Generator<StrayScan> {
  const text = texts.at(-1) ?? "";
  for (const [index, before] of texts.slice(0, -1).entries()) {
    const next = texts[index + 1] ?? "";
    const replacedAll = next !== "" && text.startsWith(next) && next.length <= before.length;
    if (replacedAll) yield { scanned: text, before };
    for (let at = 0; at <= before.length && text.length > before.length; at++) {
      if (text.startsWith(before.slice(0, at)) && text.endsWith(before.slice(at))) {
        yield { scanned: text.slice(at, at + text.length - before.length), before };
      }
    }
  }
}

const isBook = ({ scanned }: StrayScan) => readHardwareScans(scanned).some(({ ok }) => ok);

/**
 * Finds a scan that landed in a field meant for something else, from the texts that the field has
 * held, oldest first. It goes by content, since a busy phone delivers keys with no useful timing.
 */
export function findStrayScan(texts: readonly string[]): StrayScan | null {
  // Among equals, the latest text and the end of the field come first.
  const longestFirst = [...insertions(texts)]
    .reverse()
    .sort((a, b) => b.scanned.length - a.scanned.length);
  const barcodes = longestFirst.filter(({ scanned }) => BARCODE_DIGITS.test(scanned));
  if (barcodes.length > 0) {
    return (
      barcodes.find(isBook) ?? barcodes.find(({ scanned }) => /^\d+\s*$/.test(scanned)) ?? null
    );
  }
  const digits = longestFirst.find(({ scanned }) => /^\d+X?\s*$/i.test(scanned));
  return digits && ISBN_10.test(digits.scanned.trim()) && readIsbn(digits.scanned).ok
    ? digits
    : null;
}
