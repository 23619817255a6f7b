import { formatCount } from "@scanner/core";
import type { ImportEvent, ImportSummary } from "../modules/imports";
import { CommandError } from "../shared/errors";

const CLEAR_LINE = "\r\x1b[K";

/** One line that rewrites itself, on a terminal only. */
export function showProgress(text: string): void {
  if (process.stderr.isTTY) process.stderr.write(CLEAR_LINE + text);
}

export const formatShare = (share: number): string => `${Math.floor(share * 100)}%`;

/** `import … | head` closes the pipe early, which is no reason to leave the import half done. */
export function ignoreClosedPipe(): void {
  process.stdout.on("error", (error: NodeJS.ErrnoException) => {
    if (error.code !== "EPIPE") throw error;
  });
}

/** Waits for a slow pipe, so that a million skipped rows never pile up in memory. */
function print(line: string): Promise<unknown> {
  showProgress("");
  return new Promise((resolve) => process.stdout.write(`${line}\n`, resolve));
}

async function printSummary(summary: ImportSummary, dryRun: boolean): Promise<void> {
  for (const [phrase, rows] of Object.entries(summary.remarks)) {
    await print(`${phrase}: ${formatCount(rows)}`);
  }
  const counts = (["added", "updated", "unchanged", "skipped"] as const)
    .map((name) => `${formatCount(summary[name])} ${name}`)
    .join(", ");
  await print(dryRun ? `${counts} (dry run: nothing was changed)` : counts);
  if (summary.error) throw new CommandError(summary.error);
}

/** Prints an import's events, and throws the summary's error if it has one. */
export async function printImportEvents(events: ImportEvent[], dryRun: boolean): Promise<void> {
  for (const event of events) {
    if (event.type === "summary") await printSummary(event, dryRun);
    else if (event.type === "skipped") await print(`Skipped ${event.place}: ${event.cause}`);
    else showProgress(`Importing: ${formatShare(event.share)}, ${formatCount(event.rows)} rows`);
  }
}
