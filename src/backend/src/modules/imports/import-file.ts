import { randomUUID } from "node:crypto";
import { open, unlink, type FileHandle } from "node:fs/promises";
import { join } from "node:path";
import { FileError, MAX_FILE_BYTES } from "./importer";

const CHUNK_BYTES = 64 * 1024;

export const FILE_TOO_LARGE = "The file is over the limit of 2 GB. Split it and import each part.";
const NOT_UTF8 =
  'The file isn\'t UTF-8 text. In a spreadsheet, save it as "CSV UTF-8"; unpack a compressed file first.';

/** A whole file of valid UTF-8, which can be read any number of times. */
export class ImportFile {
  private constructor(
    private readonly handle: FileHandle,
    readonly size: number,
  ) {}

  /**
   * Copies `source` into `directory`. No row is read until all of it has arrived, so a broken
   * upload stores nothing. The copy has no name, so not even a crash leaves it behind.
   */
  static async spool(source: AsyncIterable<Uint8Array>, directory: string): Promise<ImportFile> {
    const path = join(directory, `import-${randomUUID()}`);
    const handle = await open(path, "wx+", 0o600);
    try {
      await unlink(path);
      const decoder = new TextDecoder("utf-8", { fatal: true });
      let size = 0;
      for await (const chunk of source) {
        size += chunk.length;
        if (size > MAX_FILE_BYTES) throw new FileError(FILE_TOO_LARGE);
        checkText(() => decoder.decode(chunk, { stream: true }));
        await handle.appendFile(chunk);
      }
      checkText(() => decoder.decode());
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

function checkText(decode: () => string): void {
  try {
    decode();
  } catch {
    throw new FileError(NOT_UTF8);
  }
}
