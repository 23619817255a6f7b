import type { Scan } from "@scanner/core";
import { buryScans, saveScans } from "@/data/scans";
import { oneAtATime } from "@/device/turns";
import { listeners } from "../listeners";
import { changed, type Account } from "../sync";
import { getScan, noteSighted, tellChange } from "./inView";
import { fromServer, type LocalScan } from "./localScan";

/** The topic of every query that reads scans. */
export const SCANS = "scans";

const deletions = listeners<readonly string[]>();
/** Deleted for good since the account was opened. */
export const goneIds = new Set<string>();
/** Scans whose whole record in memory is behind the server's. The next poll fetches them. */
export const outdatedIds = new Set<string>();

/** Calls back when deletes are final, whichever device made them. */
export const onScansDeleted = deletions.add;

/**
 * Waits for a write of scans, and redraws the screens that read them. On a full disk the write is
 * given up: the outbox or the server has it all, and the poll's cursor can't move either.
 */
export async function written(write: Promise<unknown>): Promise<void> {
  await write.catch(() => {});
  changed(SCANS);
}

const inTurn = oneAtATime();
let nextWrite: { db: Account["db"]; scans: LocalScan[]; done: Promise<void> } | null = null;

/** Scans that come during a write share the next one, so the disk can't fall behind a scanner. */
export function save({ db }: Account, scans: readonly LocalScan[]): Promise<void> {
  noteSighted(scans);
  if (nextWrite?.db !== db) {
    const batch: LocalScan[] = [];
    const done = inTurn(() => {
      if (nextWrite?.scans === batch) nextWrite = null;
      return written(saveScans(db, batch).then((ids) => ids.forEach((id) => outdatedIds.add(id))));
    });
    nextWrite = { db, scans: batch, done };
  }
  for (const scan of scans) nextWrite.scans.push(scan);
  return nextWrite.done;
}

/** Takes in whole scans that the server sent other than as answers to the outbox. */
export function takeScans(account: Account, scans: readonly Scan[]): Promise<void> {
  const local = scans
    .filter(({ id }) => !goneIds.has(id))
    .map((scan) => fromServer(scan, getScan(scan.id)?.changedFrom));
  for (const scan of local) if (getScan(scan.id)) tellChange(scan.id, scan);
  return save(account, local);
}

export function tellGone(ids: readonly string[]): void {
  if (ids.length === 0) return;
  for (const id of ids) {
    goneIds.add(id);
    tellChange(id, null);
  }
  deletions.tell(ids);
}

export async function bury({ db }: Account, ids: readonly string[]): Promise<void> {
  tellGone(ids);
  if (ids.length > 0) await written(buryScans(db, ids));
}
