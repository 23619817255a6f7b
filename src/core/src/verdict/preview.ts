import type { Scan } from "../api/scans";
import type { Triggers } from "../api/triggers";
import type { Verdict } from "../api/trace";
import { countOf, formatCount } from "../format";
import { judge } from "./judge";

export const PREVIEW_SCANS = 200;

export interface TriggersPreview {
  before: Record<Verdict, number>;
  after: Record<Verdict, number>;
  /** `6 more buys in your last 200` */
  sentence: string;
}

/** What an edit would have done to recent scans; null when none of them has market data. */
export function previewTriggers(
  scans: readonly Pick<Scan, "snapshot">[],
  saved: Triggers,
  edited: Triggers,
): TriggersPreview | null {
  const snapshots = scans.flatMap((scan) => scan.snapshot ?? []);
  if (snapshots.length === 0) return null;

  const tally = (triggers: Triggers) => {
    const counts = { buy: 0, borderline: 0, reject: 0 };
    for (const snapshot of snapshots) counts[judge(snapshot, triggers).verdict]++;
    return counts;
  };
  const [before, after] = [tally(saved), tally(edited)];
  const gain = after.buy - before.buy;
  const change =
    gain === 0
      ? `Still ${countOf(after.buy, "buy")}`
      : countOf(Math.abs(gain), `${gain > 0 ? "more" : "fewer"} buy`);
  const scope = snapshots.length === 1 ? "scan" : formatCount(snapshots.length);
  return { before, after, sentence: `${change} in your last ${scope}` };
}
