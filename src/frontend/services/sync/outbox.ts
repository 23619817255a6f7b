import { z } from "zod";
import { listeners } from "../listeners";
import type { StorageArea } from "../storageArea";
import type { WorkKind } from "./types";

export interface Item<Payload = unknown> {
  readonly kind: WorkKind<Payload>;
  readonly id: string;
  readonly order: number;
  payload: Payload;
  /** The rest is the sender's, and starts afresh with the app. */
  dueAtMs: number;
  failures: number;
  isSending: boolean;
}

const storedSchema = z.object({
  kind: z.string(),
  order: z.number(),
  payload: z.unknown(),
  /** The name of the value of the kind's `sharedField`. */
  shared: z.string().optional(),
});
export type StoredItem = z.output<typeof storedSchema>;

export const laneOf = (kind: WorkKind): string => kind.lane ?? kind.name;

export const keyOf = (kind: WorkKind, id: string): string => `item/${laneOf(kind)}/${id}`;

const UNTRIED = { dueAtMs: 0, failures: 0, isSending: false };

/**
 * All that the server hasn't confirmed, oldest first. Each item has a key of its own, so a write
 * costs the same however long the queue is.
 */
export class Outbox {
  private readonly items = new Map<string, Item>();
  private readonly lanes = new Map<string, readonly Item[]>();
  /** By the value's JSON. */
  private readonly sharedNames = new Map<string, string>();
  private readonly changes = listeners<WorkKind>();
  private nextOrder = 0;

  readonly onChange = this.changes.add;

  constructor(private readonly area: StorageArea) {}

  /** An item that can't be read, such as one of a later release's kinds, is left where it is. */
  async load(kinds: readonly WorkKind[]): Promise<void> {
    const shared = await this.area.within("shared").readAll(z.unknown());
    const stored = [...(await this.area.within("item").readAll(storedSchema))];
    const unused = new Set(shared.keys());
    for (const [key, item] of stored.sort(([, a], [, b]) => a.order - b.order)) {
      this.nextOrder = item.order + 1;
      unused.delete(item.shared ?? "");
      const kind = kinds.find(({ name }) => name === item.kind);
      const read = kind?.schema.safeParse(
        kind.sharedField && item.shared
          ? { ...Object(item.payload), [kind.sharedField]: shared.get(item.shared) }
          : item.payload,
      );
      if (!kind || !read?.success) continue;
      const id = key.slice(key.indexOf("/") + 1);
      this.items.set(keyOf(kind, id), {
        kind,
        id,
        order: item.order,
        payload: read.data,
        ...UNTRIED,
      });
    }
    await this.area.within("shared").remove([...unused]);
  }

  /** With nothing left to send, nothing stays behind. */
  async close(): Promise<void> {
    const left = await this.area.within("item").names();
    if (left.length === 0) await this.area.clear();
  }

  get<Payload>(kind: WorkKind<Payload>, id: string): Item<Payload> | undefined {
    const item = this.items.get(keyOf(kind, id));
    return item?.kind === kind ? (item as Item<Payload>) : undefined;
  }

  all(): Item[] {
    return [...this.items.values()];
  }

  /** The same array until the lane changes. */
  inLane(lane: string): readonly Item[] {
    const items = this.lanes.get(lane) ?? this.all().filter(({ kind }) => laneOf(kind) === lane);
    this.lanes.set(lane, items);
    return items;
  }

  /** Adds items to memory, each in place of any with its id. `store` puts them on disk. */
  add<Payload>(kind: WorkKind<Payload>, entries: readonly [string, Payload][]): Item<Payload>[] {
    const added = entries.map(([id, payload]) => {
      const item = { kind, id, payload, order: this.nextOrder++, ...UNTRIED };
      this.items.delete(keyOf(kind, id));
      this.items.set(keyOf(kind, id), item);
      return item;
    });
    this.changed(kind);
    return added;
  }

  async store(items: readonly Item[]): Promise<void> {
    const values: Record<string, unknown> = {};
    for (const { kind, id, order, payload } of items) {
      const stored: StoredItem = {
        kind: kind.name,
        order,
        payload: z.encode(kind.schema, payload),
      };
      if (kind.sharedField) {
        const { [kind.sharedField]: value, ...rest } = Object(stored.payload);
        const text = JSON.stringify(value);
        const name = this.sharedNames.get(text) ?? `${order}-${id.slice(-8)}`;
        this.sharedNames.set(text, name);
        values[`shared/${name}`] = value;
        Object.assign(stored, { payload: rest, shared: name });
      }
      values[keyOf(kind, id)] = stored;
    }
    await this.area.write(values);
  }

  /** Leaves an item that has taken the place of one of these. */
  async remove(items: readonly Item[]): Promise<void> {
    const current = items.filter((item) => this.get(item.kind, item.id) === item);
    const keys = current.map(({ kind, id }) => keyOf(kind, id));
    keys.forEach((key) => this.items.delete(key));
    new Set(current.map(({ kind }) => kind)).forEach((kind) => this.changed(kind));
    await this.area.remove(keys);
  }

  private changed(kind: WorkKind): void {
    this.lanes.delete(laneOf(kind));
    this.changes.tell(kind);
  }
}
