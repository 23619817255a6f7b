import { useEffect } from "react";
import { AccessibilityInfo } from "react-native";
import { useAppNavigation } from "@/hooks/routes";
import { useScan } from "@/hooks/useScans";
import { retryScan, type LocalScan } from "@/services/scans";
import { useScanSession } from "@/stores/scanSession";
import {
  readyContent,
  refusalContent,
  scanContent,
  spoken,
  type BannerContent,
} from "./bannerContent";

export interface Banner {
  content: BannerContent;
  /** What a screen reader is told without being asked; empty while there is no news. */
  news: string;
  onPress: (() => void) | undefined;
}

export function useScanInHand(): LocalScan | null {
  return useScan(useScanSession(({ inHand }) => (inHand?.kind === "scan" ? inHand.id : null)));
}

const useRefusal = () =>
  useScanSession(({ inHand }) => (inHand?.kind === "refused" ? inHand.refusal : null));

/** `invitation` is what the banner says before the first scan. */
export function useBannerContent(invitation: string): BannerContent {
  const [scan, refusal] = [useScanInHand(), useRefusal()];
  if (scan) return scanContent(scan);
  return refusal ? refusalContent(refusal) : readyContent(invitation);
}

export function useBanner(invitation: string): Banner {
  const navigation = useAppNavigation();
  const [scan, refusal] = [useScanInHand(), useRefusal()];
  const content = useBannerContent(invitation);

  const news = refusal || (scan && scan.state !== "resolving") ? spoken(content) : "";
  useEffect(() => {
    if (news) AccessibilityInfo.announceForAccessibility(news);
  }, [news, refusal]);

  function open(id: string, isStuck: boolean) {
    if (isStuck) retryScan(id);
    else navigation.navigate("Detail", { scanId: id });
  }

  return {
    content,
    news,
    onPress: scan ? () => open(scan.id, scan.failure === "not-sent" && !scan.verdict) : undefined,
  };
}
