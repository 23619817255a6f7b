import { z } from "zod";
import { buybackOfferSchema } from "./buyback";
import { anyIsbn, count, idParams, instant, isbn13, money, signedMoney, uuid } from "./fields";
import { bookSchema, ownPriceSchema, snapshotSchema } from "./market";
import type { Route } from "./route";
import { CAUTIONS, traceStepSchema, VERDICTS } from "./trace";
import { judgedTriggersSchema, triggersSchema } from "./triggers";

export const SCAN_SOURCES = ["camera", "hardware", "manual", "shelf", "bulk"] as const;
export type ScanSource = (typeof SCAN_SOURCES)[number];

export const scanRequestSchema = z.object({
  /** Made by the app, so that a repeated request makes no second scan. */
  id: uuid,
  isbn13: anyIsbn,
  scannedAt: instant,
  source: z.enum(SCAN_SOURCES),
  /** The triggers in force when the book was scanned; the account's when left out. */
  triggers: triggersSchema.optional(),
  /** Figures that the scout found, to judge on in place of ours. No other user sees them. */
  own: ownPriceSchema.optional(),
});
export type ScanRequest = z.output<typeof scanRequestSchema>;

export const scanSchema = z.object({
  id: uuid,
  userId: z.string(),
  isbn13,
  scannedAt: instant,
  source: z.enum(SCAN_SOURCES),
  /** The server holds only `resolved` and `failed` scans; the other two exist on the phone. */
  state: z.enum(["queued", "resolving", "resolved", "failed"]),
  verdict: z.enum(VERDICTS).nullable(),
  profit: signedMoney.nullable(),
  trace: z.array(traceStepSchema),
  cautions: z.array(z.enum(CAUTIONS)),
  book: bookSchema.nullable(),
  /** The market data and triggers that the scan was judged on. */
  snapshot: snapshotSchema.nullable(),
  triggers: judgedTriggersSchema,
  own: ownPriceSchema.optional(),
  /** `no-data`: we hold nothing for this book. `not-sent`: the phone ran out of retries. */
  failure: z.enum(["no-data", "not-sent"]).nullable(),
  offerId: z.string().nullable(),
  offer: buybackOfferSchema.nullable(),
  /** The buyback check failed, so a null `offer` does not mean "No offer". */
  quoteFailed: z.boolean(),
  /** How many times the server has replaced it, with a verdict or an offer that it lacked. */
  revision: count.optional(),
});
export type Scan = z.output<typeof scanSchema>;

/** What a History row and its search need. With no verdict it is NO DATA. */
export const scanSummarySchema = scanSchema
  .pick({
    id: true,
    isbn13: true,
    scannedAt: true,
    source: true,
    verdict: true,
    profit: true,
    cautions: true,
  })
  .extend({
    title: z.string().nullable(),
    author: z.string().nullable(),
    offerAmount: money.nullable(),
    /** The `source` of its snapshot. */
    pricedBy: snapshotSchema.shape.source.nullable(),
    revision: count,
  });
export type ScanSummary = z.output<typeof scanSummarySchema>;

export const MAX_BATCH_SCANS = 200;
export const MAX_RECORDS = 100;

/** What a device copies besides scans. An area is fetched again when its number differs. */
export const versionsSchema = z.object({
  settings: z.number(),
  cart: z.number(),
  shipments: z.number(),
  plans: z.number(),
  purchases: z.number(),
  user: z.number(),
  pack: z.number(),
});
export type Versions = z.output<typeof versionsSchema>;

const cursor = z.string().regex(/^\d{1,15}$/, "Must be a cursor from an earlier answer");

const changesSchema = z.object({
  deletedIds: z.array(uuid),
  cursor,
  more: z.boolean(),
  versions: versionsSchema,
  /** Differs after a restore, when the server may lack what it once confirmed. */
  epoch: z.string(),
  /** The server's clock. */
  now: instant,
});

const idList = z.codec(
  z.string("Required"),
  z.array(uuid).max(MAX_RECORDS, `Ask for at most ${MAX_RECORDS} scans`),
  { decode: (text) => text.split(","), encode: (ids) => ids.join(",") },
);

export const scanRoutes = {
  postScan: {
    method: "POST",
    path: "/scans",
    summary: "Judge a book. The same id gives the first result again; a deleted id gives 409",
    access: "user",
    body: scanRequestSchema,
    response: scanSchema,
  },
  postScanBatch: {
    method: "POST",
    path: "/scans/batch",
    summary: "Judge many books. One whose market data can't be had now is left for another try",
    access: "user",
    body: z.object({
      scans: z
        .array(z.unknown(), "Must be a list of scans")
        .max(MAX_BATCH_SCANS, `Send at most ${MAX_BATCH_SCANS} scans`)
        .pipe(z.array(scanRequestSchema)),
    }),
    response: z.object({
      scans: z.array(scanSchema),
      deletedIds: z.array(uuid),
      retryIds: z.array(uuid),
    }),
  },
  getScanChanges: {
    method: "GET",
    path: "/scans",
    summary:
      "Scans changed or deleted since a cursor, oldest first. 409: start again without the cursor",
    access: "user",
    query: z.object({
      since: z.union([cursor, z.literal("")]).optional(),
      view: z.enum(["whole", "summary"]).optional(),
    }),
    response: z.discriminatedUnion("view", [
      changesSchema.extend({ view: z.literal("whole"), scans: z.array(scanSchema) }),
      changesSchema.extend({ view: z.literal("summary"), scans: z.array(scanSummarySchema) }),
    ]),
  },
  getHistory: {
    method: "GET",
    path: "/history",
    summary: "A page of scans, newest first",
    access: "user",
    query: z.object({
      /** The `next` of the page before. */
      before: z.string().max(100).optional(),
      verdict: z.enum(VERDICTS).optional(),
    }),
    response: z.object({
      scans: z.array(scanSchema),
      next: z.string().nullable(),
      /** Read before the page, so a new device can follow changes from here and miss none. */
      cursor,
    }),
  },
  getScanRecords: {
    method: "GET",
    path: "/history/records",
    summary: "Whole scans by their ids, with commas between. Unknown and deleted ids are left out",
    access: "user",
    query: z.object({ ids: idList }),
    response: z.array(scanSchema),
  },
  getScan: {
    method: "GET",
    path: "/scans/:id",
    summary: "One scan, whole",
    access: "user",
    params: idParams,
    response: scanSchema,
  },
  deleteScan: {
    method: "DELETE",
    path: "/scans/:id",
    summary: "Delete a scan for good, even one that has not arrived yet",
    access: "user",
    params: idParams,
    response: z.null(),
  },
} as const satisfies Record<string, Route>;
