import { createHash, randomUUID } from "node:crypto";
import { createWriteStream, existsSync } from "node:fs";
import { mkdir, rename, rm } from "node:fs/promises";
import { join } from "node:path";
import { pipeline } from "node:stream/promises";
import { promisify } from "node:util";
import { gunzip } from "node:zlib";
import type { PackFile } from "@scanner/core";
import { namesIn, type PieceStore } from "./piece-store";

export const sha256Of = (bytes: Uint8Array): string =>
  createHash("sha256").update(bytes).digest("hex");

export class MissingPieceError extends Error {}

/** This machine's whole copies of the pack's files, which the builder and the search open. */
export function createUnpackedFiles(directory: string, readPiece: PieceStore["read"]) {
  async function* contentOf({ pieces }: PackFile) {
    for (const { sha256 } of pieces) {
      const piece = await readPiece(sha256);
      if (!piece) throw new MissingPieceError(`The price pack's piece ${sha256} is missing`);
      yield await promisify(gunzip)(piece);
    }
  }

  return {
    /** Joins the file's pieces, unless that has been done. */
    async pathOf(file: PackFile): Promise<string> {
      const path = join(directory, file.name);
      if (existsSync(path)) return path;
      await mkdir(directory, { recursive: true });
      const draft = `${path}.${randomUUID()}`;
      try {
        await pipeline(contentOf(file), createWriteStream(draft, { flush: true }));
        await rename(draft, path);
      } finally {
        await rm(draft, { force: true });
      }
      return path;
    },

    /** Another process may be making a draft of a kept file, so those stay too. */
    async keepOnly(kept: string[]): Promise<void> {
      for (const name of await namesIn(directory)) {
        if (kept.some((each) => name.startsWith(each))) continue;
        await rm(join(directory, name), { recursive: true, force: true });
      }
    },
  };
}
