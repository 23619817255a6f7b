import { api, type RouteOutput } from "@scanner/core";
import { startOfDay } from "date-fns";
import { statusOf } from "../callFailure";
import { call } from "../http";
import { MAX_CACHED_SCANS } from "./scanCache";
import type { ScanLog } from "./scanLog";

/** Enough for the Triggers preview and for History offline. */
const FIRST_SCANS = 200;
/** Far more than one page of changes moves the cursor. A false alarm costs only a few calls. */
const RESTORE_LEAP = 100_000;

type Changes = RouteOutput<typeof api.getScanChanges>;

/** Brings the log up to date with the server. Calls must not overlap. */
export async function pullChanges(log: ScanLog, now: Date): Promise<void> {
  let cursor = log.cache.cursor;
  if (cursor === null) return log.cache.save((await pullNewest(log, FIRST_SCANS, now)).cursor);

  for (let more = true; more;) {
    const changes = await changesUnlessRestored(cursor);
    if (!changes) return resendLostScans(log, now);
    if (changes.view === "whole") await log.merge(changes.scans);
    await log.forget(changes.deletedIds);
    await log.cache.save(changes.cursor);
    ({ cursor, more } = changes);
  }
}

/** A server restored from a backup either refuses the cursor or numbers its changes far ahead. */
async function changesUnlessRestored(since: string): Promise<Changes | null> {
  try {
    const changes = await call(api.getScanChanges, { query: { since } });
    return Number(changes.cursor) - Number(since) < RESTORE_LEAP ? changes : null;
  } catch (error) {
    if (statusOf(error) === 409) return null;
    throw error;
  }
}

/** Sending is safe whatever became of a scan: a known id stays one record, and a deleted one 409s. */
async function resendLostScans(log: ScanLog, now: Date): Promise<void> {
  const held = [...log.cache.timeline.scans];
  const { cursor, ids } = await pullNewest(log, MAX_CACHED_SCANS, now);
  const lost = held.filter(({ id }) => !ids.has(id) && !log.isDeleted(id) && !log.unsent.get(id));
  await Promise.all(
    lost.map((scan) =>
      log.putUnsent({ ...scan, state: "queued", failure: null, provisional: !!scan.verdict }),
    ),
  );
  await log.cache.save(cursor);
}

/** Takes the newest scans and all of today's, not the account's whole past. */
async function pullNewest(log: ScanLog, count: number, now: Date) {
  const today = startOfDay(now).toISOString();
  const ids = new Set<string>();
  let page = await call(api.getHistory, { query: {} });
  const { cursor } = page;
  for (;;) {
    await log.merge(page.scans);
    page.scans.forEach(({ id }) => ids.add(id));
    const hasAllOfToday = (page.scans.at(-1)?.scannedAt ?? "") < today;
    if (page.next === null || (hasAllOfToday && ids.size >= count)) return { cursor, ids };
    page = await call(api.getHistory, { query: { before: page.next } });
  }
}
