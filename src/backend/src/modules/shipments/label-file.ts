import { createHash } from "node:crypto";
import { z } from "zod";
import type { NewLabel } from "../../shared/database/repositories/labels.repository";
import { BadInputError } from "../../shared/errors";

export const MAX_LABEL_BYTES = 5 * 1024 ** 2;
export const LABEL_TOO_LARGE = "A label can't be over 5 MB";

/** Spreadsheets keep 15 digits of a number, and show the rest as an exponent or as zeros. */
const SHORTENED = /^(\d([.,]\d+)?E\+\d+|\d{15}0{5,})$/i;

/** Carriers print the number in groups, and spreadsheets guard it with `'` or `="…"`. */
export const trackingNumberSchema = z
  .string("A tracking number is needed")
  .overwrite((written) => written.replace(/\p{Zs}|^'|^="|"$/gu, ""))
  .refine((number) => !SHORTENED.test(number), {
    error: "A spreadsheet shortened the tracking number. Format the column as text",
    abort: true,
  })
  .regex(/^[\w-]{1,64}$/, "A tracking number has up to 64 letters, digits and hyphens");

/** Readers look for a PDF's first and last marks within this many bytes of its ends. */
const EDGE_BYTES = 1024;

/** A linearized file also has an end mark near its start, so the length that it states counts. */
function isWhole(pdf: Buffer): boolean {
  const statedLength = /\/Linearized\b[^>]*?\/L\s+(\d+)/.exec(
    pdf.toString("latin1", 0, EDGE_BYTES),
  );
  return (
    pdf.subarray(-EDGE_BYTES).includes("%%EOF") && pdf.length >= Number(statedLength?.[1] ?? 0)
  );
}

export function labelOf(trackingNumber: string, pdf: Buffer): NewLabel {
  if (!pdf.subarray(0, EDGE_BYTES).includes("%PDF-"))
    throw new BadInputError("The label isn't a PDF");
  if (!isWhole(pdf)) throw new BadInputError("The label's PDF is cut short. Download it again");
  return { trackingNumber, pdf, sha256: createHash("sha256").update(pdf).digest("hex") };
}
