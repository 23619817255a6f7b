import { type FlexStyle, StyleSheet, View, type ViewProps } from "react-native";
import { useDisplay } from "@/stores/display";
import { type Space, space, themedStyles } from "@/theme";

interface LayoutProps extends ViewProps {
  gap?: Space;
  align?: FlexStyle["alignItems"];
  justify?: FlexStyle["justifyContent"];
  /** Takes the free space of its parent. */
  grow?: boolean;
}

export function Stack({ gap = "md", align, justify, grow, style, ...rest }: LayoutProps) {
  const flow = { gap: space[gap], alignItems: align, justifyContent: justify };
  return <View style={[flow, grow && styles.grow, style]} {...rest} />;
}

interface InlineProps extends LayoutProps {
  wrap?: boolean;
  /** Runs right to left in the left-hand layout. */
  handed?: boolean;
}

export function Inline({
  gap = "sm",
  align = "center",
  wrap,
  handed,
  style,
  ...rest
}: InlineProps) {
  const mirrored = useDisplay((display) => display.leftHanded && handed);
  return (
    <Stack
      gap={gap}
      align={align}
      style={[mirrored ? styles.mirrored : styles.row, wrap && styles.wrap, style]}
      {...rest}
    />
  );
}

export function Divider() {
  return <View style={useStyles().divider} />;
}

const styles = StyleSheet.create({
  grow: { flex: 1 },
  row: { flexDirection: "row" },
  mirrored: { flexDirection: "row-reverse" },
  wrap: { flexWrap: "wrap" },
});

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  divider: { height: borderWidth, backgroundColor: colors.border },
}));
