import { importText } from "../../../src/backend/src/modules/imports/testing/import-text";
import type { Phone } from "./phone";
import type { ServerHandle } from "./server";

/** Scans a book and opens one of its Detail's views. */
export async function openDetail(phone: Phone, isbn: string, view?: "market"): Promise<void> {
  await phone.scanForVerdict(isbn);
  await phone.tap("verdict-banner");
  await phone.page.getByTestId("detail-strip").waitFor();
  if (view) await phone.tap("detail-market");
}

const WEEK_MS = 7 * 86_400_000;

/** Imports one book as our JSON, priced now unless `values` says when. */
export const importBook = ({ operator }: ServerHandle, isbn13: string, values: object) =>
  importText(
    operator,
    "market",
    JSON.stringify({
      isbn13,
      title: "A Field Guide to Mosses",
      fetchedAt: new Date().toISOString(),
      salesRank: 184_220,
      ...values,
    }),
  );

/** A point for each of the weeks before this one, oldest first. A null price leaves the week out. */
export const pastWeeks = (prices: (number | null)[]) =>
  prices.flatMap((price, week) => {
    const date = new Date(Date.now() - (prices.length - week) * WEEK_MS).toISOString().slice(0, 10);
    return price === null ? [] : { date, price, rank: 90_000 + ((week * 37) % 11) * 30_000 };
  });
