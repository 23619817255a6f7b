import { drizzle } from "drizzle-orm/node-postgres";
import { migrate } from "drizzle-orm/node-postgres/migrator";
import pg from "pg";
import { CommandError } from "../errors";
import type { Logger } from "../log";
import { MIGRATIONS_DIR } from "../paths";
import { DRIZZLE_OPTIONS, type Connection } from "./database";

const MIGRATION_LOCK = 978_0306;
const POOL_SIZE = 10;
const CONNECT_TIMEOUT_MS = 5000;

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

export async function openPostgres(url: string, log: Logger): Promise<Connection> {
  const pool = new pg.Pool({
    connectionString: url,
    max: POOL_SIZE,
    connectionTimeoutMillis: CONNECT_TIMEOUT_MS,
    keepAlive: true,
  });
  // A lost connection emits an error, on the pool too if it was idle. Unheard, it ends the process.
  pool.on("connect", (client) =>
    client.on("error", (err) => log.warn({ err }, "Lost a database connection")),
  );
  pool.on("error", () => {});
  await migrateUnderLock(pool);

  const db = drizzle(pool, DRIZZLE_OPTIONS);
  // Drizzle keeps the connection when BEGIN fails, so restarts of PostgreSQL would drain the pool.
  db.transaction = async (work, options) => {
    const client = await pool.connect();
    try {
      return await drizzle(client, DRIZZLE_OPTIONS).transaction(work, options);
    } finally {
      client.release();
    }
  };
  return { db, close: () => pool.end() };
}
