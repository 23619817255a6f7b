import { resolve } from "node:path";
import { handleFor } from "../../../src/backend/src/testing/handle";
import { startServerProcess } from "../../../src/backend/src/testing/server-process";

export type { NewUser, TestUser } from "../../../src/backend/src/testing/handle";

export type ServerHandle = ReturnType<typeof handleFor>;

/** The real `serve --demo`, on a free port and a temporary folder, serving the build in WEB_DIR. */
export function startDemoServer(env: Record<string, string> = {}) {
  const webDir = process.env.WEB_DIR;
  return startServerProcess({
    demo: true,
    // Every test signs in from the same address.
    env: { SIGN_IN_TRIES_PER_MINUTE: "10000", WEB_DIR: webDir && resolve(webDir), ...env },
  });
}

/** Hands a server from the run's setup to its workers, which inherit the environment. */
export function shareServer({ url, env }: ServerHandle): void {
  process.env.BROWSER_TEST_SERVER = JSON.stringify({ url, env });
}

export function sharedServer(): ServerHandle {
  const { url, env } = JSON.parse(process.env.BROWSER_TEST_SERVER ?? "");
  return handleFor(url, env);
}
