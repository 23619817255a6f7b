import type { ReactNode } from "react";
import { View } from "react-native";
import { radius, size, space, themedStyles, useSystemTextScale } from "@/theme";
import { Icon, type IconName } from "./Icon";
import { Inline } from "./layout";
import { Text } from "./Text";
import { Touchable, type TouchableProps } from "./Touchable";

export interface RowProps extends Omit<TouchableProps, "children"> {
  title: string;
  subtitle?: string;
  icon?: IconName;
  leading?: ReactNode;
  /** An amount or short fact after the title; it drops to its own line when space is short. */
  value?: string;
  /** Replaces the chevron that a row with `onPress` ends in. */
  trailing?: ReactNode;
  /** Lines of the title, and of the subtitle, to show before an ellipsis. */
  truncate?: number;
  /** Gives the row a card's fill and border, for lists that lie on the screen. */
  boxed?: boolean;
  /** More lines under the subtitle. */
  children?: ReactNode;
}

export function Row({
  title,
  subtitle,
  icon,
  leading,
  value,
  trailing,
  truncate,
  boxed,
  children,
  style,
  ...rest
}: RowProps) {
  const styles = useStyles();
  const wordsWidth = size.wideColumn * useSystemTextScale();
  const Container = rest.onPress ? Touchable : View;
  return (
    <Container style={[styles.row, boxed && styles.boxed, style]} {...rest}>
      {icon ? <Icon name={icon} tone="muted" /> : leading}
      <Inline grow wrap>
        <View style={[styles.words, { flexBasis: wordsWidth }]}>
          <Text variant="strong" truncate={truncate}>
            {title}
          </Text>
          {subtitle !== undefined && (
            <Text variant="caption" tone="muted" truncate={truncate}>
              {subtitle}
            </Text>
          )}
          {children}
        </View>
        {value !== undefined && (
          <Text variant="strong" tabular>
            {value}
          </Text>
        )}
      </Inline>
      {trailing ?? (rest.onPress && <Icon name="chevron-forward" size="md" tone="muted" />)}
    </Container>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  row: {
    minHeight: size.control,
    flexDirection: "row",
    alignItems: "center",
    gap: space.md,
    paddingVertical: space.xs,
  },
  boxed: {
    paddingHorizontal: space.md,
    paddingVertical: space.md,
    borderRadius: radius.control,
    borderWidth,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  words: { flexGrow: 1, flexShrink: 1, gap: space.xxs },
}));
