import type { Book, HistoryPoint, MarketRecord, MarketSnapshot } from "@scanner/core";
import type { Figure } from "../../../shared/database/stored-snapshot";

/** A figure that the source has no place for is undefined, and stays as stored. Null clears. */
export type Figures = { [Name in Figure]?: MarketSnapshot[Name] | undefined };

/** What one row of a file, or one line from the feed, says about a book. */
export interface MarketUpdate {
  book: Book;
  seenAt: string;
  source: MarketSnapshot["source"];
  /**
   * Given what is stored, since one figure can be spread over several columns. A ladder that holds
   * any of `stored`'s own offers keeps its date.
   */
  figuresOver(stored: MarketSnapshot): Figures;
  history: readonly HistoryPoint[];
}

export const wholeUpdate = ({ book, snapshot, history = [] }: MarketRecord): MarketUpdate => ({
  book,
  seenAt: snapshot.fetchedAt,
  source: snapshot.source,
  figuresOver: () => snapshot,
  history,
});
