import type { Scan } from "@scanner/core";
import type { IconName } from "@/components/ui";
import type { Tone } from "@/theme";

export interface StatusLook {
  word: string;
  icon: IconName;
  tone: Tone;
}

/** Only verdicts have a colour. Each status also has a word and an icon of its own. */
export const STATUS_LOOKS = {
  buy: { word: "BUY", icon: "checkmark-circle", tone: "buy" },
  borderline: { word: "BORDERLINE", icon: "help-circle", tone: "borderline" },
  reject: { word: "REJECT", icon: "close-circle", tone: "reject" },
  checking: { word: "Checking", icon: "hourglass-outline", tone: "slate" },
  queued: { word: "Queued", icon: "cloud-upload-outline", tone: "slate" },
  "no-data": { word: "NO DATA", icon: "search-outline", tone: "slate" },
  "not-sent": { word: "Not sent", icon: "cloud-offline-outline", tone: "slate" },
} as const satisfies Record<string, StatusLook>;

export type ScanStatus = keyof typeof STATUS_LOOKS;

export type StatusFields = Pick<Scan, "state" | "verdict" | "failure">;

export function statusOf({ state, verdict, failure }: StatusFields): ScanStatus {
  if (verdict) return verdict;
  if (state === "failed") return failure ?? "not-sent";
  return state === "queued" ? "queued" : "checking";
}

export const statusLookOf = (scan: StatusFields): StatusLook => STATUS_LOOKS[statusOf(scan)];
