import { BottomTabBarHeightContext } from "@react-navigation/bottom-tabs";
import { useNavigation } from "@react-navigation/native";
import { Children, type ReactNode, use } from "react";
import { View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { size, space, themedStyles } from "@/theme";
import { Button } from "./Button";
import { ButtonRow } from "./ButtonRow";

interface DockProps {
  summary?: ReactNode;
  children?: ReactNode;
}

export function useIsInTabs(): boolean {
  return use(BottomTabBarHeightContext) !== undefined;
}

/** The bar of buttons along a screen's bottom edge, under an optional summary. */
export function Dock({ summary, children }: DockProps) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const paddingBottom = useIsInTabs() ? space.sm : Math.max(insets.bottom, space.md);
  return (
    <View testID="dock" style={[styles.dock, { paddingBottom }]}>
      {summary}
      {Children.toArray(children).length > 0 && <ButtonRow>{children}</ButtonRow>}
    </View>
  );
}

export function BackButton() {
  const navigation = useNavigation();
  return (
    <Button
      main
      testID="back"
      variant="secondary"
      icon="chevron-back"
      label="Back"
      style={useStyles().back}
      onPress={() => navigation.goBack()}
    />
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  dock: {
    gap: space.sm,
    paddingHorizontal: space.md,
    paddingTop: space.sm,
    backgroundColor: colors.bar,
    borderTopColor: colors.border,
    borderTopWidth: borderWidth,
  },
  back: { flexGrow: 1, minWidth: size.column },
}));
