import { once } from "node:events";
import { CsvError, parse } from "csv-parse";
import type { ImportFile } from "../import-file";
import { FileError, MAX_ROW_BYTES } from "../faults";

export interface CsvRecord {
  line: number;
  /** Greater than `line` when a quoted cell holds line breaks. */
  lastLine: number;
  cells: string[];
}

const LINE_BREAKS = /\r\n?|\n/g;

function lineBreaksIn(cells: readonly string[]): number {
  let breaks = 0;
  for (const cell of cells) {
    if (cell.includes("\n") || cell.includes("\r")) breaks += cell.match(LINE_BREAKS)?.length ?? 0;
  }
  return breaks;
}

function explain(error: Error, line: number): Error {
  if (!(error instanceof CsvError)) return error;
  return new FileError(
    error.code === "CSV_MAX_RECORD_SIZE"
      ? `The row on line ${line} is over the limit of 1 MB. Look for a quote that is never closed.`
      : `The row on line ${line} opens a quote that is never closed. Close it and import again.`,
  );
}

/**
 * The file's records, a chunk at a time. The parser is drained by hand because its iterator costs
 * a promise a record, and drops the records before a fault, whose line would then be unknown.
 */
export async function* readRecords(
  file: ImportFile,
  delimiter: string,
): AsyncGenerator<{ records: CsvRecord[]; share: number; isLast: boolean }> {
  const parser = parse({
    bom: true,
    delimiter,
    record_delimiter: ["\r\n", "\n", "\r"],
    relax_column_count: true,
    relax_quotes: true,
    max_record_size: MAX_ROW_BYTES,
  });
  const settled = once(parser, "finish").catch(() => {});
  let line = 1;

  function* drain(share: number, isLast: boolean) {
    const records: CsvRecord[] = [];
    for (let cells: string[] | null; (cells = parser.read());) {
      const lastLine = line + lineBreaksIn(cells);
      records.push({ line, lastLine, cells });
      line = lastLine + 1;
    }
    yield { records, share, isLast };
    if (parser.errored) throw explain(parser.errored, line);
  }

  for await (const { bytes, share } of file.chunks()) {
    parser.write(bytes);
    yield* drain(share, false);
  }
  parser.end();
  await settled;
  yield* drain(1, true);
}
