import { z } from "zod";
import { count, instant } from "./fields";
import { bookSchema, snapshotSchema } from "./market";
import { gzipFileSchema, type Route } from "./route";

export const MAX_FOUND_BOOKS = 50;
export const MAX_TITLE_QUERY = 200;

const sha256 = z.string().regex(/^[0-9a-f]{64}$/, "Must be a SHA-256 in hexadecimal");

/** A few MB of one SQLite file, gzipped. A file is its pieces, unpacked and joined in order. */
export const packPieceSchema = z.object({
  /** `prices` or `titles`. Any text, so that an older app can read a newer pack's `format`. */
  part: z.string(),
  /** `base`, or the `update` that is read before it. */
  layer: z.string(),
  /** The hash of the whole file that this is a piece of. */
  file: sha256,
  url: z.string(),
  bytes: count,
  sha256,
  unpackedBytes: count,
  unpackedSha256: sha256,
});
export type PackPiece = z.output<typeof packPieceSchema>;

export const packSchema = z.object({
  format: count,
  builtAt: instant,
  books: count,
  /** The server can fetch newer prices than the pack's. */
  hasFeed: z.boolean(),
  files: z.array(packPieceSchema),
});
export type Pack = z.output<typeof packSchema>;

export const foundBookSchema = bookSchema.extend({
  /** As the pack holds it, with the lowest offers only. */
  snapshot: snapshotSchema.nullable(),
});
export type FoundBook = z.output<typeof foundBookSchema>;

export const packRoutes = {
  getPack: {
    method: "GET",
    path: "/pack",
    summary: "The newest price pack and its files, or null",
    access: "user",
    response: packSchema.nullable(),
  },
  getPackPiece: {
    method: "GET",
    path: "/pack/files/:sha256",
    summary: "A gzipped piece of the pack. With `unpack`, it comes with Content-Encoding: gzip",
    access: "user",
    params: z.object({ sha256 }),
    query: z.object({ unpack: z.literal("true").optional() }),
    download: "application/octet-stream",
    response: gzipFileSchema,
  },
  findBooks: {
    method: "GET",
    path: "/books",
    summary: `Up to ${MAX_FOUND_BOOKS} books by words of the title or author, best first`,
    access: "user",
    query: z.object({
      q: z.string("Required").max(MAX_TITLE_QUERY, `Use at most ${MAX_TITLE_QUERY} characters`),
    }),
    response: z.array(foundBookSchema),
  },
} as const satisfies Record<string, Route>;
