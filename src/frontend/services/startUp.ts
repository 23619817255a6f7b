import { reportCrash, startCrashReports } from "@/device/crashReports";
import { startSessions } from "./auth";
import { loadClock } from "./clock";
import { upgradeStore } from "./storeUpgrade";
import type { Close } from "./sync";

let started: Promise<Close> | null = null;

async function start(): Promise<Close> {
  startCrashReports();
  await upgradeStore().catch(reportCrash);
  await loadClock().catch(reportCrash);
  return startSessions();
}

/**
 * Resolves when the first screen can be shown. Never rejects. Android may build the screens anew
 * while the process lives on, and then this finds everything running.
 */
export async function startApp(): Promise<void> {
  await (started ??= start());
}

/** Stops all work and empties memory, as the end of the process would. */
export async function stopApp(): Promise<void> {
  const stopping = started;
  started = null;
  await stopping?.then((stop) => stop());
}
