import type * as Crashlytics from "@react-native-firebase/crashlytics";
import Constants from "expo-constants";

/** Only a build made with Firebase's service files has the native module. */
function loadCrashlytics(): typeof Crashlytics | null {
  if (Constants.expoConfig?.extra?.hasFirebase !== true) return null;
  // eslint-disable-next-line @typescript-eslint/no-require-imports
  return require("@react-native-firebase/crashlytics");
}

/** A message can quote what the scout typed, so only the error's type and frames are kept. */
function withoutMessage(error: unknown): Error {
  const report = new Error(error instanceof Error ? error.name : "Thrown value");
  if (error instanceof Error) {
    const frames = (error.stack ?? "").replace(error.message, "").match(/^\s+at .*$/gm) ?? [];
    report.stack = [report.message, ...frames].join("\n");
  }
  return report;
}

interface Hermes {
  enablePromiseRejectionTracker(options: {
    allRejections: boolean;
    onUnhandled: (id: number, error: unknown) => void;
  }): void;
}

/** Starts Crashlytics, which then reports uncaught errors and rejections without their messages. */
export function startCrashReports(): void {
  const crashlytics = loadCrashlytics();
  if (!crashlytics) return;
  crashlytics.getCrashlytics();
  if (__DEV__) return;
  const report = ErrorUtils.getGlobalHandler();
  ErrorUtils.setGlobalHandler((error, isFatal) => report(withoutMessage(error), isFatal));
  // Crashlytics' own hook watches the `promise` package, whose promises Hermes doesn't use.
  (HermesInternal as Hermes).enablePromiseRejectionTracker({
    allRejections: true,
    onUnhandled: (_id, error) => reportCrash(error),
  });
}

export function reportCrash(error: unknown): void {
  const crashlytics = loadCrashlytics();
  crashlytics?.recordError(crashlytics.getCrashlytics(), withoutMessage(error));
}
