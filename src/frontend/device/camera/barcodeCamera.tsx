import { CameraView, type BarcodeSettings } from "expo-camera";
import { useEffect, useRef } from "react";
import { StyleSheet } from "react-native";
import { markCameraRunning } from "./activity";
import { prepareDecoder } from "./decoder";

const BOOK_BARCODES: BarcodeSettings = { barcodeTypes: ["ean13", "upc_a"] };

prepareDecoder();

interface BarcodeCameraProps {
  /** Called again and again while a barcode stays in view. */
  onCode: (code: string) => void;
  onFailure: () => void;
  torch?: boolean;
  /** From 0 to 1. */
  zoom?: number;
}

/** Fills its parent. Unmount it to stop the camera. */
export function BarcodeCamera({ onCode, onFailure, torch = false, zoom = 0 }: BarcodeCameraProps) {
  // The browser's scanner keeps the first callback that it is given.
  const latestOnCode = useRef(onCode);
  useEffect(() => {
    latestOnCode.current = onCode;
  }, [onCode]);
  useEffect(() => markCameraRunning(), []);

  return (
    <CameraView
      testID="camera"
      style={StyleSheet.absoluteFill}
      facing="back"
      enableTorch={torch}
      zoom={zoom}
      barcodeScannerSettings={BOOK_BARCODES}
      onBarcodeScanned={({ data }) => latestOnCode.current(data)}
      onMountError={onFailure}
    />
  );
}
