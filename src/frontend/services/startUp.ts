import { startCrashReports } from "@/device/crashReports";
import { restoreSession } from "./auth";

/** Call once. Resolves when the first screen can be shown. Never rejects. */
export function startApp(): Promise<void> {
  startCrashReports();
  return restoreSession();
}
