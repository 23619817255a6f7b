import type { StartConfig } from "../config";
import type { Logger } from "../log";
import type { Connection } from "./database";
import { openEmbedded } from "./embedded";
import { openPostgres } from "./postgres";

export const openDatabase = (
  { databaseUrl, dataDir }: Pick<StartConfig, "databaseUrl" | "dataDir">,
  log: Logger,
): Promise<Connection> =>
  databaseUrl ? openPostgres(databaseUrl, log) : openEmbedded(dataDir, log);
