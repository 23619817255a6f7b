import type { Scan, Triggers, Verdict } from "@scanner/core";
import type { StorageArea } from "../storageArea";
import { DayLedger } from "./dayLedger";
import {
  fromServer,
  isUnsent,
  judgedLike,
  queuedScan,
  type LocalScan,
  type ScanChange,
} from "./localScan";
import { Outbox, type StoredScan } from "./outbox";
import { ScanCache } from "./scanCache";
import { newestFirst, oldestFirst, Timeline } from "./timeline";

export interface ScanLogDependencies {
  userId: string;
  unsentArea: StorageArea;
  cacheArea: StorageArea;
  now: () => Date;
  onChange: (change: ScanChange) => void;
  /** Something unsent is in memory only, and would be lost if the app closed now. */
  onStorageFailure: () => void;
}

/** One account's scans on this phone: the unsent ones and the cached ones, merged by id. */
export class ScanLog {
  readonly unsent = new Timeline();
  readonly ledger: DayLedger;
  readonly cache: ScanCache;
  private readonly outbox: Outbox;
  /** Deleted here, and deleted as the server has told us. Only the first can be undone. */
  private readonly hidden = new Set<string>();
  private readonly gone = new Set<string>();
  /** Provisional verdicts that the scout has seen, until the server confirms or changes them. */
  private readonly shown = new Map<string, Verdict>();
  private isClosed = false;

  constructor(private readonly deps: ScanLogDependencies) {
    this.ledger = new DayLedger(deps.now);
    this.cache = new ScanCache(deps.cacheArea, this.ledger);
    this.outbox = new Outbox(deps.unsentArea);
  }

  /** Reads the disk, and returns the ids whose deletes are still to be sent. */
  async load(spareTriggers: Triggers): Promise<string[]> {
    await this.cache.load().catch(() => this.cache.leaveDisk());
    const { scans, deletedIds } = await this.outbox.load(spareTriggers);
    scans.sort((a, b) => oldestFirst(a.request, b.request));
    scans.forEach((stored) => this.restore(stored));
    await this.forget(deletedIds);
    return deletedIds;
  }

  /** Never rejects. */
  async close(): Promise<void> {
    this.isClosed = true;
    await Promise.allSettled([this.cache.close(), this.outbox.close()]);
  }

  get(id: string): LocalScan | null {
    return this.unsent.get(id) ?? this.cache.timeline.get(id) ?? null;
  }

  isDeleted(id: string): boolean {
    return this.hidden.has(id) || this.gone.has(id);
  }

  isDeletedForGood(id: string): boolean {
    return this.gone.has(id);
  }

  newest(count: number): LocalScan[] {
    const cached = this.cache.timeline.last(count).filter(({ id }) => !this.unsent.get(id));
    return [...this.unsent.last(count), ...cached].sort(newestFirst).slice(0, count);
  }

  /** Shows a new or changed unsent scan, and resolves once it is on disk or has failed to be. */
  putUnsent(scan: LocalScan): Promise<void> {
    const previous = this.get(scan.id);
    const held = scan.state === "queued" ? this.withProvisionalVerdict(scan) : scan;
    if (held.provisional && held.verdict) this.shown.set(held.id, held.verdict);
    this.unsent.put(held);
    this.count(held);
    const written = this.persist(async () => {
      if (this.unsent.get(held.id)) await this.outbox.put(held, this.shown.get(held.id) ?? null);
    });
    this.deps.onChange({ id: held.id, scan: held, previous });
    return written;
  }

  /** Takes in the server's answer to this phone's own request. */
  async settle(scan: Scan): Promise<void> {
    if (this.unsent.get(scan.id)) await this.take([scan]);
  }

