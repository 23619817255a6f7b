import { DAY_MS, withCheckDigit } from "@scanner/core";
import { importText } from "../../../src/backend/src/modules/imports/testing/import-text";
import { AWKWARD } from "./awkward-books";
import type { ServerHandle } from "./server";

/** BUYs on data 16 months old, each with several cautions and the longest of its kind first. */
export const OLD = {
  "but look": withCheckDigit("979800000004"),
  "long caution": withCheckDigit("979800000005"),
};

const book = (isbn13: string, rankDrops: object) => ({
  isbn13,
  title: AWKWARD.title,
  fetchedAt: new Date(Date.now() - 500 * DAY_MS).toISOString(),
  salesRank: 888_888,
  buyBox: 1999.99,
  avg365: 9999.99,
  usedOffers: [888.88, 1999.99].map((price) => ({ price, condition: "good", fulfilment: "fbm" })),
  rankDrops,
});

export async function importOldBooks({ operator }: ServerHandle): Promise<void> {
  const books = [
    book(OLD["but look"], { count: 1, days: 365 }),
    book(OLD["long caution"], { count: 888, days: 90 }),
  ];
  await importText(operator, "market", books.map((each) => JSON.stringify(each)).join("\n"));
}
