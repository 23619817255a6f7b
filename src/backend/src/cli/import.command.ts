import { createInterface } from "node:readline";
import { Option, type Command } from "commander";
import type { ImportEvent } from "../modules/imports";
import { CommandError } from "../shared/errors";
import { ignoreClosedPipe, printImportEvents, showProgress } from "./import-printer";
import { operatorClientFor } from "./operator-client";
import { openUpload } from "./upload";

const CUT_OFF = "The connection ended before the import did. Run the same command again to finish.";

async function sendFile(path: string, options: Record<string, string | true>, command: Command) {
  const client = operatorClientFor(command);
  const query = Object.fromEntries(
    Object.entries(options).map(([key, value]) => [key, `${value}`]),
  );
  const answer = await client
    .open("POST", `/imports/${command.name()}`, { query, body: await openUpload(path, query) })
    .finally(() => showProgress(""));
  try {
    for await (const line of createInterface({ input: answer })) {
      const event: ImportEvent = JSON.parse(line);
      await printImportEvents([event], options.dryRun === true);
      if (event.type === "summary") return;
    }
  } catch (error) {
    if (answer.complete || error instanceof CommandError) throw error;
  }
  showProgress("");
  throw new CommandError(CUT_OFF);
}

/** Adds `import KIND FILE [--dry-run]`, for the caller to give an action. */
export function addImportKind(program: Command, kind: string, description: string): Command {
  const group =
    program.commands.find((command) => command.name() === "import") ??
    program.command("import").description("load a file into the running server");
  return group
    .command(kind)
    .description(description)
    .hook("preAction", ignoreClosedPipe)
    .argument("<file>")
    .option("--dry-run", "report what would happen, and change nothing")
    .option("--encoding <name>", "of a text file that isn't UTF-8, such as windows-1252 or utf-16")
    .option("--sheet <name>", "the sheet to read, when a workbook has several");
}

export function addImportCommand(program: Command): void {
  const addUpload = (kind: string, description: string) =>
    addImportKind(program, kind, description).action(sendFile);
  const addFigures = (kind: string, description: string) =>
    addUpload(kind, description)
      .addOption(
        new Option("--decimal <mark>", "settles a number such as 1.234").choices([
          "point",
          "comma",
        ]),
      )
      .addOption(
        new Option("--date-order <order>", "settles a date such as 01/02/2026").choices([
          "mdy",
          "dmy",
        ]),
      );

  addFigures("market", "ranks and prices, from CSV, JSON Lines or a Keepa export")
    .option("--as-of <date>", "when the prices were seen, for rows that have no date")
    .option("--marketplace <site>", "amazon.com, for a Keepa file that doesn't show its own");
  addUpload("books", "titles, authors and covers");
  addFigures("buyback", "the books that you buy, and what you pay");
  addFigures("sales", "sale listings, one row for each opening day");
  addFigures("permits", "a city's garage-sale permits, in its own columns")
    .requiredOption("--source <name>", "who publishes the permits")
    .requiredOption("--time-zone <zone>", "the city's zone, such as America/Chicago")
    .option("--id-column <name>", "the permit's number")
    .option("--address-column <name>", "the street address")
    .option("--lat-column <name>", "the latitude, or Y")
    .option("--lng-column <name>", "the longitude, or X")
    .option("--projection <system>", "of coordinates in feet or meters, such as EPSG:2278")
    .option("--issued-column <name>", "the day the permit was issued")
    .option("--date-column <name>", "the sale's first day")
    .option("--end-date-column <name>", "the sale's last day")
    .option("--type-column <name>", "the kind of permit")
    .option("--type <text>", "kinds to keep, or all (default: garage sale,yard sale)")
    .option("--window-days <days>", "how long an undated sale shows after issue (default: 14)")
    .option("--place <text>", "added to each address, such as 'San Antonio, TX'");
}
