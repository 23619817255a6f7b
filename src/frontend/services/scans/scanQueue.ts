import { api } from "@scanner/core";
import { CallFailure, statusOf } from "../callFailure";
import { call } from "../http";
import { isWaiting, requestOf, type LocalScan } from "./localScan";
import type { ScanLog } from "./scanLog";

/** After this the book in hand shows as queued, though its request runs on. */
export const SLOW_MS = 2000;
/** The waits before each retry of a scan that the server failed. */
const RETRY_DELAYS_MS = [1000, 2000, 4000];
const FIRST_PAUSE_MS = 1000;
const LONGEST_PAUSE_MS = 15_000;
const LONGEST_RATE_PAUSE_MS = 60_000;
const SILENCES_BEFORE_SETTING_ASIDE = 3;
const SET_ASIDE_MS = 60_000;
/** A dead signal seldom fails; it hangs. A healthy server answers a scan well within this. */
const SEND = { timeoutMs: 10_000 };

interface Tries {
  failures: number;
  silences: number;
  isSetAside: boolean;
}

/**
 * Sends unsent scans: the book in hand at once, and the backlog one at a time, oldest first.
 * Only the server's own failures use up retries. Silence, a 429 and a 401 just pause the backlog.
 */
export class ScanQueue {
  private readonly inFlight = new Set<string>();
  private readonly tries = new Map<string, Tries>();
  private readonly timers = new Set<ReturnType<typeof setTimeout>>();
  private pause: { cancel: () => void; isForSignal: boolean } | null = null;
  private nextPauseMs = FIRST_PAUSE_MS;
  private isDraining = false;
  private isStopped = false;

  constructor(private readonly log: ScanLog) {}

  /** Stores the book in hand, then sends it ahead of any backlog. */
  async sendNow(scan: LocalScan): Promise<void> {
    const { id } = scan;
    if (this.inFlight.has(id)) return;
    this.inFlight.add(id);
    this.tries.delete(id);
    const cancelSlow = this.after(SLOW_MS, () => this.showQueued(id));
    await this.log.putUnsent({ ...scan, state: "resolving", failure: null });
    await this.attempt(id);
    cancelSlow();
    this.showQueued(id);
    void this.drain();
  }

  /** Gives every scan that ran out of retries a fresh set, in its old place in the order. */
  retryAll(): void {
    for (const scan of this.log.unsent.scans.filter(({ state }) => state === "failed")) {
      void this.log.putUnsent({ ...scan, state: "queued", failure: null });
    }
    this.wake();
  }

  /** There is reason to think that the server can be reached: stop waiting for a signal. */
  wake(): void {
    if (this.pause?.isForSignal) this.resume();
    else void this.drain();
  }

  stop(): void {
    this.isStopped = true;
    this.timers.forEach(clearTimeout);
  }

  private async drain(): Promise<void> {
    if (this.isDraining) return;
    this.isDraining = true;
    for (let scan = this.next(); scan; scan = this.next()) await this.attempt(scan.id);
    this.isDraining = false;
  }

  private next(): LocalScan | undefined {
    if (this.pause || this.isStopped) return undefined;
    return this.log.unsent.scans.find(
      (scan) =>
        isWaiting(scan) && !this.inFlight.has(scan.id) && !this.tries.get(scan.id)?.isSetAside,
    );
  }

  private async attempt(id: string): Promise<void> {
    const scan = this.log.unsent.get(id);
    this.inFlight.add(id);
    try {
      if (!scan || this.isStopped) return;
      const answer = await call(api.postScan, { body: requestOf(scan) }, SEND);
      if (this.isStopped) return;
      this.tries.delete(id);
      this.nextPauseMs = FIRST_PAUSE_MS;
      void this.log.settle(answer);
      this.wake();
    } catch (error) {
      if (!this.isStopped) await this.recover(id, error);
    } finally {
      this.inFlight.delete(id);
    }
  }

  private async recover(id: string, error: unknown): Promise<void> {
    const status = statusOf(error) ?? 500;
    const tries = this.tries.get(id) ?? { failures: 0, silences: 0, isSetAside: false };
    this.tries.set(id, tries);

    if (status === 409) return this.log.forget([id]);
    if (status === 401) return this.waitForSignal();
    if (status === 429) {
      const asked = error instanceof CallFailure ? error.retryAfterMs : null;
      return this.pauseFor(Math.min(asked ?? LONGEST_PAUSE_MS, LONGEST_RATE_PAUSE_MS));
    }
    if (status === 0) {
      this.showQueued(id);
      if (!this.pause && (await this.isOnlyOneUnanswered(tries))) return this.setAside(tries);
      return this.waitForSignal();
    }

    const delayMs = status >= 500 ? RETRY_DELAYS_MS[tries.failures++] : undefined;
    if (delayMs !== undefined) return this.pauseFor(delayMs);
    this.tries.delete(id);
    const scan = this.log.unsent.get(id);
    if (scan) await this.log.putUnsent({ ...scan, state: "failed", failure: "not-sent" });
  }

  /** Whether this scan keeps meeting silence from a server that answers other calls. */
  private async isOnlyOneUnanswered(tries: Tries): Promise<boolean> {
    const isServerUp = await call(api.getHealth, {}, SEND).then(
      () => true,
      () => false,
    );
    tries.silences = isServerUp ? tries.silences + 1 : 0;
    return tries.silences >= SILENCES_BEFORE_SETTING_ASIDE;
  }

  private setAside(tries: Tries): void {
    tries.isSetAside = true;
    this.after(SET_ASIDE_MS, () => {
      tries.isSetAside = false;
      void this.drain();
    });
  }

  private waitForSignal(): void {
    if (this.pause) return;
    this.pauseFor(this.nextPauseMs, true);
    this.nextPauseMs = Math.min(this.nextPauseMs * 2, LONGEST_PAUSE_MS);
  }

  private pauseFor(delayMs: number, isForSignal = false): void {
    this.pause?.cancel();
    this.pause = { cancel: this.after(delayMs, () => this.resume()), isForSignal };
  }

  private resume(): void {
    this.pause?.cancel();
    this.pause = null;
    void this.drain();
  }

  private showQueued(id: string): void {
    const scan = this.log.unsent.get(id);
    if (scan?.state === "resolving" && !this.isStopped) {
      void this.log.putUnsent({ ...scan, state: "queued" });
    }
  }

  /** Returns a function that cancels. */
  private after(delayMs: number, action: () => void): () => void {
    if (this.isStopped) return () => {};
    const cancel = () => {
      clearTimeout(timer);
      this.timers.delete(timer);
    };
    const timer = setTimeout(() => {
      cancel();
      action();
    }, delayMs);
    this.timers.add(timer);
    return cancel;
  }
}
