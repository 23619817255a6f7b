import { condensed, type Pack } from "@scanner/core";
import { Refusal, type Handlers, type World } from "../world";

/** There is no pack until a test builds one, with `testing/packed.ts`. */
export function createArea(world: World) {
  const area = {
    pack: null as Pack | null,
    /** Each piece, unpacked, by its hash. */
    contents: new Map<string, Uint8Array>(),
    /** Switch: what happens to a piece on its way. It may throw. */
    inTransit: (bytes: Uint8Array): Uint8Array | Promise<Uint8Array> => bytes,
  };
  world.watched.pack = () => area.pack;

  const handlers = {
    getPack: () => area.pack,
    async getPackPiece({ params }) {
      const content = area.contents.get(params.sha256);
      if (!content) throw new Refusal(404, "That file isn't part of the price pack any more");
      // The fake's `fetch` stands for the whole HTTP library, which would have inflated it.
      return { gzip: await area.inTransit(content), unpack: true };
    },
    findBooks: ({ query }) =>
      [...world.books.values()]
        .filter(({ book }) => book.title?.toLowerCase().includes(query.q.toLowerCase()))
        .map(({ book, snapshot }) => ({ ...book, snapshot: snapshot && condensed(snapshot) })),
  } satisfies Handlers;

  return Object.assign(area, { handlers });
}
