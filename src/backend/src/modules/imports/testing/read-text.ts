import { tmpdir } from "node:os";
import { Readable } from "node:stream";
import { ImportFile, ImportReport, type ImportEvent, type ImportInput } from "..";

/** Runs a reader over `content`, with no server. */
export async function readText<T>(
  content: string | Buffer,
  reader: (input: ImportInput) => AsyncIterable<T[]>,
  options: Record<string, string> = {},
) {
  const file = await ImportFile.spool(
    Readable.from([Buffer.from(content)]),
    tmpdir(),
    options.encoding,
  );
  const events: ImportEvent[] = [];
  const report = new ImportReport(async (sent) => void events.push(...sent));
  const values: T[] = [];
  try {
    for await (const chunk of reader({ file, options, report })) values.push(...chunk);
  } finally {
    await file.close();
  }
  await report.finish();
  return { values, ...outcomeOf(events) };
}

/** An import's summary, with `skips` that read like `line 3: isbn is empty`. */
export function outcomeOf(events: ImportEvent[]) {
  const { type: _type, ...summary } = events.find((event) => event.type === "summary")!;
  const skips = events.flatMap((e) => (e.type === "skipped" ? `${e.place}: ${e.cause}` : []));
  return { ...summary, skips };
}
