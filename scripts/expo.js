import { spawnSync } from "node:child_process";
import { createRequire } from "node:module";
import { fileURLToPath } from "node:url";

export const ROOT = fileURLToPath(new URL("..", import.meta.url));
export const APP_DIR = fileURLToPath(new URL("../src/frontend", import.meta.url));

const EXPO_CLI = createRequire(import.meta.url).resolve("expo/bin/cli");

/**
 * Runs Expo's command with no network and no telemetry. Only its errors are shown.
 * @param {string[]} args
 * @param {{ cwd?: string, env?: Record<string, string> }} [options]
 */
export function expo(args, { cwd = APP_DIR, env } = {}) {
  const { status, signal } = spawnSync(process.execPath, [EXPO_CLI, ...args], {
    cwd,
    env: { ...process.env, CI: "1", EXPO_OFFLINE: "1", EXPO_NO_TELEMETRY: "1", ...env },
    stdio: ["ignore", "ignore", "inherit"],
  });
  if (status !== 0) throw new Error(`expo ${args[0]} ended with ${signal ?? `status ${status}`}`);
}
