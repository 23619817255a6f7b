import type { Book, HistoryPoint, MarketSnapshot } from "../api/market";
import type { Isbn13 } from "../isbn/isbn";

export interface MarketRecord {
  book: Book;
  snapshot: MarketSnapshot;
  history?: HistoryPoint[];
}

/** Where market data comes from. Rejects when it cannot answer, which is not the same as no data. */
export interface MarketSource {
  /** Books that the source doesn't know are left out. */
  lookUp(isbns: readonly Isbn13[]): Promise<MarketRecord[]>;
}
