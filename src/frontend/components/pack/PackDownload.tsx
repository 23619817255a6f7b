import { View } from "react-native";
import { Button, Stack, Text } from "@/components/ui";
import { downloadPack, pausePack } from "@/services/pack";
import type { PackState } from "@/stores/pack";
import { radius, space, themedStyles } from "@/theme";
import { formatBytes, percentDone } from "./packWording";

interface PackDownloadProps {
  download: NonNullable<PackState["download"]>;
  paused: boolean;
}

export function PackDownload({ download, paused }: PackDownloadProps) {
  const styles = useStyles();
  const { done, total, needsConsent } = download;
  const percent = percentDone(download);
  const isHeld = paused || needsConsent;
  return (
    <Stack gap="sm">
      {(done > 0 || !isHeld) && (
        <View
          role="progressbar"
          aria-label="Price pack download"
          aria-valuemin={0}
          aria-valuemax={100}
          aria-valuenow={percent}
          style={styles.track}
        >
          <View style={[styles.fill, { width: `${percent}%` }]} />
        </View>
      )}
      <Text testID="pack-progress" tone="muted" tabular>
        {paused ? "Paused" : needsConsent ? "Waiting for Wi-Fi" : "Downloading"}
        {` · ${done > 0 ? `${formatBytes(done)} of ` : ""}${formatBytes(total)}`}
      </Text>
      {isHeld ? (
        <Button
          testID="pack-download"
          icon="download-outline"
          label={`Download ${formatBytes(total - done)}`}
          hint={needsConsent ? "Uses mobile data" : undefined}
          onPress={() => downloadPack({ onAnyLink: needsConsent })}
        />
      ) : (
        <Button
          testID="pack-pause"
          variant="secondary"
          icon="pause"
          label="Pause"
          onPress={pausePack}
        />
      )}
    </Stack>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  track: {
    height: space.md,
    overflow: "hidden",
    borderRadius: radius.pill,
    borderWidth,
    borderColor: colors.controlBorder,
  },
  fill: { height: "100%", backgroundColor: colors.accent },
}));
