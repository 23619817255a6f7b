import type { z } from "zod";
import type { DeviceStorage } from "@/device/storage";

/** Starts every key. A release that changes what is stored raises it and converts the old keys. */
const FORMAT = "v2";

/** The JSON values under one prefix of the device's storage. */
export class StorageArea {
  constructor(
    private readonly storage: DeviceStorage,
    private readonly prefix = `${FORMAT}/`,
  ) {}

  within(name: string): StorageArea {
    return new StorageArea(this.storage, `${this.prefix}${name}/`);
  }

  /** Null when the value is missing or doesn't fit the schema. */
  async read<T>(name: string, schema: z.ZodType<T>): Promise<T | null> {
    return decode(await this.storage.getItem(this.prefix + name), schema);
  }

  /** Every value that fits the schema. Others are left where they are. */
  async readAll<T>(schema: z.ZodType<T>): Promise<Map<string, T>> {
    const keys = (await this.names()).map((name) => this.prefix + name);
    const values = new Map<string, T>();
    for (const [key, text] of keys.length > 0 ? await this.storage.multiGet(keys) : []) {
      const value = decode(text, schema);
      if (value !== null) values.set(key.slice(this.prefix.length), value);
    }
    return values;
  }

  async write(values: Record<string, unknown>): Promise<void> {
    const pairs = Object.entries(values).map(([name, value]): [string, string] => [
      this.prefix + name,
      JSON.stringify(value),
    ]);
    if (pairs.length > 0) await this.storage.multiSet(pairs);
  }

  async remove(names: readonly string[]): Promise<void> {
    if (names.length > 0) await this.storage.multiRemove(names.map((name) => this.prefix + name));
  }

  async names(): Promise<string[]> {
    return (await this.storage.getAllKeys())
      .filter((key) => key.startsWith(this.prefix))
      .map((key) => key.slice(this.prefix.length));
  }

  async clear(): Promise<void> {
    await this.remove(await this.names());
  }
}

function decode<T>(text: string | null, schema: z.ZodType<T>): T | null {
  try {
    return text === null ? null : schema.parse(JSON.parse(text));
  } catch {
    return null;
  }
}
