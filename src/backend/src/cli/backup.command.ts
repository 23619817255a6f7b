import { createWriteStream } from "node:fs";
import { rename, rm } from "node:fs/promises";
import { pipeline } from "node:stream/promises";
import type { Command } from "commander";
import { CommandError } from "../shared/errors";
import { operatorClientFor } from "./operator-client";

/** Written beside `file` first, so a backup that is cut off never replaces a whole one. */
async function backUp(file: string, _options: object, command: Command): Promise<void> {
  const backup = await operatorClientFor(command).open("GET", "/backup");
  const partial = `${file}.partial`;
  try {
    await pipeline(backup, createWriteStream(partial, { mode: 0o600, flush: true }));
    await rename(partial, file);
  } catch (error) {
    await rm(partial, { force: true });
    throw new CommandError(`No backup was written: ${(error as Error).message}`);
  }
  console.log(`Backed up to ${file}`);
}

export function addBackupCommand(program: Command): void {
  program
    .command("backup")
    .description("copy the running server's embedded database to a file")
    .argument("<file>", "a .tar.gz file to write")
    .action(backUp);
}
