import assert from "node:assert/strict";
import { mkdtempSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { gunzipSync } from "node:zlib";
import {
  filesOf,
  type OpenPack,
  type Pack,
  type PackLayerReader,
  type PackPart,
  type PackPiece,
} from "@scanner/core";
import { sha256Of } from "../unpacked-files";
import { layerOf, openFinished } from "../worker/sqlite";

export const fetchPiece = (serverUrl: string, token: string, url: string) =>
  fetch(new URL(url, serverUrl), { headers: { authorization: `Bearer ${token}` } });

/** Fetches a pack as any client of the API could, checking every size and hash. */
export async function downloadPack(
  serverUrl: string,
  token: string,
  pack: Pack,
): Promise<OpenPack> {
  async function unpack(piece: PackPiece) {
    const bytes = Buffer.from(await (await fetchPiece(serverUrl, token, piece.url)).arrayBuffer());
    assert.deepEqual([bytes.length, sha256Of(bytes)], [piece.bytes, piece.sha256]);
    return gunzipSync(bytes);
  }

  const directory = mkdtempSync(join(tmpdir(), "pack-"));
  const open: Record<PackPart, PackLayerReader[]> = { prices: [], titles: [] };
  for (const { name, part, pieces } of filesOf(pack)) {
    const content = Buffer.concat(await Promise.all(pieces.map(unpack)));
    assert.equal(sha256Of(content), name);
    writeFileSync(join(directory, name), content);
    open[part as PackPart].push(layerOf(openFinished(join(directory, name))));
  }
  rmSync(directory, { recursive: true });
  return open;
}
