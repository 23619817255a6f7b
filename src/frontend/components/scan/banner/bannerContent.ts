import {
  cautionSummary,
  dataTag,
  formatProfit,
  marketFacts,
  needsLook,
  ruleLine,
  scanLabel,
  type IsbnRefusal,
} from "@scanner/core";
import {
  spokenCautions,
  STATUS_LOOKS,
  statusOf,
  type ScanStatus,
  type StatusLook,
} from "@/components/verdict";
import type { LocalScan } from "@/services/scans";

export interface BannerCaution {
  text: string;
  spoken: string;
  /** "BUY, but look". */
  isGrave: boolean;
}

export interface BannerContent extends StatusLook {
  profit?: string;
  title: string;
  reason: string;
  caution?: BannerCaution;
  /** Price, rank and sales a month. Only a verdict has them. */
  facts?: string[];
  /** "Sample data", or the data's age. */
  tag?: string;
}

const WITHOUT_VERDICT: Partial<Record<ScanStatus, string>> = {
  checking: "Looking up its price…",
  queued: "Saved. Keep scanning: a BUY will be listed under More.",
  "no-data": "We hold no prices for it. Tap to look it up, or to try a price.",
  "not-sent": "The server didn't take it. Tap to try again.",
};

export const readyContent = (reason: string): BannerContent => ({
  word: "Ready",
  icon: "barcode-outline",
  tone: "slate",
  title: "Scan a book",
  reason,
});

export const refusalContent = ({ cause, message, hint }: IsbnRefusal): BannerContent => ({
  word: message,
  icon: "ban",
  tone: "slate",
  title: cause === "invalid" ? "Try it again" : "Look for another barcode",
  reason: hint,
});

function cautionOf(scan: LocalScan): BannerCaution | undefined {
  const summary = cautionSummary(scan.cautions);
  if (summary === null || scan.verdict === "reject") return undefined;
  const isGrave = needsLook(scan);
  return {
    isGrave,
    text: isGrave ? `But look: ${summary.toLowerCase()}` : summary,
    spoken: `${isGrave ? "But look. " : ""}${spokenCautions(scan.cautions)}`,
  };
}

export function scanContent(scan: LocalScan): BannerContent {
  const status = statusOf(scan);
  const { snapshot } = scan;
  const named = { ...STATUS_LOOKS[status], title: scanLabel(scan) };
  if (!scan.verdict || !snapshot) return { ...named, reason: WITHOUT_VERDICT[status] ?? "" };
  return {
    ...named,
    icon: needsLook(scan) ? "eye" : named.icon,
    profit: scan.profit === null ? undefined : formatProfit(scan.profit),
    reason: ruleLine({ ...scan, snapshot }),
    caution: cautionOf(scan),
    facts: marketFacts(snapshot, scan.triggers),
    tag: dataTag(snapshot, new Date(scan.scannedAt)) ?? undefined,
  };
}

/** The banner as a screen reader says it. A caution comes early, since the next scan cuts it short. */
export const spoken = ({
  word,
  profit,
  caution,
  title,
  reason,
  facts,
  tag,
}: BannerContent): string =>
  [word, profit, caution?.spoken, title, reason, ...(facts ?? []), tag]
    .filter(Boolean)
    .join(". ")
    .replace("/mo", " sales a month")
    .replace(" mo old", " months old");
