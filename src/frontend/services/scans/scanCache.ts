import { isFresh, isJudged, type Isbn13, type JudgedScan } from "@scanner/core";
import { z } from "zod";
import type { StorageArea } from "../storageArea";
import { pageNameOf, pageSchema, type DayLedger } from "./dayLedger";
import type { LocalScan } from "./localScan";
import { Timeline } from "./timeline";

export const MAX_CACHED_SCANS = 500;
/** With a long day's ledger this is under half of Android's 6 MB. The rest is for the queue. */
const MAX_CACHED_BYTES = 1_800_000;
const MAX_PINNED = 10;
/** A pasted list gives way first, down to this many, so it can't push out a day's scanning. */
const BULK_SHARE = 50;

/** Checking every rung of every ladder would slow each start; these were checked on arrival. */
const storedScan = z.custom<LocalScan>((value) => typeof Object(value).scannedAt === "string");

/** At most the size in UTF-8. */
function sizeOf(scan: LocalScan): number {
  const text = JSON.stringify(scan);
  return text.length + 2 * (text.match(/[^ -~]/g)?.length ?? 0);
}

/**
 * What the phone copies from the server: the newest scans, whole, today's ledger, and the cursor
 * that they are good up to. All of it can be fetched again, so it gives way when the disk is full.
 */
export class ScanCache {
  cursor: string | null = null;
  readonly timeline = new Timeline();
  private readonly bulk = new Timeline();
  private readonly sizes = new Map<string, number>();
  private bytes = 0;
  private pinned: string[] = [];
  private readonly touched = new Set<string>();
  private isOnDisk = true;
  private lastWrite: Promise<void> = Promise.resolve();

  constructor(
    private readonly area: StorageArea,
    private readonly ledger: DayLedger,
  ) {}

  async load(): Promise<void> {
    this.cursor = await this.area.read("cursor", z.string());
    // With no cursor there is no learning which of these were deleted since.
    if (this.cursor === null) return this.area.clear();
    const pages = await this.area.within("day").readAll(pageSchema);
    pages.forEach((page) => this.ledger.restore(page));
    const scans = await this.area.within("scan").readAll(storedScan);
    scans.forEach((scan) => this.hold(scan));
    this.trim();
  }

  put(scan: LocalScan): void {
    this.hold(scan);
    this.touched.add(scan.id);
    this.trim();
  }

  remove(id: string): void {
    this.timeline.remove(id);
    this.bulk.remove(id);
    this.bytes -= this.sizes.get(id) ?? 0;
    this.sizes.delete(id);
    this.touched.add(id);
  }

  /** Keeps a scan that the scout is looking at, however old it is. */
  pin(id: string): void {
    this.pinned = [id, ...this.pinned.filter((other) => other !== id)].slice(0, MAX_PINNED);
  }

  /** The scan of this book with the newest market data, if that was fresh at the given time. */
  freshScanOf(isbn13: Isbn13, time: Date): JudgedScan | null {
    let best: JudgedScan | null = null;
    for (const scan of this.timeline.scans) {
      if (scan.isbn13 !== isbn13 || !isJudged(scan)) continue;
      if (!best || scan.snapshot.fetchedAt >= best.snapshot.fetchedAt) best = scan;
    }
    return best && isFresh(best.snapshot, time) ? best : null;
  }

  /** Writes what has changed, and then the cursor, so the cursor is never ahead. Never rejects. */
  save(cursor: string | null = null): Promise<void> {
    const moved = cursor !== null && cursor !== this.cursor;
    if (moved) this.cursor = cursor;
    return this.inTurn(async () => {
      const ids = [...this.touched];
      this.touched.clear();
      if (!this.isOnDisk) return;
      const values: Record<string, unknown> = {};
      for (const id of ids) {
        const scan = this.timeline.get(id);
        if (scan) values[`scan/${id}`] = scan;
        values[`day/${pageNameOf(id)}`] ??= this.ledger.page(pageNameOf(id));
      }
      await this.area.within("scan").remove(ids.filter((id) => !this.timeline.get(id)));
      await this.area.write(values);
      if (moved) await this.area.write({ cursor });
    });
  }

  /** Frees the disk. The cache lives on in memory, and the next start fetches it again. */
  leaveDisk(): Promise<void> {
    return this.inTurn(() => this.wipe());
  }

  /** Stops writing, so that nothing comes back after sign-out has wiped it. */
  close(): Promise<void> {
    return this.inTurn(async () => {
      this.isOnDisk = false;
    });
  }

  private inTurn(write: () => Promise<void>): Promise<void> {
    this.lastWrite = this.lastWrite.then(write).catch(() => this.wipe().catch(() => {}));
    return this.lastWrite;
  }

  private async wipe(): Promise<void> {
    if (!this.isOnDisk) return;
    this.isOnDisk = false;
    await this.area.clear();
  }

  private hold(scan: LocalScan): void {
    const size = sizeOf(scan);
    this.bytes += size - (this.sizes.get(scan.id) ?? 0);
    this.sizes.set(scan.id, size);
    this.timeline.put(scan);
    if (scan.source === "bulk") this.bulk.put(scan);
  }

  private trim(): void {
    while (this.sizes.size > MAX_CACHED_SCANS || this.bytes > MAX_CACHED_BYTES) {
      const isOverShare = this.bulk.scans.length > BULK_SHARE;
      const { scans } = isOverShare ? this.bulk : this.timeline;
      const oldest = scans.find((scan) => !this.pinned.includes(scan.id));
      if (!oldest) return;
      this.remove(oldest.id);
    }
  }
}
