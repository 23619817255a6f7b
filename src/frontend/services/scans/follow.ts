import { api, MAX_RECORDS, type ScanSummary } from "@scanner/core";
import { startOfDay } from "date-fns";
import { linesSince } from "@/data/history";
import type { ScanLine } from "@/data/scanLines";
import * as data from "@/data/scans";
import { serverNow } from "../clock";
import { call } from "../http";
import { listeners } from "../listeners";
import { triggersInForce } from "../settings";
import { changed, queueAll, unsentOf, type Account, type Feature } from "../sync";
import type { ScanFollower } from "../sync/puller";
import { clearView, getScan, noteSighted } from "./inView";
import { asQueued, queuedScan, type LocalScan } from "./localScan";
import { rebuildUnsent } from "./localVerdict";
import { bury, goneIds, outdatedIds, save, SCANS, takeScans, tellGone, written } from "./store";
import { deleteWork, scanWork, unsentScanOf } from "./work";

/** Whole records are fetched for this many of the newest scans, which is what Triggers previews. */
const FETCHED_RECORDS = 200;
const KEPT_RECORDS = 1000;

const verdictsFound = listeners<ScanSummary>();

/** Calls back when the server, or another device, has got a verdict for a NO DATA scan. */
export const onVerdictFound = verdictsFound.add;

/** A scan with no record has lost its triggers, and takes today's. */
export async function wholeOrRebuilt(account: Account, lines: ScanLine[]): Promise<LocalScan[]> {
  const ids = lines.map(({ id }) => id);
  const records = new Map((await data.findRecords(account.db, ids)).map((scan) => [scan.id, scan]));
  return lines.map(
    ({ id, isbn13, scannedAt, source, title, author, revision, verdict, profit }) => {
      const facts = { id, isbn13, scannedAt, source, triggers: triggersInForce() };
      return (
        records.get(id) ?? {
          ...queuedScan({ ...facts, userId: account.userId }),
          book: title === null ? null : { isbn13, title, author, imageUrl: null },
          ...{ revision, verdict, profit },
        }
      );
    },
  );
}

/** Sending is safe whatever became of a scan: a known id stays one scan, and a deleted one gone. */
async function sendAgain(account: Account, lines: ScanLine[]): Promise<void> {
  if (lines.length === 0) return;
  lines.sort((a, b) => a.scannedAt.localeCompare(b.scannedAt));
  const scans = (await wholeOrRebuilt(account, lines)).map((scan) => ({
    ...asQueued(scan),
    revision: 0,
  }));
  await Promise.all([save(account, scans), queueAll(scanWork, scans.map(unsentScanOf))]);
}

async function fetchRecords(account: Account): Promise<void> {
  const lacking = await data.idsLackingRecords(account.db, FETCHED_RECORDS);
  const wanted = [...new Set([...outdatedIds, ...lacking])].filter(
    // The answer to its request will bring it.
    (id) => !account.outbox.get(scanWork, id),
  );
  while (wanted.length > 0) {
    const ids = wanted.splice(0, MAX_RECORDS);
    const scans = await call(api.getScanRecords, { query: { ids } });
    ids.forEach((id) => outdatedIds.delete(id));
    await takeScans(account, scans);
  }
}

export const scanFollower: ScanFollower = {
  async takePage(page, account) {
    const replaced = new Map((await data.savePage(account.db, page)).map((it) => [it.id, it]));
    noteSighted(page.scans);
    for (const scan of page.scans) {
      const before = replaced.get(scan.id);
      if (before && getScan(scan.id)) outdatedIds.add(scan.id);
      if (before?.state === "no-data" && scan.verdict) verdictsFound.tell(scan);
    }
    tellGone(page.deletedIds);
    changed(SCANS);
  },

  async caughtUp(account) {
    const { lines, deletedIds } = await data.findUnconfirmed(account.db);
    await sendAgain(account, lines);
    if (deletedIds.length > 0) {
      const deletes = deletedIds.map((id): [string, string] => [id, id]);
      await queueAll(deleteWork, deletes);
      await bury(account, deletedIds);
    }
    await fetchRecords(account);
  },
};

export const hideDeleted = ({ db }: Account): Promise<void> =>
  written(data.setHidden(db, unsentOf(deleteWork)));

/** Unsent scans are in the outbox and the database, and a crash or a full disk may spare just one. */
async function matchOutbox(account: Account): Promise<void> {
  const { db, outbox } = account;
  const unsent = unsentOf(scanWork);
  const ids = unsent.map(({ id }) => id);
  const unlisted = new Set(await data.unknownAmong(db, ids));
  const missing = unsent.filter(({ id }) => unlisted.has(id));
  const scans = missing.map((request) => rebuildUnsent(account, request));
  if (scans.length > 0) await save(account, await Promise.all(scans));
  const unqueued = (await data.unsentIds(db)).filter((id) => !outbox.get(scanWork, id));
  await sendAgain(account, await data.findLines(db, unqueued));
  await hideDeleted(account);
}

export const scansFeature: Feature = {
  work: [scanWork, deleteWork],
  async open(account) {
    await matchOutbox(account);
    noteSighted(await linesSince(account.db, startOfDay(serverNow()).getTime()));
    void written(data.pruneRecords(account.db, KEPT_RECORDS));
    return () => {
      clearView();
      goneIds.clear();
      outdatedIds.clear();
    };
  },
};
