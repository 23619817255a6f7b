import { fields, type MarketSnapshot, type Offer } from "@scanner/core";
import { cells, quoted, RowError, type Columns, type Row } from "../../imports";
import type { Figures } from "../store/update";
import { BOOK_COLUMNS } from "./book-columns";
import { isStated, stated, type Reading, type Stated } from "./reading";

const price = (...headers: string[]) => ({ headers, cell: cells.signedMoney, required: "market" });
const count = (...headers: string[]) => ({ headers, cell: cells.signedCount, required: "market" });
const text = (...headers: string[]) => ({ headers, cell: cells.text });

export const OWN_COLUMNS = {
  ...BOOK_COLUMNS,
  date: { headers: ["as_of", "fetched_at"], cell: cells.moment },
  currency: text("currency"),
  salesRank: count("sales_rank", "rank"),
  buyBox: price("used_buy_box", "buy_box_used", "buy_box", "buy_box_price"),
  lowestUsed: price("lowest_used", "lowest_used_price"),
  lowestNew: price("lowest_new", "lowest_new_price"),
  avg90: price("avg90"),
  avg180: price("avg180"),
  avg365: price("avg365"),
  fbaCount: count("fba_count"),
  fbmCount: count("fbm_count"),
  weightGrams: count("weight_grams"),
  fbaFee: price("fba_fee"),
  binding: text("binding"),
  publisher: text("publisher"),
  asin: text("asin"),
} satisfies Columns;

function onlyOffer(price: Stated, condition: Offer["condition"]): Offer[] | undefined {
  if (price === undefined) return undefined;
  return price ? [{ price, condition, fulfilment: null }] : [];
}

function totalOver(stored: MarketSnapshot, figures: Figures): Stated {
  if (!isStated(figures.fbaCount) && !isStated(figures.fbmCount)) return undefined;
  const { fbaCount = stored.fbaCount, fbmCount = stored.fbmCount } = figures;
  if (fbaCount === null || fbmCount === null || Math.min(fbaCount, fbmCount) < 0) return null;
  return Math.min(fbaCount + fbmCount, fields.MAX_RANK);
}

export function readOwnRow(row: Row<typeof OWN_COLUMNS>): Reading {
  const isbn13 = row.need("isbn");
  const currency = row.get("currency") ?? "USD";
  if (!/^(?:usd|(?:us ?)?\$)$/i.test(currency)) {
    throw new RowError(`currency ${quoted(currency)} isn't US dollars`);
  }
  const figures: Figures = {
    salesRank: stated(row, "salesRank"),
    buyBox: stated(row, "buyBox"),
    usedOffers: onlyOffer(stated(row, "lowestUsed"), null),
    newOffers: onlyOffer(stated(row, "lowestNew"), "New"),
    ladder: row.has("lowestUsed") ? "lowest-only" : undefined,
    fbaCount: stated(row, "fbaCount"),
    fbmCount: stated(row, "fbmCount"),
    avg90: stated(row, "avg90"),
    avg180: stated(row, "avg180"),
    avg365: stated(row, "avg365"),
    averagesOf: row.has("avg90") || row.has("avg180") || row.has("avg365") ? null : undefined,
    weightGrams: stated(row, "weightGrams"),
    fbaFee: stated(row, "fbaFee"),
    binding: stated(row, "binding"),
    publisher: stated(row, "publisher"),
    asin: stated(row, "asin"),
  };
  return {
    isbn13,
    fetchedAt: row.get("date")?.instant ?? null,
    title: row.get("title"),
    author: row.get("author"),
    imageUrl: row.get("imageUrl"),
    figuresOver: (stored) => ({ ...figures, usedOfferCount: totalOver(stored, figures) }),
  };
}
