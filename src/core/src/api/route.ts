import { z } from "zod";

/** One API route. The server, the app's client, the fake API and OpenAPI all work from these. */
export interface Route {
  method: "GET" | "POST" | "PUT" | "DELETE";
  /** Express syntax: `/scans/:id`. */
  path: string;
  summary: string;
  /** `paid` is a signed-in user who may use the paid tools. */
  access: "public" | "user" | "paid";
  params?: z.ZodType;
  query?: z.ZodType;
  body?: z.ZodType;
  /** Media types of a body that is a file instead of JSON. */
  upload?: readonly string[];
  /** Media type of an answer that is a file, with no envelope. Its `response` is one of those below. */
  download?: string;
  /** What `data` holds in a successful answer. */
  response: z.ZodType;
}

type Part<R extends Route, Key extends "params" | "query" | "body"> =
  R extends Record<Key, z.ZodType> ? Record<Key, z.output<R[Key]>> : unknown;

export type RouteInput<R extends Route> = Part<R, "params"> & Part<R, "query"> & Part<R, "body">;

export type RouteOutput<R extends Route> = z.output<R["response"]>;

export const textFileSchema = z.object({ name: z.string(), text: z.string() });
export type TextFile = z.output<typeof textFileSchema>;

/** A file that never changes. With `unpack`, the caller's HTTP library is told to inflate it. */
export const gzipFileSchema = z.object({ gzip: z.custom<Uint8Array>(), unpack: z.boolean() });
export type GzipFile = z.output<typeof gzipFileSchema>;

export const fieldErrorSchema = z.object({
  /** A dotted path such as `tiers.1.rankFrom`. */
  field: z.string(),
  message: z.string(),
});
export type FieldError = z.output<typeof fieldErrorSchema>;

export const failureSchema = z.object({
  error: z.object({
    /** Upper case, such as `NOT_FOUND`. */
    code: z.string(),
    message: z.string(),
    fields: z.array(fieldErrorSchema).optional(),
  }),
});

export const fieldErrorsOf = (error: z.ZodError): FieldError[] =>
  error.issues.map((issue) => ({ field: issue.path.join("."), message: issue.message }));
