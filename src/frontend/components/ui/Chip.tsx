import type { ReactNode } from "react";
import { radius, space, themedStyles } from "@/theme";
import { Icon, type IconName } from "./Icon";
import { Inline } from "./layout";
import { Scroller } from "./lists";
import { Text } from "./Text";
import { Touchable, type TouchableProps } from "./Touchable";

interface ChipProps extends Omit<TouchableProps, "children" | "style"> {
  label: string;
  icon?: IconName;
  /** Leave out for a chip that only acts. */
  selected?: boolean;
}

export function Chip({ label, icon, selected, ...rest }: ChipProps) {
  const styles = useStyles();
  const on = selected ? "accent" : undefined;
  return (
    <Touchable
      aria-pressed={selected}
      accessibilityState={{ selected }}
      style={[styles.chip, selected && styles.selected]}
      {...rest}
    >
      {icon && <Icon name={icon} size="md" on={on} />}
      <Text variant="label" on={on} maxScale={1.5}>
        {label}
      </Text>
    </Touchable>
  );
}

interface ChipRowProps {
  /** Names the group for screen readers. */
  label: string;
  /** Wraps onto more lines instead of scrolling sideways. */
  wrap?: boolean;
  children: ReactNode;
}

export function ChipRow({ label, wrap, children }: ChipRowProps) {
  const styles = useStyles();
  const chips = (
    <Inline role="group" aria-label={label} wrap={wrap}>
      {children}
    </Inline>
  );
  if (wrap) return chips;
  return (
    <Scroller
      horizontal
      showsHorizontalScrollIndicator={false}
      style={styles.scroller}
      contentContainerStyle={styles.scrolled}
    >
      {chips}
    </Scroller>
  );
}

const useStyles = themedStyles(({ colors, tones, borderWidth }) => ({
  chip: {
    maxWidth: "100%",
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: space.xs,
    paddingHorizontal: space.lg,
    borderRadius: radius.pill,
    borderWidth,
    borderColor: colors.controlBorder,
    backgroundColor: colors.card,
  },
  selected: { borderColor: tones.accent.border, backgroundColor: tones.accent.fill },
  // Runs under the screen's padding to its edges, so a cut-off chip shows that there are more.
  scroller: { flexGrow: 0, flexShrink: 0, marginHorizontal: -space.md },
  scrolled: { paddingHorizontal: space.md },
}));
