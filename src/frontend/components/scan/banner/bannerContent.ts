import {
  scanLabel,
  cautionLabel,
  dataLabels,
  formatMoney,
  formatProfit,
  formatRankShort,
  known,
  reasonLine,
  salePrice,
  type IsbnRefusal,
  type MarketSnapshot,
} from "@scanner/core";
import { STATUS_LOOKS, statusOf, type ScanStatus, type StatusLook } from "@/components/verdict";
import type { LocalScan } from "@/services/scans";

export interface BannerContent extends StatusLook {
  profit?: string;
  title: string;
  reason: string;
  caution?: string;
  /** The rank and the price, shown when there is no caution. */
  facts?: string;
  /** "Sample data", the data's age. */
  labels?: string;
}

const WITHOUT_VERDICT: Partial<Record<ScanStatus, string>> = {
  checking: "Looking up its price…",
  queued: "Saved. Keep scanning: a BUY will be listed under More.",
  "no-data": "We hold no prices for it. Check it by hand.",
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

function factsOf(snapshot: MarketSnapshot, { triggers }: LocalScan): string {
  const rank = known(snapshot.salesRank);
  const price = salePrice(snapshot, triggers);
  const rankText = rank === null ? "No rank" : `Rank ${formatRankShort(rank)}`;
  return price === null ? rankText : `${rankText} · ${formatMoney(price)}`;
}

function cautionOf({ cautions: [first, ...rest], verdict }: LocalScan): string | undefined {
  if (!first || verdict === "reject") return undefined;
  return cautionLabel(first) + (rest.length > 0 ? ` +${rest.length}` : "");
}

export function scanContent(scan: LocalScan): BannerContent {
  const status = statusOf(scan);
  const { snapshot } = scan;
  const named = { ...STATUS_LOOKS[status], title: scanLabel(scan) };
  if (!scan.verdict || !snapshot) return { ...named, reason: WITHOUT_VERDICT[status] ?? "" };
  return {
    ...named,
    profit: scan.profit === null ? undefined : formatProfit(scan.profit),
    reason: reasonLine({ ...scan, snapshot }),
    caution: cautionOf(scan),
    facts: factsOf(snapshot, scan),
    labels: dataLabels(snapshot, new Date(scan.scannedAt)).join(" · "),
  };
}

/** The banner as a screen reader says it. */
export const spoken = ({ word, profit, title, reason, caution, labels }: BannerContent): string =>
  [word, profit, title, reason, caution && `Caution: ${caution}`, labels]
    .filter(Boolean)
    .join(". ");
