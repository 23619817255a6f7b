import { execFileSync } from "node:child_process";
import { createRequire } from "node:module";
import { fileURLToPath } from "node:url";

export const ROOT = fileURLToPath(new URL("..", import.meta.url));
export const APP_DIR = fileURLToPath(new URL("../src/frontend", import.meta.url));

const EXPO_CLI = createRequire(import.meta.url).resolve("expo/bin/cli");

/**
 * Runs Expo's command with no network and no telemetry, and returns what it printed.
 * @param {string[]} args
 * @param {{ cwd?: string, env?: Record<string, string> }} [options]
 */
export function expo(args, { cwd = APP_DIR, env } = {}) {
  return execFileSync(process.execPath, [EXPO_CLI, ...args], {
    cwd,
    env: { ...process.env, CI: "1", EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1", ...env },
    encoding: "utf8",
    stdio: ["ignore", "pipe", "inherit"],
  });
}
