import type { MarketRecord } from "@scanner/core";
import type { Database } from "../../../shared/database/database";
import { saveUpdates } from "../store/save";
import { wholeUpdate } from "../store/update";

/** Stores whole snapshots, as an import of them would. */
export const saveMarket = (db: Database, records: readonly MarketRecord[], now = new Date()) =>
  db.transaction((tx) => saveUpdates(tx, records.map(wholeUpdate), now));
