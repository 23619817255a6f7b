import type { Book, HistoryPoint, Isbn13 } from "@scanner/core";
import type { Transaction } from "../../../shared/database/database";
import {
  findBooks,
  findHistories,
  lockMarket,
  writeMarket,
  type MarketChanges,
  type StoredBook,
} from "../../../shared/database/repositories/market.repository";
import { FIGURES, type DatedSnapshot } from "../../../shared/database/stored-snapshot";
import type { ImportCounts } from "../../imports";
import { pointsLeftBehind, weeklyPoints } from "./history";
import { areRivals, canBeJudged, lastSeen, mergeBooks, outranks, overlay } from "./merge";
import type { MarketUpdate } from "./update";

/**
 * What became of an update. `older`: it could only fill gaps. `kept-prices`: prices that it has no
 * place for stay, with their date. `rival`: the book has a better listing. `no-figures`: nothing is
 * stored, and it gives nothing to judge by.
 */
export type Fate = "taken" | "kept-prices" | "older" | "rival" | "no-figures";

/** One book, as its updates are applied in turn. */
interface Draft extends StoredBook {
  stored: StoredBook;
  /** Snapshots whose points belong in the history, unless the last one stands for their week. */
  passed: DatedSnapshot[];
  history: HistoryPoint[];
  /** The history so far is another listing's. */
  changedListing: boolean;
}

/** The book starts afresh from this update, with nothing of another listing. */
function begin(draft: Draft, update: MarketUpdate, alone: DatedSnapshot): Fate {
  draft.changedListing = draft.market !== null;
  draft.market = alone;
  draft.book = mergeBooks(update.book, draft.book);
  draft.passed = [];
  draft.history = [...update.history];
  return "taken";
}

function apply(draft: Draft, update: MarketUpdate): Fate {
  const before = draft.market;
  if (!before) {
    const alone = overlay(null, update);
    return canBeJudged(alone) ? begin(draft, update, alone) : "no-figures";
  }
  const rival = before.snapshot.asin && overlay(null, update);
  if (rival && areRivals(rival.snapshot, before.snapshot)) {
    const wins = canBeJudged(rival) && outranks(rival.snapshot, before.snapshot);
    return wins ? begin(draft, update, rival) : "rival";
  }

  draft.market = overlay(before, update);
  draft.passed.push(before);
  for (const point of update.history) draft.history.push(point);
  if (update.seenAt < lastSeen(before)) {
    draft.book = mergeBooks(draft.book ?? update.book, update.book);
    draft.passed.push(overlay(null, update));
    return "older";
  }
  draft.book = mergeBooks(update.book, draft.book);
  return draft.market.snapshot.fetchedAt < update.seenAt ? "kept-prices" : "taken";
}

/** Offers and points are always built with their keys in one order. */
const differ = (a: unknown, b: unknown) => a !== b && JSON.stringify(a) !== JSON.stringify(b);

const isRepriced = ({ snapshot, seenAt }: DatedSnapshot, stored: DatedSnapshot) =>
  snapshot.source !== stored.snapshot.source ||
  FIGURES.some(
    (name) => seenAt[name] !== stored.seenAt[name] || differ(snapshot[name], stored.snapshot[name]),
  );

const isRenamed = (book: Book, stored: Book | null) =>
  (["title", "author", "imageUrl"] as const).some((key) => book[key] !== (stored?.[key] ?? null));

async function findForWriting(tx: Transaction, isbns: readonly Isbn13[]) {
  await lockMarket(tx);
  const distinct = [...new Set(isbns)];
  const found = await findBooks(tx, distinct);
  return new Map(found.map((entry, index) => [distinct[index] ?? "", entry]));
}

/** Applies the updates in order, and writes only the rows that they change. */
export async function saveUpdates(
  tx: Transaction,
  updates: readonly MarketUpdate[],
  now: Date,
): Promise<Omit<ImportCounts, "unchanged"> & { fates: Fate[] }> {
  const stored = await findForWriting(
    tx,
    updates.map(({ book }) => book.isbn13),
  );
  const drafts = new Map<Isbn13, Draft>();
  for (const [isbn13, entry] of stored) {
    drafts.set(isbn13, {
      book: entry.book,
      market: entry.market,
      stored: entry,
      passed: [],
      history: [],
      changedListing: false,
    });
  }
  const fates = updates.map((update) => apply(drafts.get(update.book.isbn13) as Draft, update));

  const newPoints = new Map<Isbn13, HistoryPoint[]>();
  for (const [isbn13, { market, passed, history, changedListing }] of drafts) {
    if (!market) continue;
    const points = history.concat(passed.flatMap((earlier) => pointsLeftBehind(earlier, market)));
    if (points.length > 0 || changedListing) newPoints.set(isbn13, points);
  }
  const histories = await findHistories(tx, [...newPoints.keys()]);

  const changes: MarketChanges = { books: [], snapshots: [], histories: new Map() };
  const counts = { added: 0, updated: 0 };
  for (const [isbn13, { book, market, stored: was, history, changedListing }] of drafts) {
    if (!book || !market) continue;
    const renamed = isRenamed(book, was.book);
    const repriced = !was.market || isRepriced(market, was.market);
    if (renamed) changes.books.push(book);
    if (repriced) changes.snapshots.push(market);

    const points = newPoints.get(isbn13);
    if (points) {
      const known = histories.get(isbn13) ?? [];
      const weeks = weeklyPoints(changedListing ? points : known.concat(points), now);
      if (differ(weeks, known)) changes.histories.set(isbn13, weeks);
    }
    const charted = history.length > 0 && changes.histories.has(isbn13);
    if (!was.market) counts.added++;
    else if (renamed || repriced || charted) counts.updated++;
  }
  await writeMarket(tx, changes, now);
  return { ...counts, fates };
}

/** Adds books and corrects their details, as if one after another. */
export async function saveBooks(
  tx: Transaction,
  list: readonly Book[],
  now: Date,
): Promise<ImportCounts> {
  const stored = await findForWriting(
    tx,
    list.map(({ isbn13 }) => isbn13),
  );
  const was = ({ isbn13 }: Book) => stored.get(isbn13)?.book ?? null;
  const merged = new Map<Isbn13, Book>();
  for (const book of list) {
    merged.set(book.isbn13, mergeBooks(book, merged.get(book.isbn13) ?? was(book)));
  }
  const books = [...merged.values()].filter((book) => isRenamed(book, was(book)));
  await writeMarket(tx, { books, snapshots: [], histories: new Map() }, now);
  const updated = books.filter(was).length;
  return { added: books.length - updated, updated, unchanged: list.length - books.length };
}
