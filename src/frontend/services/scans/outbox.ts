import { SCAN_SOURCES, triggersSchema, VERDICTS, type Triggers, type Verdict } from "@scanner/core";
import { z } from "zod";
import type { StorageArea } from "../storageArea";
import type { LocalScan, UnsentRequest } from "./localScan";

/** ISBN, time in ms, source, name of its triggers, provisional verdict, out of retries. */
const entrySchema = z.tuple([
  z.string(),
  z.number(),
  z.enum(SCAN_SOURCES),
  z.string(),
  z.enum(VERDICTS).nullable(),
  z.boolean(),
]);

export interface StoredScan {
  request: UnsentRequest;
  shown: Verdict | null;
  failed: boolean;
}

/**
 * Unsent scans and deletes on disk. Each has a key of its own, so a write costs the same however
 * long the queue is, and two browser tabs never overwrite each other. Scans share their triggers.
 */
export class Outbox {
  /** By their JSON. */
  private readonly knownTriggers = new Map<string, { name: string; wire: unknown }>();

  constructor(private readonly area: StorageArea) {}

  /** `spareTriggers` judge a scan whose own are unreadable, which beats losing it. */
  async load(spareTriggers: Triggers): Promise<{ scans: StoredScan[]; deletedIds: string[] }> {
    const triggers = await this.area.within("triggers").readAll(triggersSchema);
    const entries = await this.area.within("scan").readAll(entrySchema);
    const deletedIds = await this.area.within("delete").names();

    const unused = new Set(triggers.keys());
    const scans = Array.from(entries, ([id, [isbn13, time, source, name, shown, failed]]) => {
      unused.delete(name);
      const scannedAt = new Date(time).toISOString();
      const request = { id, isbn13, scannedAt, source };
      return {
        request: { ...request, triggers: triggers.get(name) ?? spareTriggers },
        shown,
        failed,
      };
    });
    await this.area.within("triggers").remove([...unused]);
    return { scans, deletedIds };
  }

  /** The triggers are written each time, since another tab may have swept them away as unused. */
  async put(scan: LocalScan, shown: Verdict | null): Promise<void> {
    const text = JSON.stringify(scan.triggers);
    const { name, wire } = this.knownTriggers.get(text) ?? {
      name: scan.id.slice(-12),
      wire: z.encode(triggersSchema, scan.triggers),
    };
    this.knownTriggers.set(text, { name, wire });
    const entry: z.output<typeof entrySchema> = [
      scan.isbn13,
      Date.parse(scan.scannedAt),
      scan.source,
      name,
      shown,
      scan.state === "failed",
    ];
    await this.area.write({
      [`triggers/${name}`]: wire,
      [`scan/${scan.id}`]: entry,
    });
  }

  remove(ids: readonly string[]): Promise<void> {
    return this.area.within("scan").remove(ids);
  }

  /** With nothing left to send, nothing of the user's stays behind. */
  async close(): Promise<void> {
    const waiting = await this.area.within("scan").names();
    if (waiting.length === 0) await this.area.within("triggers").clear();
  }

  putDelete(id: string): Promise<void> {
    return this.area.within("delete").write({ [id]: true });
  }

  removeDelete(id: string): Promise<void> {
    return this.area.within("delete").remove([id]);
  }
}
