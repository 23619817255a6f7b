import { PACK_FORMAT, type Pack, type PackPiece } from "@scanner/core";
import { act, waitFor } from "@testing-library/react-native";
import { createHash } from "node:crypto";
import { mkdirSync, mkdtempSync, readFileSync } from "node:fs";
import { join } from "node:path";
import { pullNow } from "@/services/sync";
import { usePack } from "@/stores/pack";
import { startPack } from "../../backend/src/modules/pack/worker/pack-builder";
import { deviceDisk } from "./deviceDisk";
import type { FakeApi } from "./fakeApi";

/** Small, so that a few books make several pieces. */
const PIECE_BYTES = 4096;

const sha256Of = (bytes: Uint8Array) => createHash("sha256").update(bytes).digest("hex");

function cut(api: FakeApi, part: string, layer: string, path: string): PackPiece[] {
  const whole = readFileSync(path);
  return Array.from({ length: whole.length / PIECE_BYTES }, (_, at) => {
    const content = whole.subarray(at * PIECE_BYTES, (at + 1) * PIECE_BYTES);
    const sha256 = sha256Of(content);
    api.areas.pack.contents.set(sha256, content);
    return {
      ...{ part, layer, file: sha256Of(whole), url: `/pack/files/${sha256}` },
      ...{ bytes: PIECE_BYTES, sha256, unpackedBytes: PIECE_BYTES, unpackedSha256: sha256 },
    };
  });
}

/** Runs the server's own builder on the fake's books. */
export async function buildPack(api: FakeApi, changes: Partial<Pack> = {}): Promise<Pack> {
  const basePaths = (api.areas.pack.basePaths ??= {});
  mkdirSync(deviceDisk.path("/server"), { recursive: true });
  const directory = mkdtempSync(deviceDisk.path("/server/build-"));
  const builder = startPack({ directory, basePaths, withPrices: true, samples: [] });
  const records = [...api.books.values()];
  const offers = [...api.offers.values()];
  builder.add({
    snapshots: JSON.stringify(records.flatMap(({ snapshot }) => snapshot ?? [])),
    books: JSON.stringify(records.map(({ book }) => [book.isbn13, book.title, book.author])),
    offers: JSON.stringify(offers.map((it) => [it.isbn13, it.amount, null, it.maxCopies])),
  });
  const { books, pieces } = await builder.finish();

  const files = (["prices", "titles"] as const).flatMap((part) => {
    const layer = pieces.find((piece) => piece.part === part)?.layer;
    const path = join(directory, `${part}-${layer}`);
    if (layer === "base") basePaths[part] = path;
    return [
      ...cut(api, part, "base", basePaths[part]!),
      ...(layer === "update" ? cut(api, part, layer, path) : []),
    ];
  });
  const builtAt = api.now().toISOString();
  return (api.areas.pack.pack = {
    format: PACK_FORMAT,
    builtAt,
    books,
    hasFeed: false,
    files,
    ...changes,
  });
}

/** Builds a pack of the fake's books, and lets the running app hear of it. */
export async function offerPack(api: FakeApi, changes: Partial<Pack> = {}): Promise<Pack> {
  const pack = await act(() => buildPack(api, changes));
  await act(pullNow);
  return pack;
}

export const packIsInstalled = (pack: Pack) =>
  waitFor(() => expect(usePack.getState()).toMatchObject({ installed: pack, download: null }));

export const installPack = async (api: FakeApi, changes: Partial<Pack> = {}) =>
  packIsInstalled(await offerPack(api, changes));
