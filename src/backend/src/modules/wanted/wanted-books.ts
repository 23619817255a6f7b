import { setImmediate as nextTurn } from "node:timers/promises";
import { writeCsv, writeCsvRows, type Book, type CsvColumns, type Isbn13 } from "@scanner/core";
import type { Database } from "../../shared/database/database";
import { findBooks } from "../../shared/database/repositories/market.repository";
import { scansSince } from "../../shared/database/repositories/wanted.repository";

interface Demand {
  isbn13: Isbn13;
  scouts: number;
  scans: number;
  lastScannedAt: Date;
  pricedAt: Date | null;
}

interface WantedBook extends Demand {
  book: Book | null | undefined;
}

export interface WantedPeriod {
  scannedSince: Date;
  /** Prices from before this are old. */
  pricedBefore: Date;
}

const BOOKS_PER_QUERY = 1000;

const day = (date: Date | null) => date && { verbatim: date.toISOString().slice(0, 10) };

/** The ISBN is bare, for the tools that fetch prices. A scan's time of day could point to a scout. */
const COLUMNS: CsvColumns<WantedBook> = {
  isbn: ({ isbn13 }) => ({ verbatim: isbn13 }),
  title: ({ book }) => book?.title ?? null,
  author: ({ book }) => book?.author ?? null,
  scouts: ({ scouts }) => scouts,
  scans: ({ scans }) => scans,
  last_scanned: ({ lastScannedAt }) => day(lastScannedAt),
  last_priced: ({ pricedAt }) => day(pricedAt),
};

async function demandIn(db: Database, period: WantedPeriod): Promise<Demand[]> {
  const demand = new Map<Isbn13, Demand & { lastScout: string }>();
  for await (const page of scansSince(db, period.scannedSince)) {
    for (const { isbn13, userId, scannedAt, pricedAt } of page) {
      if (pricedAt && pricedAt >= period.pricedBefore) continue;
      const { scouts = 0, scans = 0, lastScout, lastScannedAt } = demand.get(isbn13) ?? {};
      demand.set(isbn13, {
        isbn13,
        scouts: scouts + Number(userId !== lastScout),
        scans: scans + 1,
        lastScannedAt: lastScannedAt && lastScannedAt > scannedAt ? lastScannedAt : scannedAt,
        pricedAt,
        lastScout: userId,
      });
    }
  }
  return [...demand.values()];
}

const mostWantedFirst = (a: Demand, b: Demand) =>
  b.scouts - a.scouts ||
  b.scans - a.scans ||
  Number(a.pricedAt !== null) - Number(b.pricedAt !== null) ||
  Number(a.isbn13) - Number(b.isbn13);

/** The scanned books that still have no prices, or old ones. Requests are answered meanwhile. */
export async function wantedBooksCsv(db: Database, period: WantedPeriod): Promise<string> {
  const wanted = (await demandIn(db, period)).sort(mostWantedFirst);
  let csv = writeCsv(COLUMNS, []);
  for (let start = 0; start < wanted.length; start += BOOKS_PER_QUERY) {
    const part = wanted.slice(start, start + BOOKS_PER_QUERY);
    const stored = await findBooks(
      db,
      part.map(({ isbn13 }) => isbn13),
    );
    const rows = part.map((demand, index) => ({ ...demand, book: stored[index]?.book }));
    csv += writeCsvRows(COLUMNS, rows);
    await nextTurn();
  }
  return csv;
}
