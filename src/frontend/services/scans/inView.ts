import type { Isbn13, Scan } from "@scanner/core";
import { isSameDay } from "date-fns";
import { serverNow } from "../clock";
import { listeners } from "../listeners";
import type { LocalScan, ScanChange } from "./localScan";

/*
 * The database answers a moment later, and a verdict can't wait for that. So the scans that the
 * scout has lately made or looked at are also in memory, where they change first.
 */

export type Sighted = Pick<Scan, "id" | "isbn13" | "scannedAt" | "source">;

const MAX_IN_VIEW = 500;

const inView = new Map<string, LocalScan>();
const latestToday = new Map<Isbn13, Sighted>();
const changes = listeners<ScanChange>();

/** Calls back at once on every change to a whole scan, and on every delete. */
export const onScanChange = changes.add;

/** Null unless it is in memory: see `loadScan`. */
export const getScan = (id: string): LocalScan | null => inView.get(id) ?? null;

export const scansInView = (): LocalScan[] => [...inView.values()];

/** Keeps a scan in memory, and tells of it. */
export function bringIntoView(scan: LocalScan): void {
  const previous = getScan(scan.id);
  inView.delete(scan.id);
  inView.set(scan.id, scan);
  const [oldest] = inView.keys();
  if (oldest && inView.size > MAX_IN_VIEW) inView.delete(oldest);
  changes.tell({ id: scan.id, scan, previous });
}

/** Tells of a change, and makes it in memory if the scan is there. */
export function tellChange(id: string, scan: LocalScan | null, previous = getScan(id)): void {
  if (!scan) inView.delete(id);
  else if (inView.has(id)) inView.set(id, scan);
  changes.tell({ id, scan, previous });
}

export function noteSighted(scans: readonly Sighted[]): void {
  const now = serverNow();
  for (const { id, isbn13, scannedAt, source } of scans) {
    if (source === "bulk" || !isSameDay(scannedAt, now)) continue;
    if (scannedAt < (latestToday.get(isbn13)?.scannedAt ?? "")) continue;
    latestToday.set(isbn13, { id, isbn13, scannedAt, source });
  }
}

export function latestSighting(isbn13: Isbn13): Sighted | null {
  const latest = latestToday.get(isbn13);
  return latest && isSameDay(latest.scannedAt, serverNow()) ? latest : null;
}

export function clearView(): void {
  inView.clear();
  latestToday.clear();
}
