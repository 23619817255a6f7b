import { CameraScan } from "@/components/scan/camera/CameraScan";
import { KeypadSheet } from "@/components/scan/keypad/KeypadSheet";
import { useScanRoom } from "@/components/scan/layout/useScanRoom";
import { MoreSheet } from "@/components/scan/more/MoreSheet";
import { ScannerScan } from "@/components/scan/scanner/ScannerScan";
import { useScannerMode } from "@/stores/scannerMode";

export function ScanScreen() {
  const scannerMode = useScannerMode(({ on }) => on);
  const { compact } = useScanRoom();
  return (
    <>
      {scannerMode ? <ScannerScan compact={compact} /> : <CameraScan compact={compact} />}
      <KeypadSheet />
      <MoreSheet />
    </>
  );
}
