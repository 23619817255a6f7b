import { countOf } from "@scanner/core";
import { StyleSheet } from "react-native";
import { Notice, Stack } from "@/components/ui";
import { useUnsentScans } from "@/hooks/useScans";
import { retryUnsentScans } from "@/services/scans";
import { space } from "@/theme";

export function UnsentNotice() {
  const { waiting, failed } = useUnsentScans();
  if (waiting + failed === 0) return null;
  return (
    <Stack gap="sm" style={styles.notices}>
      {failed > 0 && (
        <Notice
          testID="failed-notice"
          kind="error"
          title={`${countOf(failed, "scan")} didn't go through`}
          message="Saved on this phone, and sent once the server is well."
          action={{ label: "Retry all", onPress: retryUnsentScans }}
        />
      )}
      {waiting > 0 && (
        <Notice
          testID="waiting-notice"
          icon="cloud-upload-outline"
          title={`${countOf(waiting, "scan")} waiting`}
          message="Saved on this phone, and sent when you're back online."
        />
      )}
    </Stack>
  );
}

const styles = StyleSheet.create({ notices: { paddingBottom: space.sm } });
