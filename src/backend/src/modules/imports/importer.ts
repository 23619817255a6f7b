import type { Transaction } from "../../shared/database/database";
import type { ImportFile } from "./import-file";
import type { ImportReport } from "./import-report";

/** What a reader needs. The operator's command can make one for a file on its own machine. */
export interface ImportInput {
  file: ImportFile;
  /** The command's options by their camel-case names: `--as-of` is `asOf`. */
  options: Readonly<Record<string, string | undefined>>;
  report: ImportReport;
}

export interface ImportJob extends ImportInput {
  /** Runs `work` in a transaction of its own, which a dry run rolls back. Keep it to one batch. */
  write<T>(work: (tx: Transaction) => Promise<T>): Promise<T>;
}

/** Reads the file, stores it through `job.write`, and gives the counts to `job.report`. */
export type Importer = (job: ImportJob) => Promise<void>;

/** A value read from the row that starts on `line`. */
export interface Lined<T> {
  line: number;
  value: T;
}
