import { rm } from "node:fs/promises";
import { join } from "node:path";
import { filesOf, PACK_FORMAT, type PackFile, type PackPiece } from "@scanner/core";
import type { Context } from "../../shared/context";
import {
  deletePacks,
  findNewestPack,
  listPacks,
  withBuildLock,
  type StoredPack,
} from "../../shared/database/repositories/pack.repository";
import { piecesInDatabase, piecesInFolder } from "./piece-store";
import { createUnpackedFiles, sha256Of } from "./unpacked-files";

/** A phone that takes longer over a replaced pack goes on with the new one's pieces. */
const REPLACED = { keptForMs: 3_600_000, mostKept: 2 };

export const piecesOf = (pack: StoredPack): PackPiece[] =>
  pack.pieces.map((piece) => ({ ...piece, url: `/pack/files/${piece.sha256}` }));

export const storedFilesOf = (pack: StoredPack | null): PackFile[] =>
  filesOf({ files: pack ? piecesOf(pack) : [] });

/** Where packs are kept, on either database. */
export function createPackStorage({ db, config, clock }: Context) {
  const directory = join(config.dataDir, "pack");
  const pieces = config.databaseUrl
    ? piecesInDatabase(db)
    : piecesInFolder(join(directory, "pieces"));
  const unpacked = createUnpackedFiles(join(directory, "unpacked"), readPiece);
  const workDirectory = join(directory, "work");

  /** A damaged piece is dropped, so that its pack counts as gone and is built again. */
  async function readPiece(sha256: string): Promise<Buffer | null> {
    const piece = await pieces.read(sha256);
    if (!piece || sha256Of(piece) === sha256) return piece;
    await pieces.remove([sha256]);
    return null;
  }

  return {
    readPiece,
    pieces,
    unpacked,
    workDirectory,

    /** Null also when its pieces are gone, as after a restore of the embedded database. */
    async findUsable(): Promise<StoredPack | null> {
      const pack = await findNewestPack(db);
      if (pack?.format !== PACK_FORMAT) return null;
      const held = new Set(await pieces.list());
      return pack.pieces.every(({ sha256 }) => held.has(sha256)) ? pack : null;
    },

    /** Runs `work` unless another process is building, and says whether it did. */
    exclusively: (work: () => Promise<void>): Promise<boolean> =>
      config.databaseUrl ? withBuildLock(db, work) : work().then(() => true),

    /** Removes what no download can need, and what a killed build left. Call it `exclusively`. */
    async sweep(): Promise<void> {
      const packs = await listPacks(db);
      const kept = packs.slice(0, 1 + REPLACED.mostKept).filter((_, age) => {
        const replacedAt = packs[age - 1]?.builtAt;
        return !replacedAt || clock().getTime() - replacedAt.getTime() < REPLACED.keptForMs;
      });
      const dropped = packs.filter((pack) => !kept.includes(pack)).map((pack) => pack.id);
      if (dropped.length > 0) await deletePacks(db, dropped);
      const needed = new Set(kept.flatMap((pack) => pack.pieces.map((piece) => piece.sha256)));
      await pieces.remove((await pieces.list()).filter((sha256) => !needed.has(sha256)));
      // A search that began before the last build has yet to open the titles that it replaced.
      const inUse = kept.flatMap((pack, age) =>
        storedFilesOf(pack).filter(({ part }) => age === 0 || part === "titles"),
      );
      await unpacked.keepOnly(inUse.map((file) => file.name));
      await rm(workDirectory, { recursive: true, force: true });
    },
  };
}

export type PackStorage = ReturnType<typeof createPackStorage>;
