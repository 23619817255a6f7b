import { randomUUID } from "node:crypto";
import { open, unlink, type FileHandle } from "node:fs/promises";
import { join } from "node:path";

const MAX_HELD_LENGTH = 4 * 1024 ** 2;

interface Partition {
  /** Items as JSON, not yet written. */
  held: string[];
  /** Where the rest lie in the file. */
  pieces: [position: number, length: number][];
}

/**
 * Sorts more items than fit in memory into partitions that each do, in a nameless scratch file.
 * Items with the same hash end up in the same partition, in the order that they came.
 */
export class Partitions<Item> {
  private readonly partitions: Partition[];
  private heldLength = 0;
  private size = 0;

  private constructor(
    private readonly file: FileHandle,
    readonly count: number,
  ) {
    this.partitions = Array.from({ length: count }, () => ({ held: [], pieces: [] }));
  }

  static async open<Item>(directory: string, count: number): Promise<Partitions<Item>> {
    const path = join(directory, `partitions-${randomUUID()}`);
    const file = await open(path, "wx+", 0o600);
    await unlink(path);
    return new Partitions(file, count);
  }

  async add(items: readonly Item[], hashOf: (item: Item) => number): Promise<void> {
    for (const item of items) {
      const json = JSON.stringify(item);
      this.partitions[hashOf(item) % this.count]?.held.push(json);
      this.heldLength += json.length;
    }
    if (this.heldLength > MAX_HELD_LENGTH) await this.writeHeld();
  }

  async *read(index: number): AsyncGenerator<Item[]> {
    await this.writeHeld();
    for (const [position, length] of this.partitions[index]?.pieces ?? []) {
      const { buffer } = await this.file.read({ buffer: Buffer.allocUnsafe(length), position });
      yield JSON.parse(buffer.toString());
    }
  }

  close(): Promise<void> {
    return this.file.close();
  }

  private async writeHeld(): Promise<void> {
    for (const partition of this.partitions) {
      if (partition.held.length === 0) continue;
      const bytes = Buffer.from(`[${partition.held.join()}]`);
      await this.file.appendFile(bytes);
      partition.held = [];
      partition.pieces.push([this.size, bytes.length]);
      this.size += bytes.length;
    }
    this.heldLength = 0;
  }
}
