import { fields } from "@scanner/core";
import { cells, quoted, RowError, type Columns, type Row } from "../../imports";
import { BOOK_COLUMNS } from "./book-columns";
import type { Reading } from "./record";

const price = (...headers: string[]) => ({ headers, cell: cells.signedMoney, required: "market" });
const count = (...headers: string[]) => ({ headers, cell: cells.signedCount, required: "market" });

export const OWN_COLUMNS = {
  ...BOOK_COLUMNS,
  date: { headers: ["as_of", "fetched_at"], cell: cells.moment },
  currency: { headers: ["currency"], cell: cells.text },
  salesRank: count("sales_rank", "rank"),
  buyBox: price("used_buy_box", "buy_box_used", "buy_box", "buy_box_price"),
  lowestUsed: price("lowest_used", "lowest_used_price"),
  avg90: price("avg90"),
  avg180: price("avg180"),
  avg365: price("avg365"),
  fbaCount: count("fba_count"),
  fbmCount: count("fbm_count"),
} satisfies Columns;

export function readOwnRow(row: Row<typeof OWN_COLUMNS>): Reading {
  const isbn13 = row.need("isbn");
  const currency = row.get("currency") ?? "USD";
  if (!/^(?:usd|(?:us ?)?\$)$/i.test(currency)) {
    throw new RowError(`currency ${quoted(currency)} isn't US dollars`);
  }
  const lowestUsed = row.get("lowestUsed");
  const fbaCount = row.get("fbaCount") ?? -1;
  const fbmCount = row.get("fbmCount") ?? -1;
  return {
    isbn13,
    fetchedAt: row.get("date")?.instant ?? null,
    title: row.get("title"),
    author: row.get("author"),
    imageUrl: row.get("imageUrl"),
    salesRank: row.get("salesRank"),
    buyBox: row.get("buyBox"),
    newOffers: [],
    usedOffers: lowestUsed ? [{ price: lowestUsed, condition: null, fulfilment: null }] : [],
    ladder: "lowest-only",
    usedOfferCount:
      fbaCount >= 0 && fbmCount >= 0 ? Math.min(fbaCount + fbmCount, fields.MAX_RANK) : null,
    fbaCount,
    fbmCount,
    averages: [row.get("avg90"), row.get("avg180"), row.get("avg365")],
    averagesOf: null,
    coversMarket: row.has("salesRank") && (row.has("buyBox") || row.has("lowestUsed")),
  };
}
