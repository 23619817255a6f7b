import { ScrollView } from "react-native";
import { Button, Icon, Inline, Stack, Text, Touchable } from "@/components/ui";
import { openSystemSettings } from "@/device/systemSettings";
import { useIsDemo } from "@/hooks/useIsDemo";
import { setScanSession } from "@/stores/scanSession";
import { radius, size, space, stroke, themedStyles } from "@/theme";
import { SampleBooks } from "./SampleBooks";

interface NoCameraProps {
  cause: "denied" | "failed";
  onRetry: () => void;
}

export function NoCamera({ cause, onRetry }: NoCameraProps) {
  const styles = useStyles();
  const isDemo = useIsDemo();
  const openSettings = cause === "denied" ? openSystemSettings : null;
  const where = openSettings ? "Settings" : "this site's settings";
  return (
    <ScrollView
      testID="no-camera"
      keyboardShouldPersistTaps="handled"
      indicatorStyle="white"
      contentContainerStyle={styles.content}
    >
      <Inline gap="md">
        <Icon name="videocam-off-outline" size="xl" tone="muted" />
        <Stack grow gap="xxs">
          <Text variant="heading" role="heading">
            {cause === "denied" ? "The camera is off" : "The camera didn't start"}
          </Text>
          <Text variant="caption" tone="muted">
            {cause === "denied" ? `Allow it in ${where}, or` : "Try again, or"} type the ISBN. A
            Bluetooth or USB scanner works too.
          </Text>
        </Stack>
      </Inline>
      <Inline wrap handed align="stretch">
        <Touchable
          testID="manual-entry"
          style={styles.field}
          onPress={() => setScanSession({ sheet: "keypad" })}
        >
          <Icon name="keypad-outline" size="md" tone="muted" />
          <Text tone="muted">Type an ISBN</Text>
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
          <Text variant="label">Try a sample book</Text>
          <SampleBooks />
        </Stack>
      )}
    </ScrollView>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  content: { gap: space.md, paddingTop: space.sm },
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
