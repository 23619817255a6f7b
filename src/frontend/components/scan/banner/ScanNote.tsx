import { format } from "date-fns";
import type { IconName } from "@/components/ui";
import { STATUS_LOOKS } from "@/components/verdict";
import { useIsPutDown } from "@/hooks/useIsPutDown";
import { useBoughtLine } from "@/hooks/useLedger";
import { useScanSession } from "@/stores/scanSession";
import { Pill } from "../layout/Pill";
import { useScanInHand } from "./useBanner";

/** The most pressing thing to know about this scan, as against the book. */
export function ScanNote() {
  const inHand = useScanSession((session) => session.inHand);
  const scan = useScanInHand();
  const isPutDown = useIsPutDown(inHand);
  const bought = useBoughtLine(scan?.isbn13);
  if (!scan || inHand?.kind !== "scan") return null;

  const note = (icon: IconName, label: string, warns = false) => (
    <Pill testID="scan-note" icon={icon} label={label} tone={warns ? "borderline" : undefined} />
  );
  if (inHand.crowded) return note("copy-outline", "Two books in view: check the title", true);
  if (scan.changedFrom) {
    return note("swap-horizontal", `Was ${STATUS_LOOKS[scan.changedFrom].word} offline`, true);
  }
  // A camera that fails to read the next book says nothing, and this verdict would pass for its.
  if (isPutDown && scan.source === "camera") {
    return note("time-outline", `Last scan, at ${format(scan.scannedAt, "h:mm")}`);
  }
  if (bought) return note("receipt-outline", bought);
  if (scan.provisional && scan.state !== "resolving") {
    return note("cloud-offline-outline", "Offline verdict · queued");
  }
  if (inHand.earlierAt) {
    return note("repeat", `Already scanned today at ${format(inHand.earlierAt, "h:mm")}`);
  }
  return null;
}
