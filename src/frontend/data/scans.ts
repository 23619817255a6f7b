import { summaryOf, type Isbn13, type Scan, type ScanSummary, type Verdict } from "@scanner/core";
import type { Database, Queries } from "@/device/database";
import { saveCursor } from "./position";
import { LINE_COLUMNS, lineStateOf, readLine, type LineRow, type ScanLine } from "./scanLines";
import { searchWords } from "./words";

/**
 * A whole scan as the phone knows it. `resolving` is the book in hand while its answer is under
 * 2 s late; after that, or once a try has failed, it is `queued`.
 */
export interface LocalScan extends Scan {
  /** The verdict was worked out on the phone, and the server has yet to confirm it. */
  provisional: boolean;
  /** The provisional verdict that the scout saw, when the server's turned out different. */
  changedFrom: Verdict | null;
}

/** Every call is a hop to another thread, so lists go in as one JSON parameter. */
const IDS = "(SELECT value FROM json_each(?))";
const UNSENT = "('queued', 'not-sent')";

const json = JSON.stringify;
const idsOf = (rows: readonly { id: string }[]): string[] => rows.map(({ id }) => id);

/** Gives the ids that were written. A deleted scan stays so, and an older revision never wins. */
async function saveLines(tx: Queries, lines: readonly ScanLine[]): Promise<Set<string>> {
  const values = lines.map((line) => [
    ...[line.id, line.state, line.revision, line.isbn13, Date.parse(line.scannedAt), line.source],
    ...[line.verdict, line.changedFrom, line.profit, line.offerAmount, line.pricedBy],
    ...[line.cautions.join(" "), line.title, line.author],
    searchWords(`${line.title ?? ""} ${line.author ?? ""}`).join(""),
  ]);
  const written = await tx.all<{ id: string }>(
    `INSERT INTO scans (id, state, revision, isbn13, scanned_at, source, verdict, changed_from,
       profit, offer_amount, priced_by, cautions, title, author, words)
     SELECT ${Array.from({ length: 15 }, (_, index) => `value ->> ${index}`).join(", ")}
     FROM json_each(?) WHERE true
     ON CONFLICT (id) DO UPDATE SET
       (state, revision, verdict, profit, offer_amount, priced_by, cautions, title, author, words) =
       (excluded.state, excluded.revision, excluded.verdict, excluded.profit, excluded.offer_amount,
        excluded.priced_by, excluded.cautions, excluded.title, excluded.author, excluded.words),
       changed_from = nullif(coalesce(excluded.changed_from, changed_from), excluded.verdict),
       confirmed = 1
     WHERE state <> 'deleted' AND (excluded.revision >= revision OR NOT confirmed)
     RETURNING id`,
    [json(values)],
  );
  return new Set(idsOf(written));
}

/** Gives the ids of those that the phone holds a newer revision of, or knows to be deleted. */
export const saveScans = (db: Database, scans: readonly LocalScan[]): Promise<string[]> =>
  db.transaction(async (tx) => {
    const written = await saveLines(
      tx,
      scans.map((scan) => ({
        ...summaryOf(scan),
        state: lineStateOf(scan),
        changedFrom: scan.changedFrom,
      })),
    );
    await tx.run(
      "INSERT OR REPLACE INTO scan_records SELECT value ->> 'id', value FROM json_each(?)",
      [json(scans.filter(({ id }) => written.has(id)))],
    );
    return idsOf(scans).filter((id) => !written.has(id));
  });

async function bury(tx: Queries, ids: readonly string[]): Promise<void> {
  if (ids.length === 0) return;
  const list = [json(ids)];
  await tx.run("REPLACE INTO scans (id, state) SELECT value, 'deleted' FROM json_each(?)", list);
  await tx.run(`DELETE FROM scan_records WHERE id IN ${IDS}`, list);
  await tx.run(`DELETE FROM hidden_scans WHERE id IN ${IDS}`, list);
}

export const buryScans = (db: Database, ids: readonly string[]): Promise<void> =>
  db.transaction((tx) => bury(tx, ids));

const readLines = async (db: Queries, where: string, params: string[] = []): Promise<ScanLine[]> =>
  (await db.all<LineRow>(`SELECT ${LINE_COLUMNS} FROM scans WHERE ${where}`, params)).map(readLine);

/** Stores a page of the server's changes. Gives the lines that it has replaced, as they were. */
export const savePage = (
  db: Database,
  page: { scans: ScanSummary[]; deletedIds: string[]; cursor: string },
): Promise<ScanLine[]> =>
  db.transaction(async (tx) => {
    const lines = new Map<string, ScanLine>(
      page.scans.map((scan) => [
        scan.id,
        { ...scan, state: scan.verdict ? "resolved" : "no-data", changedFrom: null },
      ]),
    );
    const held = await readLines(tx, `state <> 'deleted' AND id IN ${IDS}`, [
      json([...lines.keys()]),
    ]);
    const written = await saveLines(tx, [...lines.values()]);
    const outdated = held.filter((before) => {
      const fields = ["state", "revision", "verdict", "profit", "offerAmount"] as const;
      const after = lines.get(before.id);
      return written.has(before.id) && fields.some((field) => before[field] !== after?.[field]);
    });
    await tx.run(`DELETE FROM scan_records WHERE id IN ${IDS}`, [json(idsOf(outdated))]);
    await bury(tx, page.deletedIds);
    await saveCursor(tx, page.cursor);
    return outdated;
  });

