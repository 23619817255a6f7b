import { api } from "@scanner/core";
import { call } from "../http";
import type { LocalScan } from "./localScan";
import type { ScanLog } from "./scanLog";

/** With one poll after it, a delete still reaches other devices within 10 s. */
export const UNDO_MS = 4000;

/** Hides a deleted scan at once, and tells the server once the time to undo has passed. */
export class DeleteQueue {
  private readonly undoable = new Map<string, ReturnType<typeof setTimeout>>();
  private readonly due: Set<string>;
  private isFlushing = false;

  constructor(
    private readonly log: ScanLog,
    dueIds: readonly string[],
  ) {
    this.due = new Set(dueIds);
  }

  add(id: string): void {
    if (this.log.isDeleted(id)) return;
    void this.log.delete(id);
    const timer = setTimeout(() => {
      this.undoable.delete(id);
      this.due.add(id);
      void this.flush();
    }, UNDO_MS);
    this.undoable.set(id, timer);
  }

  /** False when it is too late. */
  undo(scan: LocalScan): boolean {
    if (this.log.isDeletedForGood(scan.id)) return false;
    clearTimeout(this.undoable.get(scan.id));
    if (!this.undoable.delete(scan.id)) return false;
    void this.log.undelete(scan);
    return true;
  }

  /** Stops at the first failure; the next poll flushes again. */
  async flush(): Promise<void> {
    if (this.isFlushing) return;
    this.isFlushing = true;
    try {
      for (const id of this.due) {
        await call(api.deleteScan, { params: { id } });
        this.due.delete(id);
        await this.log.deleteSent(id);
      }
    } catch {
      // The delete stays due.
    } finally {
      this.isFlushing = false;
    }
  }

  stop(): void {
    this.undoable.forEach(clearTimeout);
    this.undoable.clear();
    this.due.clear();
  }
}
