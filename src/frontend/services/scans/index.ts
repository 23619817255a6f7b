import { api, triggersOf, type Isbn13, type Scan, type ScanSource } from "@scanner/core";
import { randomUUID } from "expo-crypto";
import { useSettings } from "@/stores/settings";
import { call } from "../http";
import { notify } from "../notices";
import { queryClient } from "../queryClient";
import { unsentArea, userArea } from "../userStorage";
import { openAccountScans, type AccountScans } from "./accountScans";
import { EMPTY_TALLY, type DayEntry, type Tally } from "./dayLedger";
import type { LocalScan, ScanChange } from "./localScan";

export type { Tally } from "./dayLedger";
export { UNDO_MS } from "./deleteQueue";
export { isUnsent, isWaiting, type LocalScan, type ScanChange } from "./localScan";

export const HISTORY_QUERY_KEY = ["history"];

const listeners = new Set<(change: ScanChange) => void>();
/** Lists stay the same object between changes, as React's external stores require. */
const newestLists = new Map<number, LocalScan[]>();
let account: AccountScans | null = null;

function signedIn(): AccountScans {
  if (!account) throw new Error("Scans need a signed-in user");
  return account;
}

export async function openScans(userId: string): Promise<void> {
  account = await openAccountScans({
    userId,
    unsentArea: unsentArea(userId),
    cacheArea: userArea(userId).within("scans"),
    now: () => new Date(),
    newId: randomUUID,
    triggers: () => triggersOf(useSettings.getState()),
    onChange(change) {
      if (!account) return;
      newestLists.clear();
      listeners.forEach((listener) => listener(change));
    },
    onStorageFailure: () =>
      notify({
        kind: "error",
        title: "Can't save to this phone",
        message: "Free up storage. Keep the app open until your scans are sent.",
      }),
  });
  newestLists.clear();
}

export async function closeScans(): Promise<void> {
  const closing = account;
  account = null;
  newestLists.clear();
  await closing?.close();
}

export const syncScans = async (): Promise<void> => account?.sync();

/** Tries the unsent scans and deletes now, without waiting out a pause for signal. */
export const pushScans = (): void => account?.push();

/** Stores a scan with the triggers in force, sends it, and returns its id. It starts `resolving`. */
export const recordScan = (isbn13: Isbn13, source: ScanSource): string =>
  signedIn().record(isbn13, source);

/** Tries again a scan that failed, or whose buyback check did. */
export function retryScan(id: string): void {
  const scan = getScan(id);
  if (scan) signedIn().retry(scan);
}

export const retryUnsentScans = (): void => signedIn().retryAll();

/** Returns a function that undoes the delete within `UNDO_MS`, and says whether it did. */
export const deleteScan = (scan: LocalScan): (() => boolean) => signedIn().delete(scan);

/** Takes in whole scans that the server made some other way, such as a bulk check. */
export function rememberScans(scans: readonly Scan[]): void {
  void account?.log.merge(scans);
  void queryClient.invalidateQueries({ queryKey: HISTORY_QUERY_KEY });
}

/** Holds a scan on the phone while it is in use, however old it is. */
export function keepScan(scan: Scan): void {
  account?.log.cache.pin(scan.id);
  void account?.log.merge([scan]);
}

/** Fetches a scan unless the phone has it. `useScan` then shows it. Rejects with an `CallFailure`. */
export async function loadScan(id: string): Promise<void> {
  keepScan(getScan(id) ?? (await call(api.getScan, { params: { id } })));
}

export const getScan = (id: string): LocalScan | null => account?.log.get(id) ?? null;

export const isScanDeleted = (id: string): boolean => account?.log.isDeleted(id) ?? false;

/** The newest scans on the phone, newest first. */
export function newestScans(count: number): LocalScan[] {
  const list = newestLists.get(count) ?? account?.log.newest(count) ?? [];
  newestLists.set(count, list);
  return list;
}

export const unsentScanCount = (): number => account?.log.unsent.scans.length ?? 0;

export const todayTally = (): Tally => account?.log.ledger.tally() ?? EMPTY_TALLY;

/** Today's latest scan of a book. Ask before `recordScan`, or it will be that one. */
export const earlierScanToday = (isbn13: Isbn13): DayEntry | null =>
  account?.log.ledger.latestOf(isbn13) ?? null;

/** Calls back at once on every change, whether from this phone, the backlog or another device. */
export function onScanChange(listener: (change: ScanChange) => void): () => void {
  listeners.add(listener);
  return () => listeners.delete(listener);
}
