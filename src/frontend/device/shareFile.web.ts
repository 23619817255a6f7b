import type { TextFile } from "@scanner/core";

/** Long enough for a browser that first asks where to save. */
const KEPT_MS = 60_000;

export async function shareCsv({ name, text }: TextFile): Promise<void> {
  const link = document.createElement("a");
  link.href = URL.createObjectURL(new Blob([text], { type: "text/csv;charset=utf-8" }));
  link.download = name;
  link.click();
  setTimeout(() => URL.revokeObjectURL(link.href), KEPT_MS);
}
