import { randomUUID } from "node:crypto";
import { open, unlink, type FileHandle } from "node:fs/promises";
import { join } from "node:path";
import { requireRoom } from "../../shared/disk";
import { decodeText } from "./decode-text";
import { FILE_TOO_LARGE, FileError, MAX_FILE_BYTES } from "./faults";

const CHUNK_BYTES = 64 * 1024;

/** A whole file of valid UTF-8, which can be read any number of times. */
export class ImportFile {
  private constructor(
    private readonly handle: FileHandle,
    readonly size: number,
  ) {}

  /**
   * Copies `source` into `directory`, as UTF-8. No row is read until all of it has arrived, so a broken
   * upload stores nothing. The copy has no name, so not even a crash leaves it behind.
   */
  static async spool(
    source: AsyncIterable<Uint8Array>,
    directory: string,
    encoding?: string,
  ): Promise<ImportFile> {
    const path = join(directory, `import-${randomUUID()}`);
    const handle = await open(path, "wx+", 0o600);
    try {
      await unlink(path);
      let size = 0;
      for await (const text of decodeText(source, encoding)) {
        const chunk = Buffer.from(text);
        size += chunk.length;
        if (size > MAX_FILE_BYTES) throw new FileError(FILE_TOO_LARGE);
        requireRoom(directory, chunk.length);
        await handle.appendFile(chunk);
      }
      if (size === 0) throw new FileError("The file is empty.");
      return new ImportFile(handle, size);
    } catch (error) {
      await handle.close();
      throw error;
    }
  }

  /** `share` is the part of the file that has been read, from 0 to 1. */
  async *chunks(): AsyncGenerator<{ bytes: Buffer; share: number }> {
    for (let start = 0; start < this.size; start += CHUNK_BYTES) {
      const bytes = await this.bytes(start, CHUNK_BYTES);
      yield { bytes, share: (start + bytes.length) / this.size };
    }
  }

  /** Up to `length` bytes from the start, without a BOM. */
  async head(length: number): Promise<string> {
    return new TextDecoder().decode(await this.bytes(0, length));
  }

  async tail(length: number): Promise<string> {
    return (await this.bytes(Math.max(this.size - length, 0), length)).toString();
  }

  close(): Promise<void> {
    return this.handle.close();
  }

  private async bytes(position: number, length: number): Promise<Buffer> {
    const buffer = Buffer.allocUnsafe(Math.min(length, this.size - position));
    const { bytesRead } = await this.handle.read({ buffer, position });
    return buffer.subarray(0, bytesRead);
  }
}
