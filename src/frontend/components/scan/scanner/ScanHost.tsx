import { NavigationContainerRefContext } from "@react-navigation/native";
import { use, useEffect } from "react";
import { useOpenTab } from "@/hooks/routes";
import { notify } from "@/services/notices";
import { getScan } from "@/services/scans";
import { prepareCues } from "@/services/cues";
import { withdrawUndo } from "@/services/undo";
import { useScanSession } from "@/stores/scanSession";
import { ScannerInput } from "./ScannerInput";

/** Screens that hold no unsaved work, so a scan may take the scout away from them. */
const LEAVABLE = ["Detail", "Sales", "Cart", "History", "Account"];

/** Lets a hardware scanner work on every screen, and brings its verdict into view. */
export function ScanHost() {
  const container = use(NavigationContainerRefContext);
  const openTab = useOpenTab();

  useEffect(prepareCues, []);
  useEffect(() => withdrawUndo, []);
  useEffect(
    () =>
      useScanSession.subscribe(({ inHand }, before) => {
        if (inHand === null || inHand === before.inHand) return;
        if (inHand.kind === "scan" && getScan(inHand.id)?.source !== "hardware") return;
        const screen = container?.getCurrentRoute()?.name ?? "Scan";
        if (LEAVABLE.includes(screen)) openTab("Scan");
        else if (screen !== "Scan") notify({ title: "Scanned", message: "The result is on Scan." });
      }),
    [container, openTab],
  );

  return <ScannerInput testID="scanner-input" />;
}
