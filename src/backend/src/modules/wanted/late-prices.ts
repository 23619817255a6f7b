import { DAY_MS } from "@scanner/core";
import type { Context } from "../../shared/context";
import { findMarketVersion } from "../../shared/database/repositories/market.repository";
import { noDataScansSince } from "../../shared/database/repositories/wanted.repository";
import { repeat } from "../../shared/repeat";
import type { ScansService } from "../scans/scans.service";

const CHECK_EVERY_MS = 5000;
const SCANS_PER_CALL = 100;
const LOOK_BACK_MS = 7 * DAY_MS;

/**
 * Judges the last week's NO DATA scans once their books have prices. It watches the database, so it
 * sees every process's imports and feed answers, and catches up at a start. Returns how to stop.
 */
export function watchForLatePrices(
  { db, clock, log }: Pick<Context, "db" | "clock" | "log">,
  scans: Pick<ScansService, "judgeAgain">,
): () => Promise<void> {
  let isStopped = false;
  /** A version is swept twice, since a scan that just missed the prices may not be stored yet. */
  let swept: [earlier?: number | undefined, latest?: number] = [];

  async function sweep(): Promise<void> {
    const since = new Date(clock().getTime() - LOOK_BACK_MS);
    for await (const page of noDataScansSince(db, since)) {
      const idsOfUsers = new Map<string, string[]>();
      for (const { userId, id, pricedAt } of page) {
        if (pricedAt) idsOfUsers.set(userId, [...(idsOfUsers.get(userId) ?? []), id]);
      }
      for (const [userId, ids] of idsOfUsers) {
        while (ids.length > 0) {
          if (isStopped) return;
          await scans.judgeAgain(userId, ids.splice(0, SCANS_PER_CALL));
        }
      }
    }
  }

  async function check(): Promise<void> {
    const { prices } = await findMarketVersion(db);
    if (prices === swept[0]) return;
    await sweep();
    swept = [swept[1], prices];
  }

  const timer = repeat(CHECK_EVERY_MS, check, (err) =>
    log.warn({ err }, "NO DATA scans were not judged again"),
  );
  return () => {
    isStopped = true;
    return timer.stop();
  };
}
