import type { Scan, ScanSummary } from "../api/scans";
import { revisionOf } from "./build";

export const summaryOf = (scan: Scan): ScanSummary => ({
  id: scan.id,
  isbn13: scan.isbn13,
  scannedAt: scan.scannedAt,
  source: scan.source,
  verdict: scan.verdict,
  profit: scan.profit,
  cautions: scan.cautions,
  title: scan.book?.title ?? null,
  author: scan.book?.author ?? null,
  offerAmount: scan.offer?.amount ?? null,
  pricedBy: scan.snapshot?.source ?? null,
  revision: revisionOf(scan),
});
