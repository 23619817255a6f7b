import { summaryOf, type Scan, type Versions } from "@scanner/core";
import { createHash } from "node:crypto";
import { Refusal, type Handlers, type World } from "../world";

const PAGE_SIZE = 50;
const CHANGES_PER_PAGE = { whole: 100, summary: 2000 };

const placeOf = (scan: Scan) => `${scan.scannedAt}_${scan.id}`;

function found<T>(value: T | undefined): T {
  if (value === undefined) throw new Refusal(404, "Not found", "NOT_FOUND");
  return value;
}

export function createArea(world: World) {
  function versionOf(area: keyof Versions): number {
    const state = JSON.stringify(world.watched[area]?.() ?? null);
    return state === "null" ? 0 : createHash("sha1").update(state).digest().readUInt32BE();
  }

  const handlers = {
    postScanBatch({ body }) {
      const seen = new Set<string>();
      const answer = { scans: [] as Scan[], deletedIds: [] as string[], retryIds: [] as string[] };
      for (const request of body.scans) {
        if (seen.has(request.id)) continue;
        seen.add(request.id);
        try {
          answer.scans.push(world.record(request));
        } catch (refusal) {
          if (!(refusal instanceof Refusal)) throw refusal;
          answer[refusal.status === 409 ? "deletedIds" : "retryIds"].push(request.id);
        }
      }
      return answer;
    },
    getScanRecords: ({ query }) => query.ids.flatMap((id) => world.scans.get(id) ?? []),
    postScan: ({ body }) => world.record(body),
    getScan: ({ params }) => found(world.scans.get(params.id)),
    deleteScan({ params }) {
      world.remove(params.id);
      return null;
    },
    getScanChanges({ query: { since: cursor, view = "whole" } }) {
      const since = Number(cursor ?? 0);
      if (since > world.changes.length) throw new Refusal(409, "Unknown cursor", "STALE_CURSOR");
      const page = world.changes.slice(since, since + CHANGES_PER_PAGE[view]);
      const ids = [...new Set(page)];
      const scans = ids.flatMap((id) => world.scans.get(id) ?? []);
      return {
        ...(view === "summary" ? { view, scans: scans.map(summaryOf) } : { view, scans }),
        deletedIds: ids.filter((id) => world.deletedIds.has(id)),
        cursor: String(since + page.length),
        more: since + page.length < world.changes.length,
        versions: {
          settings: world.settingsVersion,
          cart: versionOf("cart"),
          shipments: versionOf("shipments"),
          plans: versionOf("plans"),
          purchases: versionOf("purchases"),
          user: versionOf("user"),
          pack: versionOf("pack"),
        },
        epoch: world.epoch,
        now: world.now().toISOString(),
      };
    },
    getHistory({ query: { before, verdict } }) {
      const older = [...world.scans.values()]
        .filter((scan) => !verdict || scan.verdict === verdict)
        .filter((scan) => !before || placeOf(scan) < before)
        .sort((a, b) => (placeOf(a) < placeOf(b) ? 1 : -1));
      const scans = older.slice(0, PAGE_SIZE);
      const next = older.length > PAGE_SIZE ? placeOf(scans.at(-1)!) : null;
      return { scans, next, cursor: String(world.changes.length) };
    },
    getMarket: ({ params }) => found(world.books.get(params.isbn13)).snapshot,
    getBuyback: ({ params }) => world.offers.get(params.isbn13) ?? null,
  } satisfies Handlers;
  return { handlers };
}
