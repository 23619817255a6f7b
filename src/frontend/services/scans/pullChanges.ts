import { startOfDay } from "date-fns";
import { statusOf } from "../apiError";
import type { ScanLog } from "./scanLog";
import type { ScanServer } from "./scanServer";

/** Enough for the Triggers preview and for History offline. */
const FIRST_SCANS = 200;

type Server = Pick<ScanServer, "changes" | "history">;
type Changes = Awaited<ReturnType<Server["changes"]>>;

/** Brings the log up to date with the server. Calls must not overlap. */
export async function pullChanges(log: ScanLog, server: Server, now: Date): Promise<void> {
  let cursor = log.cache.cursor;
  if (cursor === null) return log.cache.save(await pullNewest(log, server, now));

  for (let more = true; more;) {
    const changes: Changes | null = await server.changes(cursor).catch(nullIfCursorUnknown);
    if (!changes) return log.cache.save(await pullNewest(log, server, now));
    await log.merge(changes.scans);
    await log.forget(changes.deletedIds);
    await log.cache.save(changes.cursor);
    ({ cursor, more } = changes);
  }
}

/** A server restored from a backup refuses the cursors that it gave out after the backup. */
function nullIfCursorUnknown(error: unknown): null {
  if (statusOf(error) === 409) return null;
  throw error;
}

/** A new device takes the newest scans and all of today's, not the account's whole past. */
async function pullNewest(log: ScanLog, server: Server, now: Date): Promise<string> {
  const today = startOfDay(now).toISOString();
  let page = await server.history();
  const { cursor } = page;
  for (let count = page.scans.length; ; count += page.scans.length) {
    await log.merge(page.scans);
    const hasAllOfToday = (page.scans.at(-1)?.scannedAt ?? "") < today;
    if (page.next === null || (hasAllOfToday && count >= FIRST_SCANS)) return cursor;
    page = await server.history(page.next);
  }
}
