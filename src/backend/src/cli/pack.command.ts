import { countOf, downloadBytes, filesOf, formatCount, type Pack } from "@scanner/core";
import type { Command } from "commander";
import { operatorClientFor } from "./operator-client";

function describe(pack: Pack | null): string {
  if (!pack) return "There are no books to put in a pack. Import market data first.";
  const files = filesOf(pack).map(
    ({ part, layer, pieces }) => `  ${part} ${layer}: ${formatCount(downloadBytes(pieces))} bytes`,
  );
  const total = `${countOf(pack.books, "book")}, ${formatCount(downloadBytes(pack.files))} bytes`;
  return [`Built the price pack: ${total}`, ...files.sort()].join("\n");
}

export function addPackCommand(program: Command): void {
  program
    .command("pack")
    .description("manage the price pack that phones judge from")
    .command("build")
    .description("build it now, and wait")
    .action(async (_options: object, command: Command) => {
      console.log(describe(await operatorClientFor(command).call("POST", "/pack")));
    });
}
