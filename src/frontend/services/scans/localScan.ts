import { buildScan, type Scan, type ScanFacts, type Verdict } from "@scanner/core";
import type { LocalScan } from "@/data/scans";

export type { LocalScan };

export interface ScanChange {
  id: string;
  /** Null when it was deleted. */
  scan: LocalScan | null;
  /** Null when it is new, or wasn't in memory. An answer to this phone's request always has one. */
  previous: LocalScan | null;
}

export const isWaiting = ({ state }: Scan): boolean => state === "queued" || state === "resolving";

/** The server may not have it yet. */
export const isUnsent = (scan: Scan): boolean => isWaiting(scan) || scan.failure === "not-sent";

export const fromServer = (scan: Scan, shown: Verdict | null = null): LocalScan => ({
  ...scan,
  provisional: false,
  changedFrom: shown === scan.verdict ? null : shown,
});

/** The scan as it stands while its request waits. Any verdict that it has is provisional. */
export const asQueued = (scan: Scan): LocalScan => ({
  ...scan,
  state: "queued",
  failure: null,
  provisional: scan.verdict !== null,
  changedFrom: null,
});

/** Judged only if the scout gave a price of their own. */
export const queuedScan = (facts: ScanFacts): LocalScan =>
  asQueued(buildScan(facts, { book: null, snapshot: null }, facts.own ? "unknown" : null));
