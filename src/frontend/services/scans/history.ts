import type { Scan, Verdict } from "@scanner/core";
import { fromServer, isUnsent, type LocalScan } from "./localScan";
import { newestFirst } from "./timeline";

interface HistorySources {
  local: readonly LocalScan[];
  /** The server's pages so far, newest first. */
  fetched: readonly Scan[];
  /** More pages can be had right now. */
  canFetchMore: boolean;
  verdict: Verdict | undefined;
  isDeleted: (id: string) => boolean;
}

/** History's rows, newest first. Where the phone and a page both have a scan, the phone's wins. */
export function mergeHistory(sources: HistorySources): LocalScan[] {
  const { local, fetched, canFetchMore, verdict, isDeleted } = sources;
  // Cached scans beyond the last page wait for theirs, or the list would hide a gap above them.
  const reach = (canFetchMore && fetched.at(-1)?.scannedAt) || "";
  const localIds = new Set(local.map((scan) => scan.id));
  return [
    ...local.filter((scan) => isUnsent(scan) || scan.scannedAt >= reach),
    ...fetched
      .filter(({ id }) => !localIds.has(id) && !isDeleted(id))
      .map((scan) => fromServer(scan)),
  ]
    .filter((scan) => !verdict || scan.verdict === verdict)
    .sort(newestFirst);
}
