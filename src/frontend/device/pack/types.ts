import type { Database } from "../sqlite/connection";

/** Where a piece lies in its file. */
export interface Span {
  offset: number;
  length: number;
}

/** The price pack's SQLite files. Each is a draft until it is sealed, and never changes after. */
export interface PackFiles {
  /** False in a browser that gives no storage. */
  canBeKept(): Promise<boolean>;
  /** The bytes that must still be freed to store files of these sizes; 0 if they fit. */
  shortfall(sizes: number[]): Promise<number>;
  listSealed(): Promise<string[]>;
  /** What a draft holds there, which after a crash may be anything. */
  readDraft(name: string, span: Span): Promise<Uint8Array<ArrayBuffer> | null>;
  writeDraft(name: string, offset: number, bytes: Uint8Array<ArrayBuffer>): Promise<void>;
  seal(name: string, spans: Span[]): Promise<void>;
  open(name: string): Promise<Database>;
  /** Deletes every other file and draft. None of those may be open. */
  keepOnly(names: string[]): Promise<void>;
}
