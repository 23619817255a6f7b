import { useIsFocused } from "@react-navigation/native";
import { useWindowDimensions } from "react-native";
import { KeepAwake } from "@/device/keepAwake";
import { useScanSession } from "@/stores/scanSession";
import { useSystemTextScale } from "@/theme";
import { scanSize } from "@/theme/scan";
import { FullVerdict } from "../banner/FullVerdict";
import { RecentScans } from "./RecentScans";
import { ScanLayout } from "../layout/ScanLayout";
import { TouchLock } from "./TouchLock";

/** Scan with the camera off, for a Bluetooth or USB scanner. */
export function ScannerScan({ compact }: { compact: boolean }) {
  const inView = useIsFocused();
  const isTiny = useWindowDimensions().height / useSystemTextScale() < scanSize.tinyHeight;
  const locked = useScanSession((session) => session.locked);
  return (
    <ScanLayout reader="scanner">
      {inView && <KeepAwake />}
      <FullVerdict compact={compact} />
      <RecentScans rows={isTiny ? 1 : compact ? 2 : 3} />
      {locked && <TouchLock />}
    </ScanLayout>
  );
}
