import { z } from "zod";
import { isbn13, uuid } from "./fields";
import type { Route } from "./route";
import { scanSchema } from "./scans";
import { triggersSchema } from "./triggers";

export const bulkRequestSchema = z.object({
  /** Made by the app, so that a repeated request makes no second scans. */
  id: uuid,
  text: z.string("Paste at least one ISBN"),
  /** The triggers that the scout sees; the account's when left out. */
  triggers: triggersSchema.optional(),
});
export type BulkRequest = z.output<typeof bulkRequestSchema>;

export const bulkCheckSchema = z.object({
  /** One scan for each different book, in the order of the list. */
  results: z.array(scanSchema),
  invalid: z.array(z.object({ input: z.string(), message: z.string(), hint: z.string() })),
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
