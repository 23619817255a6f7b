import { bookLabel, CAUTIONS, type ScanSummary } from "@scanner/core";
import { notifyManager } from "@tanstack/react-query";
import { z } from "zod";
import { create } from "zustand";
import { onScansDeleted, onVerdictFound } from "./scans";
import type { StorageArea } from "./storageArea";
import type { Feature } from "./sync";

export const GO_BACK = "go-back";

const bookSchema = z.object({
  /** The scan's. */
  id: z.string(),
  /** The ISBN, so that each book is listed once. */
  key: z.string(),
  title: z.string(),
  profit: z.number(),
  scannedAt: z.string(),
  cautions: z.array(z.enum(CAUTIONS)),
  /** The scout was shown a BUY, and the server says otherwise. */
  putBack: z.boolean(),
});
export type GoBackBook = z.output<typeof bookSchema>;

/** Books whose verdict changed after the scout had moved on. The most profitable come first. */
export const useGoBackList = create<{ books: GoBackBook[] }>(() => ({ books: [] }));

const byKey = new Map<string, GoBackBook>();
let area: StorageArea | null = null;
let isDrawDue = false;

function draw(): void {
  isDrawDue = false;
  const books = [...byKey.values()].sort(
    (a, b) => Number(a.putBack) - Number(b.putBack) || b.profit - a.profit,
  );
  useGoBackList.setState({ books });
}

/** A backlog's answers come 200 at a time, and are drawn once. */
function edited(write: Promise<void> | undefined): void {
  write?.catch(() => {}); // On a full disk the list lasts until the app closes.
  if (!isDrawDue) notifyManager.schedule(draw);
  isDrawDue = true;
}

export function listInGoBack(books: readonly GoBackBook[]): void {
  if (!area) return;
  for (const book of books) byKey.set(book.key, book);
  edited(area.write(Object.fromEntries(books.map((book) => [book.key, book]))));
}

export function removeFromGoBack(books: readonly GoBackBook[]): void {
  for (const { key } of books) byKey.delete(key);
  edited(area?.remove(books.map(({ key }) => key)));
}

/**
 * A scan has become a BUY, or stopped being one, too late for the banner. That undoes the opposite
 * errand for the same book, since the scout hasn't run it yet.
 */
export function noteErrand(scan: ScanSummary): void {
  const { id, isbn13, profit, scannedAt, cautions, verdict } = scan;
  const putBack = verdict !== "buy";
  const listed = byKey.get(isbn13);
  if (listed && listed.putBack !== putBack) return removeFromGoBack([listed]);
  const title = bookLabel(scan);
  listInGoBack([{ id, key: isbn13, title, profit: profit ?? 0, scannedAt, cautions, putBack }]);
}

export const goBackFeature: Feature = {
  async open({ storage }) {
    area = storage.within(GO_BACK);
    for (const [key, book] of await area.readAll(bookSchema)) byKey.set(key, book);
    draw();
    const stops = [
      onVerdictFound(
        (scan) => scan.verdict === "buy" && scan.source !== "bulk" && noteErrand(scan),
      ),
      onScansDeleted((ids) => {
        const deleted = new Set(ids);
        removeFromGoBack([...byKey.values()].filter(({ id }) => deleted.has(id)));
      }),
    ];
    return () => {
      stops.forEach((stop) => stop());
      area = null;
      byKey.clear();
      draw();
    };
  },
};
