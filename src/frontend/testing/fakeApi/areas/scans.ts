import type { Scan } from "@scanner/core";
import { Refusal, type Handlers, type World } from "../world";

const PAGE_SIZE = 50;

const placeOf = (scan: Scan) => `${scan.scannedAt}_${scan.id}`;

function found<T>(value: T | undefined): T {
  if (value === undefined) throw new Refusal(404, "Not found", "NOT_FOUND");
  return value;
}

export function createArea(world: World) {
  const handlers = {
    postScan: ({ body }) => world.record(body),
    getScan: ({ params }) => found(world.scans.get(params.id)),
    deleteScan({ params }) {
      world.remove(params.id);
      return null;
    },
    getScanChanges({ query }) {
      const cursor = Number(query.since ?? 0);
      const since = cursor < world.changeOffset ? cursor : cursor - world.changeOffset;
      if (since > world.changes.length) throw new Refusal(409, "Unknown cursor");
      const page = world.changes.slice(since, since + PAGE_SIZE);
      const ids = [...new Set(page)];
      return {
        view: "whole" as const,
        epoch: "1",
        now: new Date().toISOString(),
        versions: { settings: 0, cart: 0, shipments: 0, plans: 0, purchases: 0, user: 0, pack: 0 },
        scans: ids.flatMap((id) => world.scans.get(id) ?? []),
        deletedIds: ids.filter((id) => world.deletedIds.has(id)),
        cursor: String(world.changeOffset + since + page.length),
        more: since + page.length < world.changes.length,
      };
    },
    getHistory({ query: { before, verdict } }) {
      const older = [...world.scans.values()]
        .filter((scan) => !verdict || scan.verdict === verdict)
        .filter((scan) => !before || placeOf(scan) < before)
        .sort((a, b) => (placeOf(a) < placeOf(b) ? 1 : -1));
      const scans = older.slice(0, PAGE_SIZE);
      const next = older.length > PAGE_SIZE ? placeOf(scans.at(-1)!) : null;
      return { scans, next, cursor: String(world.changeOffset + world.changes.length) };
    },
    getMarket: ({ params }) => found(world.books.get(params.isbn13)).snapshot,
    getBuyback: ({ params }) => world.offers.get(params.isbn13) ?? null,
  } satisfies Handlers;
  return { handlers };
}
