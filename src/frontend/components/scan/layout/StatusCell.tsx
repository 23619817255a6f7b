import { View } from "react-native";
import { Icon, Text, Touchable, type IconName, type TouchableProps } from "@/components/ui";
import { radius, size, space, themedStyles } from "@/theme";
import { scanSize } from "@/theme/scan";

interface StatusCellProps extends Omit<TouchableProps, "children" | "style"> {
  label: string;
  /** A tally gives way to the others, and an alert is amber. */
  kind?: "tally" | "alert";
  icon?: IconName;
}

/** Where a tally needs two lines, it breaks after a dot. */
const unbroken = (label: string) => label.replace(/(?<!·) /g, "\u00a0");

/** One part of the bar at the top of Scan: up to two short lines on solid black. */
export function StatusCell({ label, kind, icon, ...rest }: StatusCellProps) {
  const styles = useStyles();
  const Container = rest.onPress ? Touchable : View;
  const tone = kind === "alert" ? "borderline" : undefined;
  return (
    <Container style={[styles.cell, kind && styles[kind]]} {...rest}>
      {icon && <Icon name={icon} size="md" />}
      <Text variant="label" maxScale={1} tone={tone} align={kind === "tally" ? "left" : "center"}>
        {kind === "tally" ? unbroken(label) : label}
      </Text>
    </Container>
  );
}

const useStyles = themedStyles(({ colors, tones, borderWidth }) => ({
  cell: {
    height: size.target,
    alignItems: "center",
    justifyContent: "center",
    paddingHorizontal: space.sm,
    borderRadius: radius.tile,
    borderWidth,
    borderColor: colors.controlBorder,
    backgroundColor: colors.camera,
  },
  tally: { flexShrink: 1, flexDirection: "row", gap: space.xs, marginRight: "auto" },
  alert: { maxWidth: scanSize.alertWidth, borderColor: tones.borderline.border },
}));
