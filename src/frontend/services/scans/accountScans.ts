import type { Isbn13, ScanSource, Triggers } from "@scanner/core";
import { DeleteQueue } from "./deleteQueue";
import { queuedScan, type LocalScan } from "./localScan";
import { pullChanges } from "./pullChanges";
import { ScanLog, type ScanLogDependencies } from "./scanLog";
import { ScanQueue } from "./scanQueue";

export interface ScanDependencies extends ScanLogDependencies {
  /** The triggers in force now. */
  triggers: () => Triggers;
  newId: () => string;
}

export type AccountScans = Awaited<ReturnType<typeof openAccountScans>>;

/** Reads one account's scans from disk. Nothing is sent until `push` or `record`. */
export async function openAccountScans(deps: ScanDependencies) {
  const { now } = deps;
  const log = new ScanLog(deps);
  const deletes = new DeleteQueue(log, await log.load(deps.triggers()));
  const queue = new ScanQueue(log);
  let lastTime = 0;
  let pulling: Promise<void> | null = null;

  /** The time is the order, so scans within one tick of the clock are set 1 ms apart. */
  function nextTime(): string {
    const time = now().getTime();
    lastTime = time <= lastTime && lastTime - time < 1000 ? lastTime + 1 : time;
    return new Date(lastTime).toISOString();
  }

  function push(): void {
    queue.wake();
    void deletes.flush();
  }

  return {
    log,
    push,

    record(isbn13: Isbn13, source: ScanSource): string {
      const id = deps.newId();
      const request = { id, isbn13, source, scannedAt: nextTime(), triggers: deps.triggers() };
      void queue.sendNow(queuedScan(request, deps.userId));
      return id;
    },

    retry(scan: LocalScan): void {
      if (scan.state !== "failed" && !scan.quoteFailed) return;
      log.cache.pin(scan.id);
      void queue.sendNow(scan);
    },

    retryAll: () => queue.retryAll(),

    /** Returns a function that undoes it, and says whether it was in time. */
    delete(scan: LocalScan): () => boolean {
      deletes.add(scan.id);
      return () => {
        const isUndone = deletes.undo(scan);
        queue.wake();
        return isUndone;
      };
    },

    /** Takes in other devices' changes and, the server being in reach, sends ours. */
    async sync(): Promise<void> {
      await (pulling ??= pullChanges(log, now()).finally(() => (pulling = null)));
      push();
    },

    close(): Promise<void> {
      queue.stop();
      deletes.stop();
      return log.close();
    },
  };
}
