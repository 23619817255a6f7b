import type { Condition, Purchase } from "../api/purchases";
import type { TextFile } from "../api/route";
import { csvIsbn, writeCsv, type CsvColumns } from "../csv";
import { isbn10Of } from "../isbn";
import { toDollars } from "../money";

/** The marketplace's own names. Always written, since InventoryLab takes a blank for New. */
const LISTED_CONDITIONS: Record<Condition, string> = {
  New: "New",
  "Like new": "UsedLikeNew",
  "Very good": "UsedVeryGood",
  Good: "UsedGood",
  Acceptable: "UsedAcceptable",
};

/** A printed book's ASIN is its ISBN-10. A 979 book has none, so only market data can tell. */
export const asinOf = ({ asin, isbn13 }: Purchase): string | null => asin ?? isbn10Of(isbn13);

/** InventoryLab's import needs both of these. */
export function whyUnlisted(purchase: Purchase): "No ASIN" | "No list price" | null {
  if (!asinOf(purchase)) return "No ASIN";
  return purchase.listPrice ? null : "No list price";
}

const usDate = (date: string) => `${date.slice(5, 7)}/${date.slice(8)}/${date.slice(0, 4)}`;

const COLUMNS: CsvColumns<Purchase> = {
  // First, so that a reader which trips on the byte order mark loses only an optional column.
  Title: ({ title }) => title,
  ASIN: (purchase) => ({ verbatim: asinOf(purchase) ?? "" }),
  "List Price": ({ listPrice }) => (listPrice ? toDollars(listPrice) : null),
  Quantity: ({ quantity }) => quantity,
  "Cost/Unit": ({ cost, quantity }) => toDollars(Math.round(cost / quantity)),
  "Purchased Date": ({ date }) => ({ verbatim: usDate(date) }),
  Supplier: ({ shop }) => shop,
  Condition: ({ condition }) => LISTED_CONDITIONS[condition],
};

const BY_HAND_COLUMNS: CsvColumns<Purchase> = {
  ISBN: ({ isbn13 }) => csvIsbn(isbn13),
  ...COLUMNS,
  Problem: whyUnlisted,
};

/** The books that InventoryLab can import. `label` goes into the file's name. */
export const listingFile = (purchases: readonly Purchase[], label: string): TextFile => ({
  name: `listing-${label}.csv`,
  text: writeCsv(
    COLUMNS,
    purchases.filter((purchase) => !whyUnlisted(purchase)),
  ),
});

/** Those that it can't, by ISBN. */
export const byHandFile = (purchases: readonly Purchase[], label: string): TextFile => ({
  name: `list-by-hand-${label}.csv`,
  text: writeCsv(BY_HAND_COLUMNS, purchases.filter(whyUnlisted)),
});
