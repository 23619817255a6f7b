import { open, type FileHandle } from "node:fs/promises";
import { Readable } from "node:stream";
import { FILE_TOO_LARGE, MAX_FILE_BYTES } from "../modules/imports";
import { CommandError } from "../shared/errors";
import { formatShare, showProgress } from "./import-printer";

export interface UploadOptions {
  encoding?: string;
  sheet?: string;
}

const ZIP = "504b0304";
/** The container of .xls files, and of workbooks with a password. */
const COMPOUND_FILE = "d0cf11e0";

async function signatureOf(handle: FileHandle): Promise<string> {
  const { buffer } = await handle.read({ buffer: Buffer.alloc(4), position: 0 });
  return buffer.toString("hex");
}

async function* withProgress(handle: FileHandle, size: number) {
  const stream = handle.createReadStream();
  for await (const chunk of stream) {
    if (size > 0) showProgress(`Sending: ${formatShare(stream.bytesRead / size)}`);
    yield chunk;
  }
}

/** A file to import, as text. A workbook is opened here, so that it never holds up the server. */
export async function openUpload(path: string, options: UploadOptions): Promise<Readable> {
  const handle = await open(path).catch((error: Error) => {
    throw new CommandError(`Can't read the file. ${error.message}`);
  });
  try {
    const stats = await handle.stat();
    if (stats.isDirectory()) throw new CommandError(`${path} is a folder.`);
    if (stats.size > MAX_FILE_BYTES) throw new CommandError(FILE_TOO_LARGE);
    const signature = stats.isFile() ? await signatureOf(handle) : null;
    if (signature === COMPOUND_FILE) {
      throw new CommandError(
        "This is an .xls workbook, or has a password. Save it as plain .xlsx.",
      );
    }
    if (signature !== ZIP) {
      return Readable.from(withProgress(handle, stats.size), { objectMode: false });
    }
    if (options.encoding) throw new CommandError("A workbook needs no --encoding. Leave it out.");
    const { workbookAsCsv } = await import("./workbook");
    const lines = await workbookAsCsv(await handle.readFile(), options.sheet);
    await handle.close();
    return Readable.from(lines, { objectMode: false });
  } catch (error) {
    await handle.close();
    throw error;
  }
}
