import { useIsFocused } from "@react-navigation/native";
import { KeepAwake } from "@/device/keepAwake";
import { useScanSession } from "@/stores/scanSession";
import { FullVerdict } from "../banner/FullVerdict";
import { ScanLayout } from "../layout/ScanLayout";
import { useScanRoom } from "../layout/useScanRoom";
import { RecentScans } from "./RecentScans";
import { TouchLock } from "./TouchLock";

/** Scan with the camera off, for a Bluetooth or USB scanner. */
export function ScannerScan({ compact }: { compact: boolean }) {
  const inView = useIsFocused();
  const { tiny } = useScanRoom();
  const locked = useScanSession((session) => session.locked);
  return (
    <ScanLayout reader="scanner">
      {inView && <KeepAwake />}
      <FullVerdict compact={compact} />
      <RecentScans rows={tiny ? 1 : compact ? 2 : 3} />
      {locked && <TouchLock />}
    </ScanLayout>
  );
}
