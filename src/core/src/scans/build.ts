import type { BuybackOffer } from "../api/buyback";
import type { Scan, ScanRequest } from "../api/scans";
import type { Triggers } from "../api/triggers";
import { ownSnapshot } from "../market/own-price";
import { outcomeOf } from "../verdict/judge";

/** What the first request fixes for good. */
export type ScanFacts = ScanRequest & { userId: string; triggers: Triggers };

/** What is known of a book. With no snapshot its scan is NO DATA. */
export type ScanMarket = Pick<Scan, "book" | "snapshot">;

/** The request that makes this scan, with nothing else of it. */
export const requestOf = (
  scan: ScanRequest & { triggers: Triggers },
): ScanRequest & { triggers: Triggers } => ({
  id: scan.id,
  isbn13: scan.isbn13,
  scannedAt: scan.scannedAt,
  source: scan.source,
  triggers: scan.triggers,
  ...(scan.own && { own: scan.own }),
});

/** Any book that the scout may leave behind is one that we may buy, with or without prices. */
export const needsOffer = ({ verdict }: Pick<Scan, "verdict">): boolean => verdict !== "buy";

/** `offer` is null when we don't buy the book, and "unknown" when nobody could say. */
export function withOffer(scan: Scan, offer: BuybackOffer | null | "unknown"): Scan {
  const quoted = needsOffer(scan) && offer !== "unknown" ? offer : null;
  const quoteFailed = needsOffer(scan) && offer === "unknown";
  return { ...scan, offer: quoted, offerId: quoted?.id ?? null, quoteFailed };
}

/** The one way to make a scan: on the server, on the phone and in the fake API. */
export function buildScan(
  facts: ScanFacts,
  { book, snapshot: held }: ScanMarket,
  offer: BuybackOffer | null | "unknown" = "unknown",
): Scan {
  const snapshot = facts.own ? ownSnapshot(facts.isbn13, facts.own, facts.scannedAt, held) : held;
  const judged = {
    ...requestOf(facts),
    userId: facts.userId,
    ...outcomeOf(snapshot, facts.triggers, book),
    book,
    snapshot,
  };
  return withOffer({ ...judged, offer: null, offerId: null, quoteFailed: false }, offer);
}

/** Whether asking again could give a verdict or an offer that the scan lacks. */
export const isOpen = (scan: Pick<Scan, "state" | "quoteFailed">): boolean =>
  scan.state === "failed" || scan.quoteFailed;

export const revisionOf = (scan: Pick<Scan, "revision">): number => scan.revision ?? 0;
