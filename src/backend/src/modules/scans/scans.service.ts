import { isDeepStrictEqual } from "node:util";
import {
  buildScan,
  isOpen,
  needsOffer,
  revisionOf,
  triggersOf,
  withOffer,
  type api,
  type RouteOutput,
  type Scan,
  type ScanFacts,
  type ScanRequest,
} from "@scanner/core";
import type { Context } from "../../shared/context";
import {
  buryScan,
  findScans,
  prepareScanInsert,
  replaceScans,
  type ScanRow,
} from "../../shared/database/repositories/scans.repository";
import { ClashError, MissingError, SignedOutError } from "../../shared/errors";
import type { BuybackService } from "../buyback/buyback.service";
import { MarketUnavailableError, type MarketService } from "../market/market.service";
import type { SettingsService } from "../settings/settings.service";

export interface ScanDependencies {
  market: Pick<MarketService, "lookUp">;
  buyback: Pick<BuybackService, "quote">;
  settings: Pick<SettingsService, "read">;
}

export type ScanBatch = RouteOutput<typeof api.postScanBatch>;

export function createScansService(
  { db, log }: Pick<Context, "db" | "log">,
  { market, buyback, settings }: ScanDependencies,
) {
  const insertNew = prepareScanInsert(db);

  async function factsOf(userId: string, requests: readonly ScanRequest[]): Promise<ScanFacts[]> {
    const facts: ScanFacts[] = [];
    let saved: ScanFacts["triggers"] | undefined;
    for (const request of requests) {
      const triggers = request.triggers ?? (saved ??= triggersOf(await settings.read(userId)));
      facts.push({ ...request, userId, triggers });
    }
    return facts;
  }

  /** Leaves out a book that the feed failed on, since that is not NO DATA. */
  async function judgeAll(list: readonly ScanFacts[]): Promise<Scan[]> {
    if (list.length === 0) return [];
    const found = await market.lookUp(list.map((facts) => facts.isbn13));
    return list.flatMap((facts) => {
      const { book = null, snapshot = null, feedFailed } = found.get(facts.isbn13) ?? {};
      const scan = buildScan(facts, { book, snapshot });
      return feedFailed && !scan.snapshot ? [] : scan;
    });
  }

  /** A failed quote is marked on the scan and never costs it the verdict. */
  async function quoteAll(userId: string, list: Scan[]): Promise<Scan[]> {
    const isbns = list.filter(needsOffer).map((scan) => scan.isbn13);
    if (isbns.length === 0) return list;
    const offers = await buyback.quote(userId, isbns).catch((err: unknown) => {
      log.warn({ err }, "A buyback quote failed");
      return null;
    });
    return list.map((scan) =>
      withOffer(scan, offers ? (offers.get(scan.isbn13) ?? null) : "unknown"),
    );
  }

  /** The stored rows, after another try at the scans that lack a verdict or a quote. */
  async function judgeAgain(userId: string, ids: string[]): Promise<ScanRow[]> {
    const rows = await findScans(db, userId, ids);
    const open = rows.flatMap(({ scan }) => (scan && isOpen(scan) ? scan : []));
    if (open.length === 0) return rows;

    const judged = await judgeAll(open.filter((scan) => scan.state === "failed"));
    const unquoted = open.filter((scan) => scan.state !== "failed");
    const byId = new Map(rows.map((row) => [row.id, row]));
    const tries = (await quoteAll(userId, [...judged, ...unquoted])).flatMap((scan) => {
      const { scan: before, change = 0 } = byId.get(scan.id) ?? {};
      if (!before || isDeepStrictEqual(before, { ...before, ...scan })) return [];
      return { scan: { ...scan, revision: revisionOf(before) + 1 }, change };
    });
    await replaceScans(db, userId, tries);
    return findScans(db, userId, ids);
  }

  /**
   * Judges and stores scans, and answers in the order asked. A known id gives its stored scan. Ids
   * are assumed new until the insert says otherwise, which saves the usual scan a query.
   */
  async function recordBatch(userId: string, requests: readonly ScanRequest[]): Promise<ScanBatch> {
    const ids = [...new Set(requests.map((request) => request.id))];
    const judged = await quoteAll(userId, await judgeAll(await factsOf(userId, requests)));
    const isNew = await Promise.all(judged.map(insertNew));
    const stored = new Map<string, Scan | null>(
      judged.filter((_, index) => isNew[index]).map((scan) => [scan.id, scan]),
    );
    const others = ids.filter((id) => !stored.has(id));
    for (const { id, scan } of others.length > 0 ? await judgeAgain(userId, others) : []) {
      stored.set(id, scan);
    }
    // An id that the insert passed over has a row, unless the account has just been deleted.
    if (judged.some(({ id }) => !stored.has(id))) throw new SignedOutError();
    return {
      scans: ids.flatMap((id) => stored.get(id) ?? []),
      deletedIds: ids.filter((id) => stored.get(id) === null),
      retryIds: ids.filter((id) => !stored.has(id)),
    };
  }

  const find = async (userId: string, ids: string[]): Promise<Scan[]> =>
    (await findScans(db, userId, ids)).flatMap((row) => row.scan ?? []);

  return {
    recordBatch,
    judgeAgain,
    find,

    async record(userId: string, request: ScanRequest): Promise<Scan> {
      const {
        scans: [scan],
        retryIds,
      } = await recordBatch(userId, [request]);
      if (retryIds.length > 0) throw new MarketUnavailableError();
      if (!scan) throw new ClashError("This scan was deleted", "SCAN_DELETED");
      return scan;
    },

    async get(userId: string, id: string): Promise<Scan> {
      const [scan] = await find(userId, [id]);
      if (!scan) throw new MissingError("No such scan");
      return scan;
    },

    delete: (userId: string, id: string): Promise<void> => buryScan(db, userId, id),
  };
}

export type ScansService = ReturnType<typeof createScansService>;
