/** Crashlytics has no browser version. */
export function startCrashReports(): void {}

export function reportCrash(error: unknown): void {
  console.error(error);
}
