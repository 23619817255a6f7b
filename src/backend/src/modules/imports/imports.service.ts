import type { Context } from "../../shared/context";
import { isOutOfRoom } from "../../shared/database/failures";
import { rehearse } from "../../shared/database/rehearse";
import { MissingError, TooLargeError, BadInputError } from "../../shared/errors";
import { FILE_TOO_LARGE, FileError } from "./faults";
import { ImportFile } from "./import-file";
import { ImportReport, type ImportEvent } from "./import-report";
import type { Importer, ImportInput } from "./importer";

export interface ImportRequest {
  kind: string;
  upload: AsyncIterable<Uint8Array>;
  options: ImportInput["options"];
  dryRun: boolean;
}

/** Thrown by `send` when the operator's command has gone away. */
export class ImportAbandoned extends Error {}

export function createImportsService(
  { db, config, log }: Context,
  importers: Readonly<Record<string, Importer>>,
) {
  async function receive(upload: ImportRequest["upload"], encoding?: string): Promise<ImportFile> {
    try {
      return await ImportFile.spool(upload, config.dataDir, encoding);
    } catch (error) {
      if (!(error instanceof FileError)) throw error;
      const Refusal = error.message === FILE_TOO_LARGE ? TooLargeError : BadInputError;
      throw new Refusal(error.message);
    }
  }

  async function failureOf(work: () => Promise<void>, kind: string): Promise<string | null> {
    try {
      await work();
      return null;
    } catch (error) {
      if (error instanceof FileError || error instanceof BadInputError) return error.message;
      if (error instanceof ImportAbandoned) throw error;
      log.error({ err: error, kind }, "import failed");
      const cause = isOutOfRoom(error)
        ? "The server's disk is full, or its database is read-only."
        : "The server failed; its log has the cause.";
      return `${cause} The same import can safely be run again.`;
    }
  }

  return {
    /** Throws before the first `send` if the upload is refused. Later faults end the summary. */
    async run(
      { kind, upload, options, dryRun }: ImportRequest,
      send: (events: ImportEvent[]) => Promise<void>,
    ): Promise<void> {
      const importer = Object.hasOwn(importers, kind) ? importers[kind] : undefined;
      if (!importer) throw new MissingError(`There is no import called ${kind}`);

      const file = await receive(upload, options.encoding);
      try {
        const report = new ImportReport(send);
        const work = () =>
          importer({
            file,
            options,
            report,
            write: (batch) => (dryRun ? rehearse(db, batch) : db.transaction(batch)),
          });
        await report.finish(await failureOf(work, kind));
      } catch (error) {
        if (!(error instanceof ImportAbandoned)) throw error;
        log.warn({ kind }, "import cut off");
      } finally {
        await file.close();
      }
    },
  };
}

export type ImportsService = ReturnType<typeof createImportsService>;
