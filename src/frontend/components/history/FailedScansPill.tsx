import { countOf } from "@scanner/core";
import { StyleSheet } from "react-native";
import { Pill } from "@/components/scan/layout/Pill";
import { Touchable } from "@/components/ui";
import { useOpenTab } from "@/hooks/routes";
import { useUnsentScans } from "@/hooks/useScans";

/** On Scan: how many scans have run out of retries. It opens History, which lists them. */
export function FailedScansPill() {
  const openTab = useOpenTab();
  const { failed } = useUnsentScans();
  if (failed === 0) return null;
  return (
    <Touchable testID="failed-scans" style={styles.target} onPress={() => openTab("History")}>
      <Pill
        icon="cloud-offline-outline"
        tone="borderline"
        label={`${countOf(failed, "scan")} not sent`}
      />
    </Touchable>
  );
}

const styles = StyleSheet.create({ target: { justifyContent: "center", flexShrink: 1 } });
