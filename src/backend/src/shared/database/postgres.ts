import { drizzle } from "drizzle-orm/node-postgres";
import { migrate } from "drizzle-orm/node-postgres/migrator";
import pg from "pg";
import { CommandError } from "../errors";
import type { Logger } from "../log";
import { MIGRATIONS_DIR } from "../paths";
import { DRIZZLE_OPTIONS, type Connection, type Database } from "./database";
import { isOutage } from "./failures";

const MIGRATION_LOCK = 978_0306;
const CONNECT_TIMEOUT_MS = 5000;

/** Timed on our side, since a PostgreSQL that hangs would not enforce its own statement_timeout. */
const REQUEST_POOL: pg.PoolConfig = { max: 10, query_timeout: 10_000 };
/** For imports and migrations, which may take as long as they need. */
const PATIENT_POOL: pg.PoolConfig = { max: 4 };

function createPool(url: string, options: pg.PoolConfig, log: Logger): pg.Pool {
  const pool = new pg.Pool({
    connectionString: url,
    connectionTimeoutMillis: CONNECT_TIMEOUT_MS,
    keepAlive: true,
    ...options,
  });
  // A lost connection emits an error, on the pool too if it was idle. Unheard, it ends the process.
  pool.on("connect", (client) =>
    client.on("error", (err) => log.warn({ err }, "Lost a database connection")),
  );
  return pool.on("error", () => {});
}

/** Processes that start together take turns. Closing the connection releases the lock. */
async function migrateUnderLock(pool: pg.Pool): Promise<void> {
  const client = await pool.connect().catch((error: NodeJS.ErrnoException) => {
    throw new CommandError(`Can't connect to DATABASE_URL: ${error.message || error.code}`);
  });
  try {
    await client.query("select pg_advisory_lock($1)", [MIGRATION_LOCK]);
    await migrate(drizzle(client), { migrationsFolder: MIGRATIONS_DIR });
  } finally {
    client.release(true);
  }
}

/**
 * Drizzle's own transaction keeps its connection when BEGIN fails, which would drain the pool. It
 * also hands back one whose ROLLBACK timed out, on which later writes would never be committed.
 */
function databaseOn(pool: pg.Pool): Database {
  const db = drizzle(pool, DRIZZLE_OPTIONS);
  db.transaction = async (work, options) => {
    const client = await pool.connect();
    let isBroken = false;
    try {
      return await drizzle(client, DRIZZLE_OPTIONS).transaction(work, options);
    } catch (error) {
      isBroken = isOutage(error);
      throw error;
    } finally {
      client.release(isBroken);
    }
  };
  return db;
}

export async function openPostgres(url: string, log: Logger): Promise<Connection> {
  const requests = createPool(url, REQUEST_POOL, log);
  const patient = createPool(url, PATIENT_POOL, log);
  await migrateUnderLock(patient);
  return {
    db: databaseOn(requests),
    importDb: databaseOn(patient),
    close: async () => void (await Promise.all([requests.end(), patient.end()])),
  };
}
