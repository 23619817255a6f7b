import { useWindowDimensions } from "react-native";
import { CameraScan } from "@/components/scan/camera/CameraScan";
import { KeypadSheet } from "@/components/scan/keypad/KeypadSheet";
import { MoreSheet } from "@/components/scan/more/MoreSheet";
import { ScannerScan } from "@/components/scan/scanner/ScannerScan";
import { useScannerMode } from "@/stores/scannerMode";
import { size, useSystemTextScale } from "@/theme";

export function ScanScreen() {
  const scannerMode = useScannerMode(({ on }) => on);
  const compact = useWindowDimensions().height / useSystemTextScale() < size.compactHeight;
  return (
    <>
      {scannerMode ? <ScannerScan compact={compact} /> : <CameraScan compact={compact} />}
      <KeypadSheet />
      <MoreSheet />
    </>
  );
}
