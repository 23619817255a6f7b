import { sql } from "drizzle-orm";
import { lackOfRoom } from "../disk";
import type { Logger } from "../log";
import type { Database } from "./database";

/** PostgreSQL dies if its log can't grow, so writes are refused while there is still room. */
export function guardDisk(db: Database, dataDir: string, log: Logger) {
  const guard = {
    isFull: false,
    /** Looks at the disk, and stops or resumes writes. */
    async check(): Promise<void> {
      const cause = lackOfRoom(dataDir);
      if (guard.isFull === (cause !== null)) return;
      await db.execute(sql`set default_transaction_read_only = ${cause ? sql`on` : sql`off`}`);
      guard.isFull = !guard.isFull;
      if (cause) log.error(`${cause} Writes are refused until there is room.`);
      else log.warn("The disk has room again. Writes are accepted.");
    },
  };
  return guard;
}
