import { text } from "node:stream/consumers";
import type { Command } from "commander";
import { ignoreClosedPipe } from "./import-printer";
import { operatorClientFor } from "./operator-client";

export function addExportCommand(program: Command): void {
  program
    .command("export")
    .description("print a list from the running server, as CSV")
    .command("wanted")
    .description("scanned books that have no prices or old ones, most wanted first")
    .option("--days <days>", "count the scans of this many days", "90")
    .option("--older-than <days>", "prices are old after this many days", "7")
    .hook("preAction", ignoreClosedPipe)
    .action(async (query: Record<string, string>, command: Command) => {
      const csv = await operatorClientFor(command).open("GET", "/wanted", { query });
      // Decoding drops the byte order mark, which a script would take for part of the first header.
      process.stdout.write(await text(csv));
    });
}
