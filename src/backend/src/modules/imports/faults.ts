/** Ends the import. The message names the cause and the cure. */
export class FileError extends Error {}

/** Skips one row. It carries no stack, since a file can hold millions of bad rows. */
export class RowError {
  constructor(readonly message: string) {}
}

export const MAX_FILE_BYTES = 2 * 1024 ** 3;
export const MAX_ROW_BYTES = 1024 ** 2;
export const MAX_DOCUMENT_BYTES = 100 * 1024 ** 2;

export const FILE_TOO_LARGE = "The file is over the limit of 2 GB. Split it and import each part.";
