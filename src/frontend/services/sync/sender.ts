import { reportCrash } from "@/device/crashReports";
import { CallFailure } from "../callFailure";
import { laneOf, type Item } from "./outbox";
import type { Account } from "./types";

/** The waits before each retry of an item that the server failed. */
const RETRY_DELAYS_MS = [1000, 2000, 4000];
/** After those it has failed, and goes again with a poll that succeeds this much later. */
const FAILED_REST_MS = 7000;
/** The same for one that the server refused and that we keep. */
const REFUSED_REST_MS = 600_000;
const RATE_PAUSE_MS = 15_000;
const LONGEST_RATE_PAUSE_MS = 60_000;

const hasFailed = (item: Item): boolean => item.failures > RETRY_DELAYS_MS.length;

/**
 * Empties the outbox. Each lane sends one request at a time, oldest first. Only the server's own
 * failures use up retries: with no signal, a 401 or a 429, everything just waits.
 */
export class Sender {
  private readonly busyLanes = new Set<string>();
  /** Halved when a batch is turned down, until the item at fault is alone. */
  private readonly batchLimits = new Map<string, number>();
  private readonly timers = new Set<ReturnType<typeof setTimeout>>();
  private pause: "starting" | "signal" | "rate" | "stopped" | null = "starting";
  /** When the server last answered a poll. */
  private wellAtMs = 0;

  constructor(private readonly account: Account) {}

  start(): void {
    this.pause = null;
    this.wake();
  }

  stop(): void {
    this.pause = "stopped";
    this.timers.forEach(clearTimeout);
  }

  /** There is reason to think that the server can be reached. */
  signalIsBack(): void {
    if (this.pause === "signal") this.pause = null;
    this.wake();
  }

  serverIsWell(): void {
    this.wellAtMs = Date.now();
    this.signalIsBack();
  }

  wake(): void {
    if (this.pause) return;
    const lanes = new Set(this.account.outbox.all().map(({ kind }) => laneOf(kind)));
    lanes.forEach((lane) => void this.drain(lane));
  }

  delay(items: Item[], delayMs: number): void {
    if (items.length === 0) return;
    items.forEach((item) => (item.dueAtMs = Infinity));
    this.after(delayMs, () => items.forEach((item) => (item.dueAtMs = 0)));
  }

  /** Sends these at once, beside whatever their lane is sending. They are all of one kind. */
  async send(items: Item[]): Promise<void> {
    const kind = items[0]?.kind;
    if (!kind || this.isStopped()) return;
    const startedAtMs = Date.now();
    items.forEach((item) => (item.isSending = true));
    try {
      const payloads = items.map(({ payload }) => payload);
      const left = new Set((await kind.send(payloads, this.account)) ?? []);
      if (this.isStopped()) return;
      this.batchLimits.delete(kind.name);
      this.retry(items.filter((_, index) => left.has(payloads[index])));
      this.drop(items.filter((_, index) => !left.has(payloads[index])));
      if (this.pause === "signal") this.pause = null;
    } catch (error) {
      if (!this.isStopped()) this.recover(items, error, startedAtMs);
    } finally {
      items.forEach((item) => (item.isSending = false));
    }
  }

  private async drain(lane: string): Promise<void> {
    if (this.busyLanes.has(lane)) return;
    this.busyLanes.add(lane);
    for (let items = this.next(lane); items.length > 0; items = this.next(lane)) {
      await this.send(items);
    }
    this.busyLanes.delete(lane);
  }

  private next(lane: string): Item[] {
    const batch: Item[] = [];
    for (const item of this.pause ? [] : this.account.outbox.inLane(lane)) {
      const { name, strict, batchSize = 1 } = item.kind;
      if (batch.length >= (this.batchLimits.get(name) ?? batchSize)) break;
      if (item.kind !== (batch[0] ?? item).kind) break;
      // A failed item falls due only once the server has been seen to be well.
      if (!item.isSending && item.dueAtMs <= this.wellAtMs) batch.push(item);
      else if (strict || (batchSize === 1 && !hasFailed(item))) break;
    }
    return batch;
  }

  private recover(items: Item[], error: unknown, startedAtMs: number): void {
    if (!(error instanceof CallFailure)) {
      reportCrash(error);
      return this.retry(items);
    }
    const { status, retryAfterMs } = error;
    if (status === 429) {
      this.pause = "rate";
      const waitMs = Math.min(retryAfterMs ?? RATE_PAUSE_MS, LONGEST_RATE_PAUSE_MS);
      return this.after(waitMs, () => (this.pause = null));
    }
    // Silence from a server that has answered a poll meanwhile is this request's own fault.
    if (status === 401 || (status === 0 && this.wellAtMs <= startedAtMs)) {
      this.pause ??= "signal";
      return;
    }
    const [item] = items;
    if (!item || status === 0 || status > 500) return this.retry(items);
    if (items.length > 1) return void this.batchLimits.set(item.kind.name, items.length >> 1);
    if (status === 500) return this.retry(items);
    if (!item.kind.refused) return this.fail(items, REFUSED_REST_MS);
    this.drop(items);
    item.kind.refused(item.payload, error, this.account);
  }

  private retry(items: Item[]): void {
    const spent = items.filter(({ failures }) => failures >= RETRY_DELAYS_MS.length);
    RETRY_DELAYS_MS.forEach((delayMs, tries) =>
      this.delay(
        items.filter(({ failures }) => failures === tries),
        delayMs,
      ),
    );
    this.fail(spent, FAILED_REST_MS);
    items.forEach((item) => item.failures++);
  }

  private fail(items: Item[], restMs: number): void {
    const news = items.filter((item) => !hasFailed(item));
    for (const item of items) {
      item.failures = Infinity;
      item.dueAtMs = Date.now() + restMs;
    }
    news[0]?.kind.failed?.(
      news.map(({ payload }) => payload),
      this.account,
    );
  }

  private drop(items: Item[]): void {
    // One that stays on disk is sent again after the next start, which changes nothing.
    this.account.outbox.remove(items).catch(reportCrash);
  }

  private after(delayMs: number, action: () => void): void {
    const timer = setTimeout(() => {
      this.timers.delete(timer);
      action();
      this.wake();
    }, delayMs);
    this.timers.add(timer);
  }

  private isStopped(): boolean {
    return this.pause === "stopped";
  }
}
