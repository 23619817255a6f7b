import { z } from "zod";
import { count, instant, isbn13, uuid } from "./fields";
import type { Route } from "./route";
import { scanSchema } from "./scans";
import { triggersSchema } from "./triggers";

export const bulkRequestSchema = z.object({
  /** Made by the app, so that a repeated or corrected list makes no second scans. */
  id: uuid,
  text: z.string("Paste at least one ISBN"),
  /** The scans' time, now when left out. History shows the books of one time as one check. */
  scannedAt: instant.optional(),
  /** The triggers that the scout sees; the account's when left out. */
  triggers: triggersSchema.optional(),
});
export type BulkRequest = z.output<typeof bulkRequestSchema>;

export const bulkCheckSchema = z.object({
  /** One scan for each different book, in the order of the list. */
  results: z.array(scanSchema),
  /** Every entry that is no ISBN, with its line in the text, from 1. */
  invalid: z.array(
    z.object({ line: count, input: z.string(), message: z.string(), hint: z.string() }),
  ),
  /** Books with no scan: the market feed failed, so ask again, or their scan has been deleted. */
  unchecked: z.array(z.object({ isbn13, cause: z.enum(["market-unavailable", "deleted"]) })),
  /** Books that were found by restoring leading zeros, which a spreadsheet drops. */
  padded: z.array(z.object({ input: z.string(), isbn13 })),
});
export type BulkCheck = z.output<typeof bulkCheckSchema>;

export const bulkRoutes = {
  postBulk: {
    method: "POST",
    path: "/bulk",
    summary: "Judge a pasted list of up to 500 ISBNs. The same id gives the same scans again",
    access: "paid",
    body: bulkRequestSchema,
    response: bulkCheckSchema,
  },
} as const satisfies Record<string, Route>;
