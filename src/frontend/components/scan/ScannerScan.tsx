import { useIsFocused } from "@react-navigation/native";
import { KeepAwake } from "@/device/keepAwake";
import { useScanSession } from "@/stores/scanSession";
import { FullVerdict } from "./FullVerdict";
import { RecentScans } from "./RecentScans";
import { ScanLayout } from "./ScanLayout";
import { TouchLock } from "./TouchLock";

/** Scan with the camera off, for a Bluetooth or USB scanner. */
export function ScannerScan({ compact }: { compact: boolean }) {
  const inView = useIsFocused();
  const locked = useScanSession((session) => session.locked);
  return (
    <ScanLayout reader="scanner">
      {inView && <KeepAwake />}
      <FullVerdict compact={compact} />
      <RecentScans rows={compact ? 2 : 3} />
      {locked && <TouchLock />}
    </ScanLayout>
  );
}
