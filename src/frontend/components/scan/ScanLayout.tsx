import type { ReactNode } from "react";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { Stack } from "@/components/ui";
import { size, space, themedStyles } from "@/theme";
import { ScanControls, type Reader } from "./ScanControls";
import { TodayBar } from "./TodayBar";

interface ScanLayoutProps {
  reader: Reader;
  /** Fills the screen behind the rest. */
  backdrop?: ReactNode;
  children: ReactNode;
}

/** The tally at the top for reading, and the controls at the bottom for the thumb. */
export function ScanLayout({ reader, backdrop, children }: ScanLayoutProps) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  return (
    <View testID="scan-screen" style={[styles.screen, reader === "camera" && styles.dark]}>
      {backdrop}
      <View style={styles.floor} />
      {/* The status bar's own text would be lost on a bright picture. */}
      <View style={[styles.statusBar, { height: insets.top }]} />
      <Stack grow gap="sm" style={styles.content}>
        <TodayBar />
        {children}
        <ScanControls reader={reader} />
      </Stack>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  screen: { flex: 1, overflow: "hidden", backgroundColor: colors.screen },
  dark: { backgroundColor: colors.camera },
  // Solid behind the controls and up into the banner, so no picture flickers between the buttons.
  floor: {
    position: "absolute",
    left: 0,
    right: 0,
    bottom: 0,
    height: size.control + 2 * space.sm + size.column,
    backgroundColor: colors.screen,
  },
  statusBar: { backgroundColor: colors.screen },
  content: { paddingHorizontal: space.md, paddingVertical: space.sm },
}));
