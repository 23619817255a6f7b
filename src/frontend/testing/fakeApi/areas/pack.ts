import { condensed, PACK_FORMAT, type Pack, type PackPart, type PackPiece } from "@scanner/core";
import { createHash } from "node:crypto";
import { mkdirSync, mkdtempSync, readFileSync } from "node:fs";
import { join } from "node:path";
import { deviceDisk } from "../../deviceDisk";
import { Refusal, type Handlers, type World } from "../world";

/** Small, so that a few books make several pieces. */
const PIECE_BYTES = 4096;

const sha256Of = (bytes: Uint8Array) => createHash("sha256").update(bytes).digest("hex");

/** There is no pack until a test calls `build`, which runs the server's own builder. */
export function createArea(world: World) {
  const contents = new Map<string, Uint8Array>();
  const basePaths: Partial<Record<PackPart, string>> = {};
  const area = {
    pack: null as Pack | null,
    /** Switch: what happens to a piece on its way. It may throw. */
    inTransit: (bytes: Uint8Array): Uint8Array | Promise<Uint8Array> => bytes,
  };
  world.watched.pack = () => area.pack;

  function cut(part: string, layer: string, path: string): PackPiece[] {
    const whole = readFileSync(path);
    return Array.from({ length: whole.length / PIECE_BYTES }, (_, at) => {
      const content = whole.subarray(at * PIECE_BYTES, (at + 1) * PIECE_BYTES);
      const sha256 = sha256Of(content);
      contents.set(sha256, content);
      return {
        ...{ part, layer, file: sha256Of(whole), url: `/pack/files/${sha256}` },
        ...{ bytes: PIECE_BYTES, sha256, unpackedBytes: PIECE_BYTES, unpackedSha256: sha256 },
      };
    });
  }

  async function build(changes: Partial<Pack> = {}): Promise<Pack> {
    const { startPack } = require("../../../../backend/src/modules/pack/worker/pack-builder");
    mkdirSync(deviceDisk.path("/server"), { recursive: true });
    const directory = mkdtempSync(deviceDisk.path("/server/build-"));
    const builder = startPack({ directory, basePaths, withPrices: true, samples: [] });
    const records = [...world.books.values()];
    const offers = [...world.offers.values()];
    builder.add({
      snapshots: JSON.stringify(records.flatMap(({ snapshot }) => snapshot ?? [])),
      books: JSON.stringify(records.map(({ book }) => [book.isbn13, book.title, book.author])),
      offers: JSON.stringify(offers.map((it) => [it.isbn13, it.amount, null, it.maxCopies])),
    });
    const { books, pieces }: { books: number; pieces: PackPiece[] } = await builder.finish();

    const files = (["prices", "titles"] as const).flatMap((part) => {
      const layer = pieces.find((piece) => piece.part === part)?.layer;
      const path = join(directory, `${part}-${layer}`);
      if (layer === "base") basePaths[part] = path;
      return [
        ...cut(part, "base", basePaths[part]!),
        ...(layer === "update" ? cut(part, layer, path) : []),
      ];
    });
    const builtAt = world.now().toISOString();
    return (area.pack = { format: PACK_FORMAT, builtAt, books, hasFeed: false, files, ...changes });
  }

  const handlers = {
    getPack: () => area.pack,
    async getPackPiece({ params }) {
      const content = contents.get(params.sha256);
      if (!content) throw new Refusal(404, "That file isn't part of the price pack any more");
      // The fake's `fetch` stands for the whole HTTP library, which would have inflated it.
      return { gzip: await area.inTransit(content), unpack: true };
    },
    findBooks: ({ query }) =>
      [...world.books.values()]
        .filter(({ book }) => book.title?.toLowerCase().includes(query.q.toLowerCase()))
        .map(({ book, snapshot }) => ({ ...book, snapshot: snapshot && condensed(snapshot) })),
  } satisfies Handlers;

  return Object.assign(area, { handlers, build });
}
