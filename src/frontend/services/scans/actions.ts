import {
  api,
  buildScan,
  isOpen,
  type Isbn13,
  type Scan,
  type ScanRequest,
  type ScanSource,
} from "@scanner/core";
import { randomUUID } from "expo-crypto";
import { findLines, findRecords } from "@/data/scans";
import { reportCrash } from "@/device/crashReports";
import { nextInstant } from "../clock";
import { call } from "../http";
import { lookUpPacked, type PackedBook } from "../pack";
import { triggersInForce } from "../settings";
import {
  accountIfOpen,
  cancelWork,
  currentAccount,
  queueWork,
  retryFailedWork,
  unsentOf,
} from "../sync";
import { hideDeleted, wholeOrRebuilt } from "./follow";
import { bringIntoView, getScan, latestSighting, tellChange, type Sighted } from "./inView";
import { asQueued, fromServer, queuedScan, type LocalScan } from "./localScan";
import { knownMarket, showLocalVerdict, showPhoneVerdict } from "./localVerdict";
import { goneIds, save, takeScans } from "./store";
import { deleteWork, isHidden, markUnsent, scanWork, unsentScanOf } from "./work";

/** After this the book in hand shows as queued, though its request runs on. */
const SLOW_MS = 2000;
/** With one poll after it, a delete still reaches other devices within 10 s. */
export const UNDO_MS = 5000;

async function showQueued(id: string, packed: Promise<PackedBook | null>): Promise<void> {
  if (getScan(id)?.state !== "resolving") return;
  // First, so that the scout hears the verdict and not "queued" before it.
  await showPhoneVerdict(id, await packed).catch(reportCrash);
  const still = getScan(id);
  if (still?.state === "resolving") tellChange(id, { ...still, state: "queued" });
}

/** Stores the book in hand and sends it ahead of any backlog. The price pack answers meanwhile. */
async function sendFirst(queued: LocalScan): Promise<void> {
  const { id } = queued;
  const packed = lookUpPacked(queued.isbn13);
  const sent = queueWork(scanWork, ...unsentScanOf(queued), { first: true });
  void save(currentAccount(), [queued]);
  bringIntoView({ ...queued, state: "resolving" });
  const timers = [setTimeout(() => void showQueued(id, packed), SLOW_MS)];

  const found = await packed;
  if (found?.headStartMs) {
    const answer = () => showPhoneVerdict(id, found).catch(reportCrash);
    timers.push(setTimeout(answer, found.headStartMs));
  } else if (found) showLocalVerdict(id, found);

  await sent;
  timers.forEach(clearTimeout);
  await showQueued(id, packed);
}

/** Stores a scan with the triggers in force, sends it, and returns its id. It starts `resolving`. */
export function recordScan(
  isbn13: Isbn13,
  source: ScanSource,
  extra: Pick<ScanRequest, "own"> = {},
): string {
  const { userId } = currentAccount();
  const [id, scannedAt, triggers] = [randomUUID(), nextInstant(), triggersInForce()];
  const facts = { id, userId, isbn13, source, scannedAt, triggers, ...extra };
  const market = facts.own && knownMarket(isbn13);
  void sendFirst(market ? asQueued(buildScan(facts, market, market.offer)) : queuedScan(facts));
  return id;
}

/** Tries again a scan that failed, or whose buyback check did. */
export function retryScan(id: string): void {
  const account = currentAccount();
  const retry = (scan: LocalScan | undefined) => {
    if (!scan || !isOpen(scan) || account.outbox.get(scanWork, id)?.isSending) return;
    void sendFirst(asQueued(scan));
  };
  const scan = getScan(id);
  if (scan) return retry(scan);
  findLines(account.db, [id])
    .then(async (lines) => {
      const [whole] = await wholeOrRebuilt(account, lines);
      retry(whole && { ...whole, ...(!whole.verdict && { state: "failed" }) });
    })
    .catch(reportCrash);
}

export function retryUnsentScans(): void {
  markUnsent(currentAccount(), unsentOf(scanWork), "queued");
  retryFailedWork(scanWork);
}

export function isScanDeleted(id: string): boolean {
  const account = accountIfOpen();
  return goneIds.has(id) || (account !== null && isHidden(account, id));
}

/** Returns a function that undoes the delete within `UNDO_MS`, and says whether it did. */
export function deleteScan(id: string): () => boolean {
  const account = currentAccount();
  if (isScanDeleted(id)) return () => false;
  void queueWork(deleteWork, id, id, { holdMs: UNDO_MS });
  tellChange(id, null);
  void hideDeleted(account);
  return () => {
    if (!cancelWork(deleteWork, id) || goneIds.has(id)) return false;
    void hideDeleted(account).then(() => readScan(id));
    return true;
  };
}

/** Takes in whole scans that the server made some other way, such as a bulk check. */
export function rememberScans(scans: readonly Scan[]): void {
  const account = accountIfOpen();
  if (account) void takeScans(account, scans);
}

/** Brings a scan into memory from the database, and says whether the phone holds it whole. */
export async function readScan(id: string): Promise<boolean> {
  const account = accountIfOpen();
  const [scan] = account && !getScan(id) ? await findRecords(account.db, [id]).catch(() => []) : [];
  if (scan && account === accountIfOpen() && !getScan(id) && !isScanDeleted(id))
    bringIntoView(scan);
  return getScan(id) !== null;
}

/** Fetches a scan unless the phone has it whole. `useScan` then shows it. */
export async function loadScan(id: string): Promise<void> {
  if ((await readScan(id)) || isScanDeleted(id)) return;
  const scan = await call(api.getScan, { params: { id } });
  await takeScans(currentAccount(), [scan]);
  if (!(await readScan(id)) && !isScanDeleted(id)) bringIntoView(fromServer(scan));
}

/** Today's latest scan of a book. Ask before `recordScan`, or it will be that one. */
export function earlierScanToday(isbn13: Isbn13): Sighted | null {
  const latest = latestSighting(isbn13);
  return latest && !isScanDeleted(latest.id) ? latest : null;
}
