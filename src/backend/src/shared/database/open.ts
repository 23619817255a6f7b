import type { StartConfig } from "../config";
import type { Logger } from "../log";
import type { Connection } from "./database";

/** Loads only the driver in use, to save its memory. */
export const openDatabase = async (
  { databaseUrl, dataDir }: Pick<StartConfig, "databaseUrl" | "dataDir">,
  log: Logger,
): Promise<Connection> =>
  databaseUrl
    ? (await import("./postgres")).openPostgres(databaseUrl, log)
    : (await import("./embedded")).openEmbedded(dataDir, log);