  /**
   * Takes in scans from a list, which may have been read before the last thing that we did.
   * Only the server's word takes a scan out of the queue, so the list's unsent ones are ignored.
   */
  merge(scans: readonly Scan[]): Promise<void> {
    return this.take(
      scans.filter((scan) => {
        const held = this.get(scan.id);
        if (isUnsent(scan) || this.isDeleted(scan.id)) return false;
        if (!held) return true;
        if (scan.state !== "resolved") return held.failure === "not-sent";
        return isUnsent(held) || (held.quoteFailed && !scan.quoteFailed);
      }),
    );
  }

  /** Drops deleted scans, and keeps them from coming back with an older page or answer. */
  forget(ids: readonly string[]): Promise<void> {
    ids.forEach((id) => this.gone.add(id));
    return this.drop(ids);
  }

  /** The scout's own delete, which is kept on disk until `deleteSent`. */
  async delete(id: string): Promise<void> {
    this.hidden.add(id);
    await Promise.all([this.persist(() => this.outbox.putDelete(id)), this.drop([id])]);
  }

  async undelete(scan: LocalScan): Promise<void> {
    this.hidden.delete(scan.id);
    const restored = isUnsent(scan)
      ? this.putUnsent(scan.state === "resolving" ? { ...scan, state: "queued" } : scan)
      : this.take([scan]);
    await Promise.all([restored, this.deleteSent(scan.id)]);
  }

  deleteSent(id: string): Promise<void> {
    return this.persist(() => this.outbox.removeDelete(id));
  }

  private restore({ request, shown, failed }: StoredScan): void {
    // A scan that is being tried again keeps the answer that it has.
    const known = this.get(request.id) ?? queuedScan(request, this.deps.userId);
    const queued: LocalScan = { ...known, state: "queued", failure: null };
    if (shown) this.shown.set(request.id, shown);
    const judged = shown ? this.withProvisionalVerdict(queued) : queued;
    const scan: LocalScan = failed ? { ...judged, state: "failed", failure: "not-sent" } : judged;
    this.unsent.put(scan);
    this.count(scan);
  }

  private withProvisionalVerdict(scan: LocalScan): LocalScan {
    if (scan.verdict) return scan;
    const earlier = this.cache.freshScanOf(scan.isbn13, new Date(scan.scannedAt));
    return earlier ? judgedLike(scan, earlier) : scan;
  }

  private async take(scans: readonly (Scan & Partial<LocalScan>)[]): Promise<void> {
    const unsentIds = scans.map(({ id }) => id).filter((id) => this.unsent.get(id));
    for (const answer of scans) {
      const { id } = answer;
      const previous = this.get(id);
      const scan = fromServer(answer, this.shown.get(id) ?? (previous ?? answer).changedFrom);
      this.shown.delete(id);
      this.unsent.remove(id);
      this.cache.put(scan);
      this.count(scan);
      this.deps.onChange({ id, scan, previous });
    }
    await this.finish(unsentIds);
  }

  private async drop(ids: readonly string[]): Promise<void> {
    const unsentIds = ids.filter((id) => this.unsent.get(id));
    for (const id of ids) {
      const previous = this.get(id);
      this.unsent.remove(id);
      this.cache.remove(id);
      this.ledger.remove(id);
      this.deps.onChange({ id, scan: null, previous });
    }
    await this.finish(unsentIds);
  }

  /** The outbox lets go last, so a crash in between sends a scan twice instead of hiding it. */
  private async finish(unsentIds: readonly string[]): Promise<void> {
    await this.cache.save();
    await this.persist(() => this.outbox.remove(unsentIds.filter((id) => !this.unsent.get(id))));
  }

  /** A pasted list is not a day's scanning, so it stays out of the tally. */
  private count(scan: LocalScan): void {
    if (scan.source !== "bulk") this.ledger.put(scan);
  }

  /** When the disk is full, the cache makes room for the queue. */
  private async persist(write: () => Promise<void>): Promise<void> {
    const unlessClosed = async () => (this.isClosed ? undefined : write());
    await unlessClosed()
      .catch(() => this.cache.leaveDisk().then(unlessClosed))
      .catch(this.deps.onStorageFailure);
  }
}
