import { isDeepStrictEqual } from "node:util";
import { outcomeOf, triggersOf, type Scan, type ScanRequest } from "@scanner/core";
import type { ScansRepository } from "../../shared/database/repositories/scans.repository";
import type { SettingsRepository } from "../../shared/database/repositories/settings.repository";
import { ClashError, MissingError, SignedOutError } from "../../shared/errors";
import type { Logger } from "../../shared/log";
import type { BuybackService } from "../buyback/buyback.service";
import type { MarketService } from "../market/market.service";

export interface ScanDependencies {
  market: Pick<MarketService, "lookUp">;
  buyback: Pick<BuybackService, "quote">;
  settings: Pick<SettingsRepository, "read">;
}

/** What the first request fixes for good. */
type Facts = Pick<Scan, "id" | "userId" | "isbn13" | "scannedAt" | "source" | "triggers">;

const isOpen = (scan: Scan): boolean => scan.state === "failed" || scan.quoteFailed;

/** Any book that the scout may leave behind is one that we may buy, with or without prices. */
const needsQuote = ({ verdict }: Scan): boolean => verdict !== "buy";

export function createScansService(
  repository: ScansRepository,
  { market, buyback, settings }: ScanDependencies,
  log: Logger,
) {
  async function factsOf(userId: string, requests: readonly ScanRequest[]): Promise<Facts[]> {
    const facts: Facts[] = [];
    let own: Facts["triggers"] | undefined;
    for (const request of requests) {
      const triggers = request.triggers ?? (own ??= triggersOf(await settings.read(userId)));
      facts.push({ ...request, userId, triggers });
    }
    return facts;
  }

  async function judgeAll(list: readonly Facts[]): Promise<Scan[]> {
    if (list.length === 0) return [];
    const found = await market.lookUp(list.map((facts) => facts.isbn13));
    return list.map((facts) => {
      const { book = null, snapshot = null } = found.get(facts.isbn13) ?? {};
      const outcome = outcomeOf(snapshot, facts.triggers);
      return {
        ...facts,
        ...outcome,
        book,
        snapshot,
        offerId: null,
        offer: null,
        quoteFailed: false,
      };
    });
  }

  /** A failed quote is marked on the scan and never costs it the verdict. */
  async function quoteAll(userId: string, list: Scan[]): Promise<Scan[]> {
    const isbns = list.filter(needsQuote).map((scan) => scan.isbn13);
    if (isbns.length === 0) return list;
    const offers = await buyback.quote(userId, isbns).catch((err: unknown) => {
      log.warn({ err }, "A buyback quote failed");
      return null;
    });
    return list.map((scan) => {
      if (!needsQuote(scan)) return scan;
      const offer = offers?.get(scan.isbn13) ?? null;
      return { ...scan, offer, offerId: offer?.id ?? null, quoteFailed: offers === null };
    });
  }

  /** An id that the insert passed over has a row, unless the account has just been deleted. */
  async function findKnown(userId: string, ids: string[]) {
    const rows = await repository.find(userId, ids);
    if (rows.length < ids.length) throw new SignedOutError();
    return rows;
  }

  /** The stored scans, after another try at those that lack a verdict or a quote. */
  async function recall(userId: string, ids: string[]): Promise<Scan[]> {
    let rows = await findKnown(userId, ids);
    const open = rows.flatMap(({ scan }) => (scan && isOpen(scan) ? scan : []));
    if (open.length > 0) {
      const judged = await judgeAll(open.filter((scan) => scan.state === "failed"));
      const unquoted = open.filter((scan) => scan.state !== "failed");
      for (const scan of await quoteAll(userId, [...judged, ...unquoted])) {
        const before = rows.find((row) => row.id === scan.id);
        if (before && !isDeepStrictEqual(before.scan, scan)) {
          await repository.replace(scan, before.change);
        }
      }
      rows = await findKnown(userId, ids);
    }
    return rows.flatMap((row) => row.scan ?? []);
  }

  /**
   * Judges and stores scans, and answers in the order asked. A known id gives its stored scan, and
   * a deleted one is left out. Ids are assumed new until the insert says otherwise, which saves the
   * usual scan a query.
   */
  async function recordMany(userId: string, requests: readonly ScanRequest[]): Promise<Scan[]> {
    const ids = [...new Set(requests.map((request) => request.id))];
    const judged = await judgeAll(await factsOf(userId, requests)).catch(async (error: unknown) => {
      const allKnown = (await repository.find(userId, ids)).length === ids.length;
      if (allKnown) return [];
      throw error;
    });
    const scans = await quoteAll(userId, judged);
    const isNew = await Promise.all(scans.map(repository.insertNew));
    const byId = new Map(scans.filter((_, index) => isNew[index]).map((scan) => [scan.id, scan]));
    const known = ids.filter((id) => !byId.has(id));
    for (const scan of known.length > 0 ? await recall(userId, known) : []) byId.set(scan.id, scan);
    return requests.flatMap((request) => byId.get(request.id) ?? []);
  }

  return {
    recordMany,

    async record(userId: string, request: ScanRequest): Promise<Scan> {
      const [scan] = await recordMany(userId, [request]);
      if (!scan) throw new ClashError("This scan was deleted", "SCAN_DELETED");
      return scan;
    },

    async get(userId: string, id: string): Promise<Scan> {
      const [row] = await repository.find(userId, [id]);
      if (!row?.scan) throw new MissingError("No such scan");
      return row.scan;
    },

    delete: repository.bury,
  };
}

export type ScansService = ReturnType<typeof createScansService>;
