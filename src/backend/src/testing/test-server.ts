import { startServer } from "../server";
import { readConfig, type Environment } from "../shared/config";
import type { Clock } from "../shared/context";
import { createLogger } from "../shared/log";
import { handleFor } from "./handle";
import { createStorage, type TestStorage } from "./storage";

export interface TestServerOptions {
  clock?: Clock;
  demo?: boolean;
  env?: Environment;
  /** To share with another server or to outlive this one. The caller removes it. */
  storage?: TestStorage;
}

/** The whole server in this process, on a free port and a database of its own. */
export async function startTestServer({ clock, demo = false, ...options }: TestServerOptions = {}) {
  const storage = options.storage ?? (await createStorage({ demo }));
  const env = { PORT: "0", ...storage.env, ...options.env };
  // Passed around readConfig, which keeps the demo off PostgreSQL, so sample data is tested on both.
  const config = {
    ...readConfig({ ...env, DATABASE_URL: "" }, demo),
    databaseUrl: env.DATABASE_URL,
  };

  let logs = "";
  const log = createLogger("debug", {
    write(line) {
      logs += line;
      if (JSON.parse(line).level >= 50) process.stderr.write(line);
    },
  });

  const server = await startServer(config, log, clock);
  return {
    ...handleFor(server.url, env),
    context: server.context,
    db: server.context.db,
    logs: () => logs,
    async close() {
      await server.close();
      if (!options.storage) await storage.remove();
    },
  };
}

export type TestServer = Awaited<ReturnType<typeof startTestServer>>;
