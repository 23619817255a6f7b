import { Modal, Platform, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Button, Text } from "@/components/ui";
import { setScanSession } from "@/stores/scanSession";
import { size, space, themedStyles } from "@/theme";
import { scanSize } from "@/theme/scan";
import { ScannerInput } from "./ScannerInput";

const HOLD_MS = 1200;

const unlock = () => setScanSession({ locked: false });

/** Swallows a pocket's touches, the tab bar's too. The verdict stays in view and scans go on. */
export function TouchLock() {
  const styles = useStyles();
  const bottom = Math.max(useSafeAreaInsets().bottom, space.xs);
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label="Touch lock"
      // A pocket can press Android's Back too.
      onRequestClose={Platform.OS === "android" ? () => {} : unlock}
    >
      <View testID="touch-lock" style={styles.glass}>
        <View style={[styles.bar, { height: scanSize.lockBar + bottom, paddingBottom: bottom }]}>
          <Text variant="label" align="center" maxScale={1}>
            Touch is locked. Your scanner still works.
          </Text>
          <Button
            main
            testID="unlock"
            variant="secondary"
            icon="lock-open-outline"
            label="Hold to unlock"
            style={styles.button}
            delayLongPress={HOLD_MS}
            onLongPress={unlock}
            accessibilityActions={[{ name: "activate" }]}
            onAccessibilityAction={unlock}
          />
        </View>
      </View>
      <ScannerInput />
    </Modal>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  glass: { flex: 1, alignItems: "center", justifyContent: "flex-end" },
  bar: {
    width: "100%",
    maxWidth: size.appColumn,
    alignItems: "center",
    justifyContent: "center",
    gap: space.md,
    borderTopWidth: borderWidth,
    borderTopColor: colors.border,
    backgroundColor: colors.bar,
  },
  button: { minWidth: size.mediumPanel },
}));
