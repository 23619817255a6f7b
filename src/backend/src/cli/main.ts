import { Command } from "commander";
import dotenv from "dotenv";
import { CommandError } from "../shared/errors";
import { VERSION } from "../shared/version";
import { addBackupCommand } from "./backup.command";
import { addExportCommand } from "./export.command";
import { addImportCommand } from "./import.command";
import { addRestoreCommand } from "./restore.command";
import { addPackCommand } from "./pack.command";
import { addServeCommand } from "./serve.command";
import { addShipmentCommand } from "./shipment.command";
import { guardTerminal } from "./terminal";
import { addUserCommand } from "./user.command";

guardTerminal(process.stdout);
guardTerminal(process.stderr);
dotenv.config({ quiet: true });

const program = new Command("book-resale-scanner")
  .description(
    "Run and manage a Book Resale Scanner server. Settings come from the environment or .env.",
  )
  .version(VERSION)
  .option("--url <address>", "the running server, when it isn't on this machine's PORT")
  .configureHelp({ showGlobalOptions: true });

addServeCommand(program);
addImportCommand(program);
addExportCommand(program);
addPackCommand(program);
addUserCommand(program);
addShipmentCommand(program);
addBackupCommand(program);
addRestoreCommand(program);

try {
  await program.parseAsync();
} catch (error) {
  console.error(error instanceof CommandError ? error.message : error);
  process.exitCode = 1;
}