export async function setUnsentState(
  db: Queries,
  ids: readonly string[],
  state: "queued" | "not-sent",
): Promise<void> {
  await db.run(`UPDATE scans SET state = ? WHERE state IN ${UNSENT} AND id IN ${IDS}`, [
    state,
    json(ids),
  ]);
}

/** `ids` are all of the scans whose deletes are in the outbox. */
export const setHidden = (db: Database, ids: readonly string[]): Promise<void> =>
  db.transaction(async (tx) => {
    await tx.run("DELETE FROM hidden_scans");
    await tx.run("INSERT INTO hidden_scans SELECT value FROM json_each(?)", [json(ids)]);
  });

/** A record's state and `changedFrom` may be behind its line's. */
async function readRecords(db: Queries, rest: string, params: (string | number)[]) {
  const rows = await db.all<Pick<ScanLine, "state" | "changedFrom"> & { json: string }>(
    `SELECT json, state, changed_from AS changedFrom
     FROM shown_scans CROSS JOIN scan_records USING (id) ${rest}`,
    params,
  );
  return rows.map(({ json: text, state, changedFrom }): LocalScan => {
    const scan = { ...(JSON.parse(text) as LocalScan), changedFrom };
    if (state === "queued") return { ...scan, state, failure: null };
    return state === "not-sent" ? { ...scan, state: "failed", failure: state } : scan;
  });
}

export const findRecords = (db: Queries, ids: readonly string[]): Promise<LocalScan[]> =>
  readRecords(db, `WHERE id IN ${IDS}`, [json(ids)]);

export const recordsOfBook = (db: Queries, isbn13: Isbn13): Promise<LocalScan[]> =>
  readRecords(db, `WHERE isbn13 = ? AND state = 'resolved' ORDER BY scanned_at DESC LIMIT 5`, [
    isbn13,
  ]);

export const newestRecords = (db: Queries, count: number): Promise<LocalScan[]> =>
  readRecords(db, "ORDER BY scanned_at DESC LIMIT ?", [count]);

/** A pasted list isn't counted, or it would push out a day's scanning. */
const NEWEST = `(
  SELECT id FROM scans WHERE scanned_at IS NOT NULL AND source <> 'bulk'
  ORDER BY scanned_at DESC LIMIT ?
)`;

/** Those of the newest `count` scans that the phone holds only a line of. */
export async function idsLackingRecords(db: Queries, count: number): Promise<string[]> {
  const lacking = `SELECT id FROM ${NEWEST} WHERE id NOT IN (SELECT id FROM scan_records)`;
  return idsOf(await db.all(lacking, [count]));
}

/** Keeps the records of unsent scans, of the newest `count`, and the last `count` written. */
export async function pruneRecords(db: Queries, count: number): Promise<void> {
  await db.run(
    `DELETE FROM scan_records
     WHERE rowid NOT IN (SELECT rowid FROM scan_records ORDER BY rowid DESC LIMIT ?)
       AND id NOT IN ${NEWEST} AND id NOT IN (SELECT id FROM scans WHERE state IN ${UNSENT})`,
    [count, count],
  );
}

export async function unsentIds(db: Queries): Promise<string[]> {
  return idsOf(await db.all(`SELECT id FROM scans WHERE state IN ${UNSENT}`));
}

export async function unknownAmong(db: Queries, ids: readonly string[]): Promise<string[]> {
  const unknown = `SELECT id FROM (SELECT value AS id FROM json_each(?))
                   WHERE id NOT IN (SELECT id FROM scans)`;
  return idsOf(await db.all(unknown, [json(ids)]));
}

export async function deletedAmong(db: Queries, ids: readonly string[]): Promise<string[]> {
  return idsOf(
    await db.all(`SELECT id FROM scans WHERE state = 'deleted' AND id IN ${IDS}`, [json(ids)]),
  );
}

/** What the phone holds and a restored server doesn't, once it has heard all that the server has. */
export async function findUnconfirmed(db: Queries) {
  const lines = await readLines(db, "confirmed = 0 AND state <> 'deleted'");
  const deleted = "SELECT id FROM scans WHERE confirmed = 0 AND state = 'deleted'";
  return { lines, deletedIds: idsOf(await db.all(deleted)) };
}

export const findLines = (db: Queries, ids: readonly string[]): Promise<ScanLine[]> =>
  readLines(db, `state <> 'deleted' AND id IN ${IDS}`, [json(ids)]);
