import { asinSchema, MAX_TITLE_LENGTH, type PileBook } from "../api/purchases";
import type { Scan } from "../api/scans";
import { bookCostFor, isHardcover, lowestWithin, minimumFor, salePrice } from "../verdict";

/** A market file or a sale's listing may hold any text, and the ledger holds one line of it. */
export const lineToKeep = (text: string | null | undefined, maxLength: number): string | null =>
  (text ?? "")
    .slice(0, maxLength)
    .replace(/[\p{Cc}\p{Cs}]+/gu, " ")
    .trim() || null;

/** A book with no verdict can be bought too, and then has no figures. */
export function pileBookOf({ id, book, snapshot, triggers, profit }: Scan): PileBook {
  const minimum = snapshot ? minimumFor(snapshot, triggers) : triggers.minProfit;
  return {
    scanId: id,
    title: lineToKeep(book?.title, MAX_TITLE_LENGTH),
    asin: asinSchema.safeParse(snapshot?.asin).data ?? null,
    listPrice: snapshot && salePrice(snapshot, triggers),
    proceeds: profit === null ? null : profit + bookCostFor(snapshot, triggers),
    hardcover: isHardcover(snapshot),
    leastProfit: lowestWithin(minimum, triggers.borderlineBandPct),
  };
}
