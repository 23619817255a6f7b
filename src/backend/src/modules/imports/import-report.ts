import { setImmediate as nextTurn } from "node:timers/promises";

export interface ImportCounts {
  added: number;
  updated: number;
  unchanged: number;
}

export interface ImportSummary extends ImportCounts {
  skipped: number;
  /** How many rows each remark applies to. */
  remarks: Record<string, number>;
  /** Why the import failed, or null. */
  error: string | null;
}

/** The server sends these as JSON Lines while it works. A finished import ends with `summary`. */
export type ImportEvent =
  | { type: "progress"; share: number; rows: number }
  | { type: "skipped"; place: string; cause: string }
  | ({ type: "summary" } & ImportSummary);

/** A scan takes a turn of the event loop for each query. Given only one, it would wait out a chunk for each. */
const TURNS_GIVEN = 8;

/** Counts an import's rows, and passes skipped ones on as it goes so that memory stays flat. */
export class ImportReport {
  private readonly counts = { added: 0, updated: 0, unchanged: 0, skipped: 0 };
  private readonly remarks: Record<string, number> = {};
  private firstCause: string | null = null;
  private unsent: ImportEvent[] = [];

  /** `send` rejects once nobody listens, which ends the import. */
  constructor(private readonly send: (events: ImportEvent[]) => Promise<void>) {}

  count({ added = 0, updated = 0, unchanged = 0 }: Partial<ImportCounts>): void {
    this.counts.added += added;
    this.counts.updated += updated;
    this.counts.unchanged += unchanged;
  }

  /** `place` is a line number, or words such as `product 3` where a file has no useful lines. */
  skip(place: number | string, cause: string): void {
    this.counts.skipped++;
    this.firstCause ??= cause;
    this.unsent.push({
      type: "skipped",
      place: typeof place === "number" ? `line ${place}` : place,
      cause,
    });
  }

  /** Counts rows under a fixed phrase that the summary shows, such as "Not garage sales". */
  remark(phrase: string, rows = 1): void {
    if (rows > 0) this.remarks[phrase] = (this.remarks[phrase] ?? 0) + rows;
  }

  /** Readers call this between chunks. It also lets waiting requests be answered. */
  async progress(share: number): Promise<void> {
    await this.flush({ type: "progress", share, rows: this.goodRows() + this.counts.skipped });
    for (let turn = 0; turn < TURNS_GIVEN; turn++) await nextTurn();
  }

  async finish(failure: string | null = null): Promise<void> {
    const example = this.firstCause === null ? "" : ` First cause: ${this.firstCause}`;
    const error =
      failure ?? (this.goodRows() === 0 ? `The file holds no usable row.${example}` : null);
    await this.flush({ type: "summary", ...this.counts, remarks: this.remarks, error });
  }

  private goodRows(): number {
    return this.counts.added + this.counts.updated + this.counts.unchanged;
  }

  private flush(last: ImportEvent): Promise<void> {
    const events = [...this.unsent, last];
    this.unsent = [];
    return this.send(events);
  }
}
