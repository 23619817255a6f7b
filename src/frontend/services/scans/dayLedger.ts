import { VERDICTS, type Cents, type Isbn13, type Scan } from "@scanner/core";
import { isSameDay, startOfDay } from "date-fns";
import { z } from "zod";

export interface Tally {
  scans: number;
  buys: number;
  /** The expected profit of the buys. */
  profit: Cents;
}

export const EMPTY_TALLY: Tally = { scans: 0, buys: 0, profit: 0 };

export type DayEntry = Pick<Scan, "id" | "isbn13" | "scannedAt" | "verdict" | "profit">;

/** Id, ISBN, time in ms, verdict, profit. */
export const pageSchema = z.array(
  z.tuple([z.string(), z.string(), z.number(), z.enum(VERDICTS).nullable(), z.number().nullable()]),
);
type Page = z.output<typeof pageSchema>;

/** Ids are random, so this spreads a day over 256 small values. */
export const pageNameOf = (id: string): string => id.slice(-2);

/** A line for each of today's scans, so the tally stays right after they leave the cache. */
export class DayLedger {
  private day: Date;
  private totals = EMPTY_TALLY;
  private readonly pages = new Map<string, Map<string, DayEntry>>();
  private readonly byIsbn = new Map<Isbn13, Set<DayEntry>>();

  constructor(private readonly now: () => Date) {
    this.day = startOfDay(now());
  }

  tally(): Tally {
    this.rollOver();
    return this.totals;
  }

  latestOf(isbn13: Isbn13): DayEntry | null {
    this.rollOver();
    let latest: DayEntry | null = null;
    for (const entry of this.byIsbn.get(isbn13) ?? []) {
      if (!latest || entry.scannedAt > latest.scannedAt) latest = entry;
    }
    return latest;
  }

  put({ id, isbn13, scannedAt, verdict, profit }: DayEntry): void {
    this.remove(id);
    if (!isSameDay(scannedAt, this.day)) return;
    const entry = { id, isbn13, scannedAt, verdict, profit };
    const name = pageNameOf(id);
    this.pages.set(name, (this.pages.get(name) ?? new Map()).set(id, entry));
    this.byIsbn.set(isbn13, (this.byIsbn.get(isbn13) ?? new Set()).add(entry));
    this.count(entry, 1);
  }

  remove(id: string): void {
    this.rollOver();
    const page = this.pages.get(pageNameOf(id));
    const entry = page?.get(id);
    if (!page || !entry) return;
    page.delete(id);
    this.byIsbn.get(entry.isbn13)?.delete(entry);
    this.count(entry, -1);
  }

  page(name: string): Page {
    return Array.from(this.pages.get(name)?.values() ?? [], (entry) => [
      entry.id,
      entry.isbn13,
      Date.parse(entry.scannedAt),
      entry.verdict,
      entry.profit,
    ]);
  }

  restore(page: Page): void {
    for (const [id, isbn13, time, verdict, profit] of page) {
      this.put({ id, isbn13, scannedAt: new Date(time).toISOString(), verdict, profit });
    }
  }

  private count({ verdict, profit }: DayEntry, sign: 1 | -1): void {
    const buys = verdict === "buy" ? sign : 0;
    this.totals = {
      scans: this.totals.scans + sign,
      buys: this.totals.buys + buys,
      profit: this.totals.profit + buys * (profit ?? 0),
    };
  }

  private rollOver(): void {
    if (isSameDay(this.day, this.now())) return;
    this.day = startOfDay(this.now());
    this.totals = EMPTY_TALLY;
    this.pages.clear();
    this.byIsbn.clear();
  }
}
