import { CameraView, type BarcodeSettings } from "expo-camera";
import { useEffect, useState } from "react";
import { Platform, StyleSheet } from "react-native";
import { markCameraRunning } from "./activity";
import type { BarcodeCameraProps, Zoom } from "./cameraProps";

const BOOK_BARCODES: BarcodeSettings = { barcodeTypes: ["ean13", "upc_a", "upc_e"] };

/**
 * The library takes a share of the camera's greatest zoom, which it doesn't tell. Android zooms by
 * share × greatest, commonly 4 to 10. iOS zooms by greatest ^ share, where greatest is 16 or more.
 */
const ZOOM_SHARES: Record<Zoom, number> =
  Platform.OS === "android" ? { off: 0, near: 0.3, far: 0.5 } : { off: 0, near: 0.12, far: 0.25 };

/** Fills its parent. Unmount it to stop the camera. */
export function BarcodeCamera({
  onCode,
  onFailure,
  torch = false,
  zoom = "off",
}: BarcodeCameraProps) {
  // iOS drops a torch that is lit before its session runs.
  const [isReady, setReady] = useState(false);
  useEffect(() => markCameraRunning(), []);

  return (
    <CameraView
      testID="camera"
      style={StyleSheet.absoluteFill}
      facing="back"
      enableTorch={isReady && torch}
      zoom={ZOOM_SHARES[zoom]}
      barcodeScannerSettings={BOOK_BARCODES}
      onCameraReady={() => setReady(true)}
      onBarcodeScanned={({ data }) => onCode(data)}
      onMountError={onFailure}
    />
  );
}
