import { spawn } from "node:child_process";
import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { text } from "node:stream/consumers";
import { fileURLToPath } from "node:url";
import { createOperatorClient } from "../cli/operator-client";
import { readConfig, type Environment } from "../shared/config";
import { readOperatorKey } from "../shared/operator-key";
import { apiClient } from "./api-client";

const MAIN = fileURLToPath(new URL("../cli/main.ts", import.meta.url));

/** Starts the operator's command with no settings but `env`, and out of reach of any .env file. */
export const spawnCli = (args: string[], env: Environment) =>
  spawn(process.execPath, ["--import", import.meta.resolve("tsx"), MAIN, ...args], {
    cwd: env.DATA_DIR,
    env: { PATH: process.env.PATH, ...env },
    stdio: ["ignore", "pipe", "pipe"],
  });

/** Runs the operator's command to its end. Give files by absolute path. */
export async function runCli(args: string[], env: Environment) {
  const child = spawnCli(args, env);
  const [stdout, stderr, [code]] = await Promise.all([
    text(child.stdout),
    text(child.stderr),
    once(child, "exit"),
  ]);
  return { code: code as number, stdout, stderr };
}

export interface NewUser {
  email?: string;
  plan?: "free" | "paid" | "beta";
  betaUntil?: string;
}

/** What a test can do with a running server, from outside. */
export function handleFor(url: string, env: Environment) {
  const operatorKey = readOperatorKey(readConfig(env));
  const operator = createOperatorClient(url, operatorKey);

  /** A new token for an existing account, as a second device would have. */
  async function signIn(email: string) {
    const token = await operator.call<string>("POST", "/users/token", { json: { email } });
    const client = apiClient(url, token);
    return { ...client, id: (await client.get("/me")).data.id as string, email, token };
  }

  return {
    url,
    env,
    operatorKey,
    operator,
    anonymous: apiClient(url),
    signIn,
    async addUser({ email = `${randomUUID()}@test.example`, ...plan }: NewUser = {}) {
      await operator.call("POST", "/users", { json: { email, ...plan } });
      return signIn(email);
    },
    cli: (...args: string[]) => runCli([...args, "--url", url], env),
  };
}

export type TestUser = Awaited<ReturnType<ReturnType<typeof handleFor>["addUser"]>>;
