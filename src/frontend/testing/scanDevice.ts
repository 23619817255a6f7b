import { DEFAULT_TRIGGERS, type Triggers } from "@scanner/core";
import { randomUUID } from "node:crypto";
import { openAccountScans } from "@/services/scans/accountScans";
import { StorageArea } from "@/services/storageArea";
import { MemoryStorage } from "./memoryStorage";

interface DeviceOptions {
  storage?: MemoryStorage;
  userId?: string;
  triggers?: () => Triggers;
}

const opened: { close(): Promise<void> }[] = [];

/** A device's scans without its screens. It calls whatever is behind `fetch`, with the session's token. */
export async function openDevice(options: DeviceOptions = {}) {
  const { storage = new MemoryStorage(), userId = "u".repeat(32) } = options;
  const area = new StorageArea(storage);
  const onStorageFailure = jest.fn();
  const scans = await openAccountScans({
    userId,
    unsentArea: area.within("unsent").within(userId),
    cacheArea: area.within("user").within(userId).within("scans"),
    now: () => new Date(),
    newId: randomUUID,
    triggers: options.triggers ?? (() => DEFAULT_TRIGGERS),
    onChange() {},
    onStorageFailure,
  });
  opened.push(scans);
  return {
    ...scans,
    storage,
    onStorageFailure,
    scan: (isbn13: string) => scans.record(isbn13, "hardware"),
    get: (id: string) => scans.log.get(id),
    async restart() {
      await scans.close();
      return openDevice({ ...options, storage });
    },
  };
}

afterEach(() => Promise.all(opened.splice(0).map((scans) => scans.close())));
