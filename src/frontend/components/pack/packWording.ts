import { countOf, formatAge, storedBytes, type Pack } from "@scanner/core";
import type { NoticeContent } from "@/services/notices";
import type { PackProblem, PackState } from "@/stores/pack";

const OLD_AFTER_MS = 7 * 24 * 3_600_000;

/** In the decimal units that phones and carriers use. */
export function formatBytes(bytes: number): string {
  if (bytes < 999_500) return `${Math.max(1, Math.round(bytes / 1e3))} KB`;
  return bytes < 999.5e6 ? `${Math.round(bytes / 1e6)} MB` : `${(bytes / 1e9).toFixed(1)} GB`;
}

const ageOf = (pack: Pack, now: Date) => now.getTime() - Date.parse(pack.builtAt);

export const isOld = (pack: Pack, now: Date): boolean => ageOf(pack, now) > OLD_AFTER_MS;

export const percentDone = ({ done, total }: { done: number; total: number }): number =>
  Math.floor((100 * done) / total);

export function statusLine({ installed, offered, download, paused }: PackState, now: Date): string {
  if (installed) {
    return [
      "Ready",
      countOf(installed.books, "book"),
      `${formatAge(ageOf(installed, now))} old`,
      formatBytes(storedBytes(installed.files)),
    ].join(" · ");
  }
  if (offered === null) return "Your server offers no price pack. Verdicts need a signal.";
  const isComing = download && !download.needsConsent && !paused;
  return isComing
    ? "On its way. Until then, verdicts need a signal."
    : "Not on this phone. Verdicts need a signal.";
}

export function problemNotice(problem: PackProblem, hasPack: boolean): NoticeContent {
  const told = (title: string, advice: string): NoticeContent => ({
    kind: "warning",
    title,
    message: hasPack ? `${advice} The pack you have still answers.` : advice,
  });
  switch (problem.kind) {
    case "no-signal":
      return told("The download was cut off", "It goes on from there when the signal is back.");
    case "damaged":
      return told("Some prices were damaged", "They will be downloaded again.");
    case "newer-format":
      return told("The new pack needs a newer app", "Update the app to get it.");
    case "no-storage":
      return told(
        "This browser can't store it",
        "Try a window that isn't private, or the phone app.",
      );
    case "full": {
      const amount = problem.bytes === null ? "some space" : formatBytes(problem.bytes);
      return told("Not enough space", `Free ${amount} on this phone, or keep prices only.`);
    }
  }
}

/** For Scan, where there is room for a few words. Null when all is well, or nothing can be done. */
export function packWarning(state: PackState, now: Date): string | null {
  const { installed, offered, download, paused } = state;
  if (installed ? !isOld(installed, now) : !offered && !state.problem) return null;
  if (download && !download.needsConsent && !paused)
    return `Offline prices ${percentDone(download)}%`;
  return installed ? `Prices ${formatAge(ageOf(installed, now))} old` : "No offline prices";
}
