import { readIsbn, type Cents, type Verdict } from "@scanner/core";
import type { Queries, SqlValue } from "@/device/database";
import { LINE_COLUMNS, readLine, type LineRow, type ScanLine } from "./scanLines";
import { searchWords } from "./words";

export type HistoryFilter = Verdict | "no-data" | "unsent";

export interface HistorySearch {
  /** Words of a title or author, or an ISBN or part of one. */
  text: string;
  filter: HistoryFilter | null;
}

/** Each book counts once, by its latest verdict. A pasted list isn't scanning, and is left out. */
export interface Tally {
  books: number;
  buys: number;
  /** The expected profit of the buys. */
  profit: Cents;
}

export interface BulkLine {
  scannedAtMs: number;
  books: number;
  buys: number;
}

export const EMPTY_TALLY: Tally = { books: 0, buys: 0, profit: 0 };

const QUARTER_HOUR_MS = 900_000;
const MAX_SEARCH_WORDS = 20;

type Condition = [sql: string, ...params: SqlValue[]];

function textCondition(text: string): Condition {
  const reading = readIsbn(text);
  if (reading.ok) return ["isbn13 = ?", reading.isbn13];
  const words = searchWords(text).slice(0, MAX_SEARCH_WORDS);
  const inWords = words.map(() => "instr(words, ?)").join(" AND ") || "false";
  // "1984" may be a title or part of an ISBN.
  if (!/^[\d\s-]+$/.test(text) || words.length === 0) return [inWords, ...words];
  return [`(${inWords} OR instr(isbn13, ?))`, ...words, text.replace(/\D/g, "")];
}

function filterCondition(filter: HistoryFilter): Condition {
  if (filter === "unsent") return ["state IN ('queued', 'not-sent')"];
  return filter === "no-data" ? ["state = 'no-data'"] : ["verdict = ?", filter];
}

function matching({ text, filter }: HistorySearch, ...others: Condition[]) {
  const conditions = [
    ...(filter ? [filterCondition(filter)] : []),
    ...(text.trim() ? [textCondition(text)] : []),
    ...others,
  ];
  return {
    from: `shown_scans WHERE ${conditions.map(([sql]) => sql).join(" AND ") || "true"}`,
    params: conditions.flatMap(([, ...params]) => params),
  };
}

/** Newest first. With `openBulks`, the books of any other bulk check are left out. */
export async function listLines(
  db: Queries,
  search: HistorySearch,
  { beforeMs, limit, openBulks }: { beforeMs: number; limit: number; openBulks: number[] | null },
): Promise<ScanLine[]> {
  const unfolded: Condition = openBulks
    ? [
        "(source <> 'bulk' OR scanned_at IN (SELECT value FROM json_each(?)))",
        JSON.stringify(openBulks),
      ]
    : ["true"];
  const { from, params } = matching(search, ["scanned_at < ?", beforeMs], unfolded);
  const rows = await db.all<LineRow>(
    `SELECT ${LINE_COLUMNS} FROM ${from} ORDER BY scanned_at DESC, id LIMIT ?`,
    [...params, limit],
  );
  return rows.map(readLine);
}

/** Newest first. The books of one bulk check share their time. */
export function listBulks(db: Queries, search: HistorySearch, fromMs: number, beforeMs: number) {
  const { from, params } = matching(search, [
    "source = 'bulk' AND scanned_at >= ? AND scanned_at < ?",
    fromMs,
    beforeMs,
  ]);
  return db.all<BulkLine>(
    `SELECT scanned_at AS scannedAtMs, count(*) AS books, total(verdict = 'buy') AS buys
     FROM ${from} GROUP BY scanned_at ORDER BY scanned_at DESC`,
    params,
  );
}

/** One tally for each span of time, from its start up to but not including its end. */
export async function talliesOf(db: Queries, spans: readonly [number, number][]): Promise<Tally[]> {
  const rows = await db.all<Tally & { span: number }>(
    `SELECT span, count(*) AS books, total(verdict = 'buy') AS buys,
       total(iif(verdict = 'buy', profit, 0)) AS profit
     FROM (
       SELECT spans.key AS span, verdict, profit, max(iif(verdict IS NULL, 0, scanned_at))
       FROM json_each(?) AS spans CROSS JOIN shown_scans
       WHERE scanned_at >= spans.value ->> 0 AND scanned_at < spans.value ->> 1
         AND source <> 'bulk'
       GROUP BY spans.key, isbn13
     )
     GROUP BY span`,
    [JSON.stringify(spans)],
  );
  const bySpan = new Map(rows.map(({ span, ...tally }) => [span, tally]));
  return spans.map((_, span) => bySpan.get(span) ?? EMPTY_TALLY);
}

export const tallyOf = async (db: Queries, fromMs: number, toMs: number): Promise<Tally> =>
  (await talliesOf(db, [[fromMs, toMs]]))[0] ?? EMPTY_TALLY;

/** Newest first. Every time zone's midnight falls on a quarter of an hour. */
export function countByQuarterHour(db: Queries, search: HistorySearch) {
  const { from, params } = matching(search);
  return db.all<{ startMs: number; scans: number }>(
    `SELECT scanned_at / ${QUARTER_HOUR_MS} * ${QUARTER_HOUR_MS} AS startMs, count(*) AS scans
     FROM ${from} GROUP BY startMs ORDER BY startMs DESC`,
    params,
  );
}

export async function countUnsent(db: Queries): Promise<{ waiting: number; failed: number }> {
  const [counts] = await db.all<{ waiting: number; failed: number }>(
    `SELECT total(state = 'queued') AS waiting, total(state = 'not-sent') AS failed
     FROM shown_scans WHERE state IN ('queued', 'not-sent')`,
  );
  return counts ?? { waiting: 0, failed: 0 };
}

/** Every scan since a time, oldest first. */
export async function linesSince(db: Queries, fromMs: number): Promise<ScanLine[]> {
  const rows = await db.all<LineRow>(
    `SELECT ${LINE_COLUMNS} FROM shown_scans WHERE scanned_at >= ? ORDER BY scanned_at`,
    [fromMs],
  );
  return rows.map(readLine);
}
