import { open } from "node:fs/promises";
import { countOf } from "@scanner/core";
import type { Command } from "commander";
import { readConfig } from "../shared/config";
import type { Carried } from "../shared/database/carry-over";
import { CommandError } from "../shared/errors";
import { createLogger } from "../shared/log";

const UNKNOWN_USE =
  "Labels used since the backup may be in the pool again: take them out with `shipment drop-label`. Shipments, payments and account deletions since then are not in this database.";

const HELD = "The label pool is held until you run `shipment release`.";

const describe = ({ usedLabels, shipments, deletedAccounts }: Carried) =>
  `Carried over ${countOf(usedLabels, "used label")}, ${countOf(shipments, "shipment")} and ${countOf(deletedAccounts, "deleted account")}.`;

async function restoreEmbedded(file: string, dataDir: string): Promise<void> {
  const backup = await open(file).catch((error: NodeJS.ErrnoException) => {
    throw new CommandError(`Can't read ${file} (${error.code})`);
  });
  const { restoreBackup } = await import("../shared/database/restore");
  const { replaced } = await restoreBackup(backup.createReadStream(), dataDir, new Date());
  console.log(`Restored ${file} into ${dataDir}`);
  if (!replaced) return console.log(UNKNOWN_USE);
  const { path, carried } = replaced;
  console.log(`The database that was there is now at ${path}. Delete it when you're sure.`);
  console.log(
    carried instanceof Error
      ? `It couldn't be read (${carried.message.split("\n")[0]}). ${UNKNOWN_USE}`
      : describe(carried),
  );
}

async function settlePostgres(restoredUrl: string, replacedUrl: string): Promise<void> {
  if (!/^postgres(ql)?:\/\//.test(replacedUrl) || replacedUrl === restoredUrl) {
    throw new CommandError(
      "--replaced takes the postgres:// address of the old database, and DATABASE_URL is the restored one.",
    );
  }
  const { openPostgres } = await import("../shared/database/postgres");
  const { settleRestore } = await import("../shared/database/restore");
  const log = createLogger("silent");
  const restored = await openPostgres(restoredUrl, log);
  try {
    const replaced = await openPostgres(replacedUrl, log).catch((error: Error) => {
      throw new CommandError(error.message.replace("DATABASE_URL", "--replaced"));
    });
    const carried = await settleRestore(restored.importDb, replaced.importDb, new Date()).finally(
      replaced.close,
    );
    console.log(describe(carried));
  } finally {
    await restored.close();
  }
}

async function restore(file: string | undefined, options: { demo?: true; replaced?: string }) {
  const { databaseUrl, dataDir } = readConfig(process.env, options.demo);
  if (databaseUrl) {
    if (file || !options.replaced) {
      throw new CommandError(
        "DATABASE_URL is set. Restore PostgreSQL with pg_restore into a new database, point DATABASE_URL at it, and run `restore --replaced OLD_URL`.",
      );
    }
    await settlePostgres(databaseUrl, options.replaced);
  } else {
    if (!file || options.replaced)
      throw new CommandError("Give a backup file. --replaced is for PostgreSQL.");
    await restoreEmbedded(file, dataDir);
  }
  console.log(HELD);
}

export function addRestoreCommand(program: Command): void {
  program
    .command("restore")
    .description(
      "go back to a backup, keeping used labels, shipments and deletions; stop the server first",
    )
    .argument("[file]", "a file that the backup command wrote, for the embedded database")
    .option("--replaced <url>", "after pg_restore, the PostgreSQL database that was in use before")
    .option("--demo", "replace the demo's database")
    .action(restore);
}
