import { isFresh, type Isbn13, type MarketSource } from "@scanner/core";
import type { Context } from "../../shared/context";
import {
  prepareMarketReader,
  saveMarket,
  type MarketEntry,
} from "../../shared/database/repositories/market.repository";
import { UnavailableError } from "../../shared/errors";

/** How long a scan waits for the source. A later answer is still stored, for the retry to find. */
const SOURCE_WAIT_MS = 2000;

type Entries = Map<Isbn13, MarketEntry>;

export interface MarketService {
  /**
   * An entry for every ISBN. Throws the 503 error when the source fails and a book has no snapshot
   * to fall back on. Call it outside any transaction.
   */
  lookUp(isbns: readonly Isbn13[]): Promise<Entries>;
  /** Resolves when no call to the source is under way. */
  settle(): Promise<void>;
}

export function createMarketService(
  { db, clock, log }: Pick<Context, "db" | "clock" | "log">,
  source: MarketSource | null,
): MarketService {
  const findMarket = prepareMarketReader(db);
  /** Calls under way, by each of their ISBNs. One resolves to null if it fails. */
  const calls = new Map<Isbn13, Promise<Entries | null>>();

  const isDue = (entry: MarketEntry | undefined) =>
    !entry?.snapshot || !isFresh(entry.snapshot, clock());

  async function refresh(from: MarketSource, isbns: Isbn13[]): Promise<Entries | null> {
    try {
      // Another call may have stored these books and ended while the caller was reading.
      const stored = await findMarket(isbns);
      const due = isbns.filter((isbn) => isDue(stored.get(isbn)));
      const records = due.length > 0 ? await from.lookUp(due) : [];
      if (records.length === 0) return stored;
      await saveMarket(db, records);
      return await findMarket(isbns);
    } catch (error) {
      log.warn({ err: error, books: isbns.length }, "market look-up failed");
      return null;
    } finally {
      for (const isbn of isbns) calls.delete(isbn);
    }
  }

  /** The books that the source has answered for, with data or without, when the wait ends. */
  async function refreshed(from: MarketSource, isbns: Isbn13[]): Promise<Entries> {
    const unasked = isbns.filter((isbn) => !calls.has(isbn));
    if (unasked.length > 0) {
      const call = refresh(from, unasked);
      for (const isbn of unasked) calls.set(isbn, call);
    }

    const answered: Entries = new Map();
    const answers = isbns.map(async (isbn) => {
      const entry = (await calls.get(isbn))?.get(isbn);
      if (entry) answered.set(isbn, entry);
    });
    let timer: NodeJS.Timeout | undefined;
    await Promise.race([
      Promise.all(answers),
      new Promise((resolve) => (timer = setTimeout(resolve, SOURCE_WAIT_MS))),
    ]);
    clearTimeout(timer);
    return answered;
  }

  return {
    async lookUp(isbns) {
      const entries = await findMarket(isbns);
      const due = [...entries.keys()].filter((isbn) => isDue(entries.get(isbn)));
      if (!source || due.length === 0) return entries;

      const answered = await refreshed(source, due);
      for (const isbn of due) {
        const entry = answered.get(isbn);
        if (entry) entries.set(isbn, entry);
        else if (!entries.get(isbn)?.snapshot) {
          throw new UnavailableError("Market data isn't available right now", "MARKET_UNAVAILABLE");
        }
      }
      return entries;
    },

    async settle() {
      await Promise.all(calls.values());
    },
  };
}
