import type { Config } from "./config";
import type { Database } from "./database/database";
import type { Logger } from "./log";

export type Clock = () => Date;

/** What every module is built from. */
export interface Context {
  db: Database;
  clock: Clock;
  config: Config;
  log: Logger;
}
