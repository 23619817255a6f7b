import { NavigationContainerRefContext } from "@react-navigation/native";
import { use, useEffect, useState } from "react";
import { useOpenTab } from "@/hooks/routes";
import { prepareCues } from "@/services/cues";
import { notify } from "@/services/notices";
import { getScan } from "@/services/scans";
import { withdrawUndo } from "@/services/undo";
import { useScanSession, type InHand } from "@/stores/scanSession";
import { useBannerContent } from "../banner/useBanner";
import { ScannerInput } from "./ScannerInput";

/** Screens that hold no unsaved work, so a scan may take the scout away from them. */
const LEAVABLE = ["Detail", "Sales", "Cart", "History", "Account"];

/** Lets a hardware scanner work on every screen, and brings its verdict into view. */
export function ScanHost() {
  const container = use(NavigationContainerRefContext);
  const openTab = useOpenTab();

  const [scannedAway, setScannedAway] = useState<InHand | null>(null);
  const isAway = useScanSession(({ inHand }) => inHand !== null && inHand === scannedAway);

  useEffect(prepareCues, []);
  useEffect(() => withdrawUndo, []);
  useEffect(
    () =>
      useScanSession.subscribe(({ inHand }, before) => {
        if (inHand === null || inHand === before.inHand) return;
        if (inHand.kind === "scan" && getScan(inHand.id)?.source !== "hardware") return;
        const screen = container?.getCurrentRoute()?.name ?? "Scan";
        if (LEAVABLE.includes(screen)) openTab("Scan");
        else if (screen !== "Scan") setScannedAway(inHand);
      }),
    [container, openTab],
  );

  return (
    <>
      <ScannerInput testID="scanner-input" />
      {isAway && <VerdictNotice scanned={scannedAway} />}
    </>
  );
}

/** Stands in for the banner on a screen whose work a scan mustn't end. */
function VerdictNotice({ scanned }: { scanned: InHand | null }) {
  const { word, profit, title, reason, caution } = useBannerContent("");
  const headline = [word, profit].join(" ").trim();
  const message = `${title}. ${caution?.text ?? reason}`;
  useEffect(() => notify({ title: headline, message }), [headline, message, scanned]);
  return null;
}
