import type { DeviceStorage } from "@/device/storage";

const MAX_BYTES = 6 * 1024 * 1024;
const MAX_VALUE_BYTES = 2 * 1024 * 1024;

/** SQLite holds a key in the table and again in its index; the rest is an estimate of overhead. */
const rowBytes = (key: string, value: string) => 2 * key.length + Buffer.byteLength(value) + 24;

/** AsyncStorage with Android's limits. A write that doesn't fit changes nothing. */
export class MemoryStorage implements DeviceStorage {
  readonly values = new Map<string, string>();
  bytes = 0;
  bytesWritten = 0;
  maxBytes = MAX_BYTES;

  getItem = async (key: string) => this.values.get(key) ?? null;
  setItem = (key: string, value: string) => this.multiSet([[key, value]]);
  removeItem = (key: string) => this.multiRemove([key]);
  getAllKeys = async () => [...this.values.keys()];

  multiGet = async (keys: readonly string[]) =>
    keys.map((key): [string, string | null] => [key, this.values.get(key) ?? null]);

  multiSet = async (pairs: readonly (readonly [string, string])[]) => {
    if (pairs.some(([, value]) => value.length > MAX_VALUE_BYTES)) throw new Error("Row too big");
    const growth = pairs.reduce((sum, row) => sum + rowBytes(...row) - this.bytesOf(row[0]), 0);
    if (this.bytes + growth > this.maxBytes) throw new Error("database or disk is full");
    this.bytes += growth;
    for (const [key, value] of pairs) {
      this.bytesWritten += value.length;
      this.values.set(key, value);
    }
  };

  multiRemove = async (keys: readonly string[]) => {
    for (const key of keys) {
      this.bytes -= this.bytesOf(key);
      this.values.delete(key);
    }
  };

  reset() {
    this.values.clear();
    Object.assign(this, { bytes: 0, bytesWritten: 0, maxBytes: MAX_BYTES });
  }

  private bytesOf(key: string) {
    return this.values.has(key) ? rowBytes(key, this.values.get(key)!) : 0;
  }
}
