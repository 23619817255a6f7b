/** How long the tables must rest, so that a run of imports makes one pack. */
const SETTLE_MS = 30_000;
/** A feed changes rows all day, and every pack is a download for every phone. */
const FEED_INTERVAL_MS = 3_600_000;
const RETRY_MS = 10 * 60_000;

export interface BuildFacts {
  hasPack: boolean;
  /** The tables differ from those of the last build. */
  isBehind: boolean;
  hasFeed: boolean;
  importsRunning: number;
  /** Times in milliseconds, or -Infinity for never. */
  now: number;
  changedAt: number;
  importedAt: number;
  builtAt: number;
  failedAt: number;
}

export function isBuildDue(facts: BuildFacts): boolean {
  const { now, hasPack, builtAt, importedAt } = facts;
  if (!facts.isBehind || facts.importsRunning > 0 || now - facts.failedAt < RETRY_MS) return false;
  if (!facts.hasFeed) return now - Math.max(facts.changedAt, importedAt) >= SETTLE_MS;
  if (now - importedAt < SETTLE_MS) return false;
  return !hasPack || importedAt >= builtAt || now - builtAt >= FEED_INTERVAL_MS;
}
