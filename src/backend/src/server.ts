import { once } from "node:events";
import { mkdirSync } from "node:fs";
import { createServer, type RequestListener, type Server } from "node:http";
import type { AddressInfo } from "node:net";
import { createApp } from "./app";
import { createModules, type Modules } from "./modules";
import { localUrl, type StartConfig } from "./shared/config";
import type { Clock, Context } from "./shared/context";
import type { Connection } from "./shared/database/database";
import { openDatabase } from "./shared/database/open";
import { CommandError } from "./shared/errors";
import type { Logger } from "./shared/log";
import { ensureOperatorKey } from "./shared/operator-key";

const DRAIN_MS = 4000;

export interface RunningServer {
  /** Where this machine reaches the server. */
  url: string;
  context: Context;
  /** Lets running requests finish, for a few seconds at most, then closes the database. */
  close(): Promise<void>;
}

const stillStarting: RequestListener = (_request, response) => {
  const error = { code: "UNAVAILABLE", message: "The server is starting. Try again in a moment." };
  response.writeHead(503, { "content-type": "application/json" }).end(JSON.stringify({ error }));
};

async function listen({ host, port }: StartConfig): Promise<Server> {
  const server = createServer(
    // Imports may take longer than any request deadline. Idle connections outlast a proxy's minute.
    { requestTimeout: 0, headersTimeout: 30_000, keepAliveTimeout: 65_000 },
    stillStarting,
  );
  await once(server.listen(port, host), "listening").catch((error: NodeJS.ErrnoException) => {
    throw new CommandError(
      error.code === "EADDRINUSE"
        ? `Port ${port} is in use. Stop what is using it, or set PORT to another.`
        : `Can't listen on ${host}:${port} (${error.code}). Check HOST and PORT.`,
    );
  });
  return server;
}

async function drain(server: Server): Promise<void> {
  const closeIdle = setInterval(() => server.closeIdleConnections(), 50);
  const deadline = setTimeout(() => server.closeAllConnections(), DRAIN_MS);
  await once(server.close(), "close");
  clearInterval(closeIdle);
  clearTimeout(deadline);
}

/** Opens and migrates the database, then listens. Resolves once requests are being answered. */
export async function startServer(
  startConfig: StartConfig,
  log: Logger,
  clock: Clock = () => new Date(),
): Promise<RunningServer> {
  let connection: Connection | undefined;
  let server: Server | undefined;
  let modules: Modules | undefined;
  let closing: Promise<void> | undefined;

  async function closeAll() {
    if (server) await drain(server);
    await Promise.all(modules?.all.map((module) => module.close?.()) ?? []);
    await connection?.close();
  }
  const close = () => (closing ??= closeAll());

  try {
    // Imports are spooled here on PostgreSQL too.
    mkdirSync(startConfig.dataDir, { recursive: true, mode: 0o700 });
    connection = await openDatabase(startConfig, log);
    server = await listen(startConfig);

    const { port } = server.address() as AddressInfo;
    const url = localUrl({ host: startConfig.host, port });
    const config = { ...startConfig, port, publicUrl: startConfig.publicUrl ?? url };
    const context = { db: connection.db, clock, config, log };
    modules = await createModules(context, connection);
    if (config.demo) for (const module of modules.all) await module.seedDemo?.();

    const app = createApp(context, modules, ensureOperatorKey(config));
    server.off("request", stillStarting).on("request", app);
    return { url, context, close };
  } catch (error) {
    await close();
    throw error;
  }
}
