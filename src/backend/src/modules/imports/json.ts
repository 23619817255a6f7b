import { FileError, MAX_DOCUMENT_BYTES, MAX_ROW_BYTES, RowError } from "./faults";
import type { ImportFile } from "./import-file";
import type { ImportInput, Lined } from "./importer";
import { tidyText } from "./table/cells";

export const LINE_END = /\r\n?|\n/;

/** `undefined` for text that isn't JSON. */
export function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

/** Tells JSON Lines from one JSON document, and both from anything else, by how the file begins. */
export async function jsonShapeOf(file: ImportFile): Promise<"lines" | "document" | null> {
  const head = (await file.head(MAX_ROW_BYTES)).trimStart();
  if (/^\[\s*(?:[{\]]|null)/.test(head)) return "document";
  const [first = "", second = ""] = head.split(/\s*[\r\n]\s*/, 2);
  const isRow = (line: string) => line.startsWith("{") && parseJson(line) !== undefined;
  // The first of JSON Lines may be a title, or broken.
  if (isRow(first) || (isRow(second) && !first.endsWith("["))) return "lines";
  return first.startsWith("{") ? "document" : null;
}

/** Each line's value, or the reason why it has none, a chunk at a time. */
export async function* readJsonLines({
  file,
  report,
}: ImportInput): AsyncGenerator<Lined<unknown>[]> {
  const decoder = new TextDecoder();
  let line = 0;
  let unfinished = "";

  function read(text: string): Lined<unknown>[] {
    line++;
    if (Buffer.byteLength(text) > MAX_ROW_BYTES) {
      return [{ line, value: new RowError("the row is over the limit of 1 MB") }];
    }
    if (text.trim() === "") return [];
    const value = parseJson(text.trim());
    return [{ line, value: value === undefined ? new RowError("isn't valid JSON") : value }];
  }

  for await (const { bytes, share } of file.chunks()) {
    const text = unfinished + decoder.decode(bytes, { stream: true });
    // A final CR may be half of a CRLF.
    const held = text.endsWith("\r") ? "\r" : "";
    const lines = text.slice(0, text.length - held.length).split(LINE_END);
    unfinished = (lines.pop() ?? "").slice(0, MAX_ROW_BYTES + 1) + held;
    yield lines.flatMap(read);
    await report.progress(share);
  }
  yield read(unfinished);
}

export async function readJsonDocument(file: ImportFile): Promise<unknown> {
  if (file.size > MAX_DOCUMENT_BYTES) {
    throw new FileError(
      "A single JSON document can't be over 100 MB. Save it as JSON Lines, one book a line.",
    );
  }
  const text = await file.head(file.size);
  try {
    return JSON.parse(text);
  } catch (error) {
    const detail = tidyText((error as Error).message);
    throw new FileError(`The file isn't valid JSON, or was cut off. ${detail}`);
  }
}
