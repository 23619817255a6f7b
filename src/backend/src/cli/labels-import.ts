import { createHash } from "node:crypto";
import { readFile, stat } from "node:fs/promises";
import { tmpdir } from "node:os";
import { dirname, resolve } from "node:path";
import { Readable } from "node:stream";
import type { Command } from "commander";
import {
  FileError,
  ImportFile,
  ImportReport,
  quoted,
  readTable,
  RowError,
  type Cell,
  type Columns,
} from "../modules/imports";
import type { PoolAnswer } from "../modules/shipments/desk.controller";
import {
  LABEL_TOO_LARGE,
  MAX_LABEL_BYTES,
  trackingNumberSchema,
} from "../modules/shipments/label-file";
import { CommandError } from "../shared/errors";
import { printImportEvents } from "./import-printer";
import { operatorClientFor, type OperatorRequest } from "./operator-client";
import { openUpload, type UploadOptions } from "./upload";

const trackingCell: Cell<string> = {
  read(written) {
    const { data, error } = trackingNumberSchema.safeParse(written);
    if (error) throw new RowError(`can't be used. ${error.issues[0]?.message}`);
    return data;
  },
};

/** Not tidied as text is, since two spaces in a file's name matter. */
const pathCell: Cell<string> = { read: (written) => written };

const COLUMNS = {
  tracking: { headers: ["tracking_number", "tracking"], cell: trackingCell, required: true },
  file: { headers: ["file", "file name", "pdf"], cell: pathCell, required: true },
} as const satisfies Columns;

export async function readLabel(path: string): Promise<Buffer> {
  const stats = await stat(path).catch((error: Error) => {
    throw new CommandError(`Can't read the label. ${error.message}`);
  });
  if (!stats.isFile()) throw new CommandError(`${quoted(path)} isn't a file`);
  if (stats.size > MAX_LABEL_BYTES) throw new CommandError(LABEL_TOO_LARGE);
  return readFile(path);
}

export const pdfUpload = (pdf: Buffer): OperatorRequest => ({
  body: Readable.from(pdf),
  contentType: "application/pdf",
});

/** The list is read here and not on the server, because it names files on this machine. */
export async function importLabels(
  listPath: string,
  options: UploadOptions & { dryRun?: true },
  command: Command,
) {
  const client = operatorClientFor(command);
  const dryRun = options.dryRun === true;
  const report = new ImportReport((events) => printImportEvents(events, dryRun));
  /** A dry run stores nothing, so the server would not notice a repeat. */
  const firstLines = new Map<string, number>();

  async function load(line: number, tracking: string, path: string): Promise<PoolAnswer> {
    const pdf = await readLabel(path).catch((error: Error) => error);
    if (pdf instanceof Error) return { refusal: pdf.message };
    const content = createHash("sha256").update(pdf).digest("base64");
    const earlier = firstLines.get(tracking) ?? firstLines.get(content);
    if (earlier) return { refusal: `repeats the tracking number or the PDF of line ${earlier}` };
    firstLines.set(tracking, line).set(content, line);
    const query = { tracking, dryRun: `${dryRun}` };
    return client.call("POST", "/labels", { ...pdfUpload(pdf), query });
  }

  let file: ImportFile | undefined;
  try {
    file = await ImportFile.spool(await openUpload(listPath, options), tmpdir(), options.encoding);
    const table = readTable({ file, options: {}, report }, COLUMNS, (row) => ({
      tracking: row.need("tracking"),
      path: resolve(dirname(listPath), row.need("file")),
    }));
    for await (const rows of table) {
      for (const { line, value } of rows) {
        const answer = await load(line, value.tracking, value.path);
        if ("refusal" in answer) report.skip(line, answer.refusal);
        else report.count({ [answer.outcome]: 1 });
      }
    }
    await report.finish();
  } catch (error) {
    if (!(error instanceof FileError)) throw error;
    await report.finish(error.message);
  } finally {
    await file?.close();
  }
}
