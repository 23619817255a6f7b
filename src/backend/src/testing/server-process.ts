import { once } from "node:events";
import { createInterface } from "node:readline";
import type { Environment } from "../shared/config";
import { handleFor, spawnCli } from "./handle";
import { createStorage, type TestStorage } from "./storage";

export interface ProcessOptions {
  /** The demo always runs on the embedded database. */
  demo?: boolean;
  env?: Environment;
  /** To share with another server or to outlive this one. The caller removes it. */
  storage?: TestStorage;
}

/** The real `serve` command in a process of its own, on a free port. */
export async function startServerProcess({ demo = false, ...options }: ProcessOptions = {}) {
  const storage = options.storage ?? (await createStorage({ demo, embedded: demo }));
  const env = { PORT: "0", ...storage.env, ...options.env };
  const child = spawnCli(demo ? ["serve", "--demo"] : ["serve"], env);
  const exited = once(child, "close");
  let stderr = "";
  child.stderr.on("data", (chunk) => (stderr += chunk));

  async function close(signal: NodeJS.Signals = "SIGTERM") {
    child.kill(signal);
    const [code] = await exited;
    if (!options.storage) await storage.remove();
    return code as number | null;
  }

  const [line] = await Promise.race([once(createInterface(child.stdout), "line"), exited]);
  const url = /http:\S+/.exec(line)?.[0];
  if (!url) {
    await close();
    throw new Error(`The server didn't start:\n${stderr}`);
  }
  return { ...handleFor(url, env), pid: child.pid!, logs: () => stderr, close };
}

export type ServerProcess = Awaited<ReturnType<typeof startServerProcess>>;
