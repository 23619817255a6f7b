import { startCrashReports } from "@/device/crashReports";
import { restoreSession } from "./auth";

/** Call once. The session's status leaves `starting` when the app can be shown. Never rejects. */
export function startApp(): Promise<void> {
  startCrashReports();
  return restoreSession();
}
