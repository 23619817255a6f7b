import { useIsFocused } from "@react-navigation/native";
import { useState } from "react";
import { StyleSheet, View } from "react-native";
import { statusOf } from "@/components/verdict";
import { BarcodeCamera, useCameraAccess } from "@/device/camera";
import { useCameraScans } from "@/hooks/useCameraScans";
import { useIsDemo } from "@/hooks/useIsDemo";
import { useCameraZoom } from "@/stores/cameraZoom";
import { useScanSession } from "@/stores/scanSession";
import { size, space } from "@/theme";
import { scanSize } from "@/theme/scan";
import { AwakeWhileScanning } from "./AwakeWhileScanning";
import { Brackets } from "./Brackets";
import { NoCamera } from "./NoCamera";
import { OfferSlot } from "../banner/OfferSlot";
import { Pill } from "../layout/Pill";
import { SampleBooks } from "./SampleBooks";
import { ScanLayout } from "../layout/ScanLayout";
import { ScanNote } from "../banner/ScanNote";
import { useScanInHand } from "../banner/useBanner";
import { VerdictBanner } from "../banner/VerdictBanner";

export function CameraScan({ compact }: { compact: boolean }) {
  const { access, askAgain } = useCameraAccess();
  const [failed, setFailed] = useState(false);

  if (access === "denied" || failed) {
    return (
      <ScanLayout
        reader="none"
        banner={<VerdictBanner compact={compact} invitation="Type its ISBN, or use a scanner" />}
      >
        <NoCamera
          compact={compact}
          cause={failed ? "failed" : "denied"}
          onRetry={failed ? () => setFailed(false) : askAgain}
        />
        <View style={styles.centered}>
          <ScanNote />
        </View>
        <OfferSlot />
      </ScanLayout>
    );
  }

  return (
    <ScanLayout
      reader="camera"
      banner={<VerdictBanner compact={compact} invitation="Point the camera at its barcode" />}
      backdrop={access === "granted" && <LiveCamera onFailure={() => setFailed(true)} />}
    >
      <View style={styles.aim}>
        <Brackets />
      </View>
      <AboveBanner />
    </ScanLayout>
  );
}

/** Stops when Scan is out of view. Under a sheet it runs on, so that closing the sheet is instant. */
function LiveCamera({ onFailure }: { onFailure: () => void }) {
  const inView = useIsFocused();
  const isCovered = useScanSession(({ sheet }) => sheet !== null);
  const torch = useScanSession((session) => session.torch);
  const zoom = useCameraZoom((camera) => camera.zoom);
  const onCode = useCameraScans(inView && !isCovered);
  if (!inView) return null;
  return (
    <>
      <AwakeWhileScanning />
      <BarcodeCamera torch={torch} zoom={zoom} onCode={onCode} onFailure={onFailure} />
    </>
  );
}

/** Has a fixed height and grows upward over the picture, so that nothing else moves. */
function AboveBanner() {
  const isEmpty = useScanSession(({ inHand }) => inHand === null);
  const scan = useScanInHand();
  const isUnknown = scan !== null && statusOf(scan) === "no-data" && !scan.offer;
  const offersSamples = useIsDemo() && (isEmpty || isUnknown);
  const invitation = `${isEmpty ? "No book at hand?" : "Not in the demo."} Try a sample`;
  return (
    <View style={styles.slot}>
      <View style={styles.rising}>
        <View style={styles.centered}>
          {offersSamples ? <Pill label={invitation} /> : <ScanNote />}
        </View>
        {offersSamples ? <SampleBooks /> : <OfferSlot />}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  aim: { flex: 1, minHeight: scanSize.minViewfinderHeight, justifyContent: "center" },
  // On the lowest screens a note lies over the brackets, sooner than they close up.
  slot: { height: scanSize.pill + space.xs + size.control + space.xs, flexShrink: 1 },
  rising: { position: "absolute", left: 0, right: 0, bottom: space.xs, gap: space.xs },
  centered: { alignItems: "center" },
});
