import {
  outcomeOf,
  type JudgedScan,
  type Scan,
  type ScanRequest,
  type Triggers,
  type Verdict,
} from "@scanner/core";

/**
 * A scan as the phone knows it. `resolving` is the book in hand while its answer is under 2 s
 * late; after that, or once a try has failed, it is `queued`.
 */
export interface LocalScan extends Scan {
  /** The verdict was worked out on the phone, and the server has yet to confirm it. */
  provisional: boolean;
  /** The provisional verdict that the scout saw, when the server's turned out different. */
  changedFrom: Verdict | null;
}

export interface ScanChange {
  id: string;
  /** Null when it was deleted. */
  scan: LocalScan | null;
  /** Null when it is new to this phone. */
  previous: LocalScan | null;
}

export type UnsentRequest = ScanRequest & { triggers: Triggers };

export const isWaiting = ({ state }: Scan): boolean => state === "queued" || state === "resolving";

/** The server may not have it yet. */
export const isUnsent = (scan: Scan): boolean => isWaiting(scan) || scan.failure === "not-sent";

export const fromServer = (scan: Scan, shown: Verdict | null = null): LocalScan => ({
  ...scan,
  provisional: false,
  changedFrom: shown === scan.verdict ? null : shown,
});

export const requestOf = (scan: UnsentRequest): UnsentRequest => ({
  id: scan.id,
  isbn13: scan.isbn13,
  scannedAt: scan.scannedAt,
  source: scan.source,
  triggers: scan.triggers,
});

export const queuedScan = (request: UnsentRequest, userId: string): LocalScan => ({
  ...requestOf(request),
  userId,
  state: "queued",
  verdict: null,
  profit: null,
  trace: [],
  cautions: [],
  book: null,
  snapshot: null,
  failure: null,
  offerId: null,
  offer: null,
  quoteFailed: false,
  provisional: false,
  changedFrom: null,
});

/** Judges a waiting scan on the market data of an earlier scan of the same book. */
export function judgedLike(scan: LocalScan, earlier: JudgedScan): LocalScan {
  const { verdict, profit, trace, cautions } = outcomeOf(
    earlier.snapshot,
    scan.triggers,
    earlier.book,
  );
  const isOfferOpen = earlier.offer !== null && earlier.offer.expiresAt > scan.scannedAt;
  const offer = verdict !== "buy" && isOfferOpen ? earlier.offer : null;
  return {
    ...scan,
    verdict,
    profit,
    trace,
    cautions,
    book: earlier.book,
    snapshot: earlier.snapshot,
    offer,
    offerId: offer?.id ?? null,
    quoteFailed: verdict !== "buy" && offer === null,
    provisional: true,
  };
}
