import { createWriteStream } from "node:fs";
import { open, rename, rm } from "node:fs/promises";
import { pipeline } from "node:stream/promises";
import type { Command } from "commander";
import { readConfig } from "../shared/config";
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

async function restore(file: string, { demo = false }: { demo?: boolean }): Promise<void> {
  const { databaseUrl, dataDir } = readConfig(process.env, demo);
  if (databaseUrl)
    throw new CommandError("DATABASE_URL is set. Restore PostgreSQL with pg_restore.");
  const backup = await open(file).catch((error: NodeJS.ErrnoException) => {
    throw new CommandError(`Can't read ${file} (${error.code})`);
  });
  const { restoreBackup } = await import("../shared/database/restore");
  const kept = await restoreBackup(backup.createReadStream(), dataDir, new Date());
  console.log(`Restored ${file} into ${dataDir}`);
  if (kept)
    console.log(`The database that was there is now at ${kept}. Delete it when you're sure.`);
}

export function addBackupCommands(program: Command): void {
  program
    .command("backup")
    .description("copy the running server's embedded database to a file")
    .argument("<file>", "a .tar.gz file to write")
    .action(backUp);

  program
    .command("restore")
    .description("replace the embedded database with a backup; stop the server first")
    .argument("<file>", "a file that the backup command wrote")
    .option("--demo", "replace the demo's database")
    .action(restore);
}
