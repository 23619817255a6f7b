import { mkdir, readdir, readFile, rename, rm } from "node:fs/promises";
import { join } from "node:path";
import type { Database } from "../../shared/database/database";
import {
  deletePieces,
  findPiece,
  insertPiece,
  listPieces,
} from "../../shared/database/repositories/pack.repository";

/** The gzipped pieces of the packs, by their hashes. */
export interface PieceStore {
  read(sha256: string): Promise<Buffer | null>;
  list(): Promise<string[]>;
  /** Takes over the file at `path`. */
  add(sha256: string, path: string): Promise<void>;
  remove(hashes: string[]): Promise<void>;
}

function orIfMissing<T>(fallback: T) {
  return (error: NodeJS.ErrnoException) => {
    if (error.code === "ENOENT") return fallback;
    throw error;
  };
}

export const namesIn = (directory: string): Promise<string[]> =>
  readdir(directory).catch(orIfMissing([]));

/** For the embedded database, whose backups and upkeep the pieces would only weigh down. */
export const piecesInFolder = (directory: string): PieceStore => ({
  read: (sha256) => readFile(join(directory, sha256)).catch(orIfMissing(null)),
  list: () => namesIn(directory),
  async add(sha256, path) {
    await mkdir(directory, { recursive: true });
    await rename(path, join(directory, sha256));
  },
  async remove(hashes) {
    for (const sha256 of hashes) await rm(join(directory, sha256), { force: true });
  },
});

export const piecesInDatabase = (db: Database): PieceStore => ({
  read: (sha256) => findPiece(db, sha256),
  list: () => listPieces(db),
  add: async (sha256, path) => insertPiece(db, sha256, await readFile(path)),
  remove: (hashes) => deletePieces(db, hashes),
});
