import type { Handlers, World } from "../world";

export function createArea(world: World) {
  const handlers: Handlers = {
    getMarketHistory: ({ params }) => world.books.get(params.isbn13)?.history ?? [],
  };
  return { handlers };
}
