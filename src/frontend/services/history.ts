import { addDays, startOfDay } from "date-fns";
import {
  countByQuarterHour,
  EMPTY_TALLY,
  listBulks,
  listLines,
  talliesOf,
  type BulkLine,
  type HistorySearch,
  type Tally,
} from "@/data/history";
import type { ScanLine } from "@/data/scanLines";
import type { Queries } from "@/device/database";

export type HistoryEntry =
  | { kind: "day"; key: string; startMs: number; tally: Tally }
  | { kind: "bulk"; key: string; bulk: BulkLine; isOpen: boolean }
  | { kind: "scan"; key: string; line: ScanLine };

export interface HistoryView extends HistorySearch {
  /** The start of the day to begin with; null for the newest. */
  dayMs: number | null;
  /** The times of the bulk checks that are unfolded. */
  openBulks: number[];
}

export interface HistoryDay {
  startMs: number;
  scans: number;
}

const dayStartOf = (timeMs: number): number => startOfDay(timeMs).getTime();
const dayEndOf = (timeMs: number): number => addDays(startOfDay(timeMs), 1).getTime();

/** The first `limit` scans under their days' headings. A search looks inside bulk checks. */
export async function readHistory(db: Queries, view: HistoryView, limit: number) {
  const beforeMs = view.dayMs === null ? Number.MAX_SAFE_INTEGER : dayEndOf(view.dayMs);
  const openBulks = view.text.trim() ? null : view.openBulks;
  const lines = await listLines(db, view, { beforeMs, limit, openBulks });
  const last = lines.length === limit ? lines.at(-1) : undefined;
  const fromMs = last ? Date.parse(last.scannedAt) : 0;
  const bulks = openBulks ? await listBulks(db, view, fromMs, beforeMs) : [];

  const timed = [
    ...bulks.map((bulk): [number, HistoryEntry] => {
      const time = bulk.scannedAtMs;
      return [
        time,
        { kind: "bulk", key: `bulk-${time}`, bulk, isOpen: view.openBulks.includes(time) },
      ];
    }),
    ...lines.map((line): [number, HistoryEntry] => [
      Date.parse(line.scannedAt),
      { kind: "scan", key: line.id, line },
    ]),
  ]
    // Hermes doesn't promise a stable sort.
    .map(([timeMs, entry], place) => ({ timeMs, entry, place }))
    .sort((a, b) => b.timeMs - a.timeMs || a.place - b.place);

  const days: { startMs: number; entries: HistoryEntry[] }[] = [];
  for (const { timeMs, entry } of timed) {
    const day = days.at(-1);
    if (day && timeMs >= day.startMs) day.entries.push(entry);
    else days.push({ startMs: dayStartOf(timeMs), entries: [entry] });
  }
  // A whole day's totals would say nothing of a search's few results, and cost more than finding them.
  const spans = days.map(({ startMs }): [number, number] => [startMs, dayEndOf(startMs)]);
  const tallies = openBulks ? await talliesOf(db, spans) : [];
  const entries = days.flatMap(({ startMs, entries: ofDay }, index): HistoryEntry[] => [
    { kind: "day", key: `day-${startMs}`, startMs, tally: tallies[index] ?? EMPTY_TALLY },
    ...ofDay,
  ]);
  return { entries, hasMore: last !== undefined };
}

/** The days that have a matching scan, newest first. */
export async function readHistoryDays(db: Queries, search: HistorySearch): Promise<HistoryDay[]> {
  const days: HistoryDay[] = [];
  for (const { startMs, scans } of await countByQuarterHour(db, search)) {
    const day = days.at(-1);
    if (day && startMs >= day.startMs) day.scans += scans;
    else days.push({ startMs: dayStartOf(startMs), scans });
  }
  return days;
}
