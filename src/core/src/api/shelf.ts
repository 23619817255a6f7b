import { z } from "zod";
import { buybackOfferSchema } from "./buyback";
import { count, isbn13 } from "./fields";
import { bookSchema, snapshotSchema } from "./market";
import type { Route } from "./route";

export const MAX_PHOTO_MEGABYTES = 15;
export const MAX_PHOTO_MEGAPIXELS = 50;
/** The server reads a photo at no more than this many pixels along its longer side. */
export const PHOTO_READING_SIDE_PX = 2400;

const fraction = z.number().min(0).max(1);

export const shelfScanSchema = z.object({
  /** Every spine whose text was seen, from left to right, or down a flat stack. */
  spines: z.array(
    z.object({
      /** Corners around the spine's text, as fractions of the upright photo's width and height. */
      outline: z.array(z.object({ x: fraction, y: fraction })),
      /** Null when the spine names no book that we buy. */
      isbn13: isbn13.nullable(),
    }),
  ),
  /** The pull list, in the same order. A spine names a title, so the edition may differ. */
  matches: z.array(
    z.object({
      book: bookSchema,
      offer: buybackOfferSchema,
      /** The market for this ISBN, so that a book worth reselling isn't sold to us unawares. */
      snapshot: snapshotSchema.nullable(),
    }),
  ),
  unmatchedCount: count,
});
export type ShelfScan = z.output<typeof shelfScanSchema>;
export type ShelfSpine = ShelfScan["spines"][number];
export type ShelfMatch = ShelfScan["matches"][number];

export const shelfRoutes = {
  postShelf: {
    method: "POST",
    path: "/shelf",
    summary: "Read the spines in a photo and list the titles that we buy. The photo is not kept",
    access: "paid",
    upload: ["image/jpeg", "image/png"],
    response: shelfScanSchema,
  },
} as const satisfies Record<string, Route>;
