import type { ReactNode } from "react";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Stack } from "@/components/ui";
import { radius, space, themedStyles } from "@/theme";
import { ScanControls, type Reader } from "./ScanControls";
import { TodayBar } from "./TodayBar";

interface ScanLayoutProps {
  reader: Reader;
  /** Fills the screen behind the rest. */
  backdrop?: ReactNode;
  /** Sits on the controls. */
  banner?: ReactNode;
  children: ReactNode;
}

/** The tally at the top for reading, and the controls at the bottom for the thumb. */
export function ScanLayout({ reader, backdrop, banner, children }: ScanLayoutProps) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  return (
    <View testID="scan-screen" style={[styles.screen, reader === "camera" && styles.dark]}>
      {backdrop}
      {/* The status bar's own text would be lost on a bright picture. */}
      <View style={[styles.statusBar, styles.overMask, { height: insets.top }]} />
      <Stack grow gap="sm" style={styles.content}>
        <View style={styles.overMask}>
          <TodayBar />
        </View>
        {children}
      </Stack>
      <Stack gap="sm" style={styles.tray}>
        {banner}
        <ScanControls reader={reader} />
      </Stack>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  screen: { flex: 1, overflow: "hidden", backgroundColor: colors.screen },
  dark: { backgroundColor: colors.camera },
  // Solid, so that a book cover of the verdict's colour can't blend with the banner.
  tray: {
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderTopLeftRadius: radius.sheet + space.sm,
    borderTopRightRadius: radius.sheet + space.sm,
    backgroundColor: colors.screen,
  },
  overMask: { zIndex: 1 },
  statusBar: { backgroundColor: colors.screen },
  content: { paddingHorizontal: space.md, paddingTop: space.sm },
}));
