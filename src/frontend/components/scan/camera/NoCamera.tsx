import { Button, Icon, Inline, Scroller, Stack, Text, Touchable } from "@/components/ui";
import { openSystemSettings } from "@/device/systemSettings";
import { useIsDemo } from "@/hooks/useIsDemo";
import { setScanSession } from "@/stores/scanSession";
import { radius, size, space, stroke, themedStyles } from "@/theme";
import { BANNER_TEXT_SCALE } from "@/theme/scan";
import { SampleBooks } from "./SampleBooks";

interface NoCameraProps {
  cause: "denied" | "failed";
  compact: boolean;
  onRetry: () => void;
}

export function NoCamera({ cause, compact, onRetry }: NoCameraProps) {
  const styles = useStyles();
  const isDemo = useIsDemo();
  const openSettings = cause === "denied" ? openSystemSettings : null;
  const where = openSettings ? "Settings" : "this site's settings";
  return (
    <Scroller testID="no-camera" contentContainerStyle={[styles.content, !compact && styles.roomy]}>
      <Stack gap="xs" align="center">
        {!compact && <Icon name="videocam-off-outline" size="xxl" tone="muted" />}
        <Text variant="heading" role="heading" align="center" maxScale={BANNER_TEXT_SCALE}>
          {cause === "denied" ? "The camera is off" : "The camera didn't start"}
        </Text>
        <Text variant="caption" tone="muted" align="center" maxScale={BANNER_TEXT_SCALE}>
          {cause === "denied" ? `Allow it in ${where}.` : "Another app may be using it."}
        </Text>
      </Stack>
      <Inline wrap handed align="stretch">
        <Touchable
          testID="manual-entry"
          style={styles.field}
          onPress={() => setScanSession({ sheet: "keypad" })}
        >
          <Icon name="keypad-outline" size="md" tone="muted" />
          <Text tone="muted" maxScale={BANNER_TEXT_SCALE}>
            Type an ISBN
          </Text>
        </Touchable>
        <Button
          testID={openSettings ? "open-settings" : "retry-camera"}
          variant="secondary"
          label={openSettings ? "Open settings" : "Try camera"}
          onPress={openSettings ? () => void openSettings() : onRetry}
        />
      </Inline>
      {isDemo && (
        <Stack gap="xs">
          <Text variant="label" maxScale={BANNER_TEXT_SCALE}>
            Try a sample book
          </Text>
          <SampleBooks />
        </Stack>
      )}
    </Scroller>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  content: { gap: space.md },
  roomy: { gap: space.xl, paddingTop: space.xxl },
  field: {
    flexGrow: 1,
    minHeight: size.control,
    flexDirection: "row",
    alignItems: "center",
    gap: space.sm,
    paddingHorizontal: space.md,
    borderRadius: radius.control,
    borderWidth: stroke.medium,
    borderColor: colors.controlBorder,
    backgroundColor: colors.inset,
  },
}));
