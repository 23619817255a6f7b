import { createHash } from "node:crypto";

/** A version 8 UUID made from the source's own name for a sale, so that re-imports keep it. */
export function saleIdOf(sourceName: string, idAtSource: string): string {
  const hex = createHash("sha256")
    .update(`${sourceName.toLowerCase()}\n${idAtSource}`)
    .digest("hex");
  return hex.replace(/^(.{8})(.{4}).(.{3}).(.{3})(.{12}).*/, "$1-$2-8$3-8$4-$5");
}
