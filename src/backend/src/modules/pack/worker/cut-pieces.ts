import { createHash } from "node:crypto";
import { createReadStream, writeFileSync } from "node:fs";
import { join } from "node:path";
import { gzipSync } from "node:zlib";
import type { StoredPiece } from "../../../shared/database/repositories/pack.repository";
import { sha256Of } from "../unpacked-files";
import type { BuiltFile } from "./part-builder";

/** Little is lost with a cut download, and a phone can hold a piece in memory. */
const PIECE_BYTES = 4 * 2 ** 20;

/** Writes each gzipped piece into `directory`, under its hash. */
export async function cutPieces({ part, layer, path }: BuiltFile, directory: string) {
  const whole = createHash("sha256");
  const pieces: Omit<StoredPiece, "file">[] = [];
  const chunks: AsyncIterable<Buffer> = createReadStream(path, { highWaterMark: PIECE_BYTES });
  for await (const unpacked of chunks) {
    whole.update(unpacked);
    const packed = gzipSync(unpacked, { level: 9 });
    const sha256 = sha256Of(packed);
    writeFileSync(join(directory, sha256), packed, { flush: true });
    pieces.push({
      part,
      layer,
      bytes: packed.length,
      sha256,
      unpackedBytes: unpacked.length,
      unpackedSha256: sha256Of(unpacked),
    });
  }
  const file = whole.digest("hex");
  return pieces.map((piece): StoredPiece => ({ ...piece, file }));
}
