import {
  api,
  MAX_BATCH_SCANS,
  needsOffer,
  requestOf,
  scanRequestSchema,
  triggersSchema,
  VERDICTS,
  withOffer,
  type RouteOutput,
  type ScanRequest,
} from "@scanner/core";
import { z } from "zod";
import { setUnsentState } from "@/data/scans";
import { CallFailure, statusOf } from "../callFailure";
import { call } from "../http";
import type { Account, WorkKind } from "../sync";
import { getScan, tellChange } from "./inView";
import { fromServer, isUnsent, queuedScan, type LocalScan } from "./localScan";
import { bury, goneIds, save, written } from "./store";

const unsentScanSchema = scanRequestSchema.extend({
  triggers: triggersSchema,
  /** The verdict that the scout has seen, until the server confirms or changes it. */
  shown: z.enum(VERDICTS).nullable(),
});
export type UnsentScan = z.output<typeof unsentScanSchema>;

/** A healthy server answers well within these. */
const ONE = { timeoutMs: 10_000 };
const MANY = { timeoutMs: 30_000 };

/** What we pay for a book doesn't depend on its prices, so it shows while they can't be had. */
async function showOfferMeanwhile(account: Account, { id, isbn13 }: ScanRequest): Promise<void> {
  const lacksOffer = (scan: LocalScan | null): scan is LocalScan =>
    !!scan && isUnsent(scan) && !scan.offer && needsOffer(scan);
  if (!lacksOffer(getScan(id))) return;
  const offer = await call(api.getBuyback, { params: { isbn13 } }).catch(() => null);
  const waiting = getScan(id);
  if (!offer || !lacksOffer(waiting)) return;
  const scan = { ...waiting, ...withOffer(waiting, offer) };
  tellChange(id, scan);
  await save(account, [scan]);
}

async function post(
  unsent: UnsentScan[],
  account: Account,
): Promise<RouteOutput<typeof api.postScanBatch>> {
  const [first, ...others] = unsent.map(requestOf);
  if (!first || others.length > 0) {
    return call(api.postScanBatch, { body: { scans: unsent.map(requestOf) } }, MANY);
  }
  try {
    const scan = await call(api.postScan, { body: first }, ONE);
    return { scans: [scan], deletedIds: [], retryIds: [] };
  } catch (error) {
    if (statusOf(error) === 409) return { scans: [], deletedIds: [first.id], retryIds: [] };
    if (error instanceof CallFailure && error.code === "MARKET_UNAVAILABLE") {
      void showOfferMeanwhile(account, first);
    }
    throw error;
  }
}

export const scanWork: WorkKind<UnsentScan> = {
  name: "scan",
  noun: "scan",
  schema: unsentScanSchema,
  batchSize: MAX_BATCH_SCANS,
  sharedField: "triggers",

  async send(unsent, account) {
    const { scans, deletedIds, retryIds } = await post(unsent, account);
    const settled = scans.flatMap((answer) => {
      // The scout may have been shown a verdict while the request was on its way.
      const request = account.outbox.get(scanWork, answer.id)?.payload;
      if (!request || goneIds.has(answer.id)) return [];
      const scan = fromServer(answer, request.shown);
      const asShown = {
        ...queuedScan({ ...request, userId: account.userId }),
        verdict: request.shown,
      };
      if (!isHidden(account, scan.id)) tellChange(scan.id, scan, getScan(scan.id) ?? asShown);
      return scan;
    });
    await Promise.all([save(account, settled), bury(account, deletedIds)]);
    return unsent.filter(({ id }) => retryIds.includes(id));
  },

  failed: (unsent, account) => markUnsent(account, unsent, "not-sent"),
};

export const deleteWork: WorkKind<string> = {
  name: "scan-delete",
  noun: "delete",
  schema: z.string(),
  async send(ids, account) {
    for (const id of ids) await call(api.deleteScan, { params: { id } });
    await bury(account, ids);
  },
};

/** Its delete is in the outbox. */
export const isHidden = ({ outbox }: Account, id: string): boolean =>
  outbox.get(deleteWork, id) !== undefined;

export const unsentScanOf = (scan: LocalScan): [string, UnsentScan] => [
  scan.id,
  { ...requestOf(scan), shown: scan.verdict },
];

export function markUnsent(
  { db }: Account,
  unsent: readonly { id: string }[],
  state: "queued" | "not-sent",
): void {
  const ids = unsent.map(({ id }) => id);
  const fields =
    state === "queued" ? { state, failure: null } : ({ state: "failed", failure: state } as const);
  for (const scan of ids.map(getScan)) {
    if (scan && isUnsent(scan)) tellChange(scan.id, { ...scan, ...fields });
  }
  void written(setUnsentState(db, ids, state));
}
