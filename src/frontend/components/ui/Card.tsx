import type { ReactNode } from "react";
import { View, type ViewProps } from "react-native";
import { radius, type Space, space, themedStyles } from "@/theme";
import { Icon, type IconName } from "./Icon";
import { Inline } from "./layout";
import { Text } from "./Text";

interface CardProps extends ViewProps {
  title?: string;
  icon?: IconName;
  /** At the end of the title's line; a string is set as a muted note. */
  aside?: ReactNode;
  gap?: Space;
}

export function Card({ title, icon, aside, gap = "md", children, style, ...rest }: CardProps) {
  const styles = useStyles();
  return (
    <View style={[styles.card, { gap: space[gap] }, style]} {...rest}>
      {title !== undefined && (
        <Inline wrap justify="space-between">
          <Inline style={styles.title}>
            {icon && <Icon solid name={icon} size="md" tone="accent" />}
            <Text variant="heading" role="heading" aria-level={2}>
              {title}
            </Text>
          </Inline>
          {typeof aside === "string" ? (
            <Text variant="caption" tone="muted">
              {aside}
            </Text>
          ) : (
            aside
          )}
        </Inline>
      )}
      {children}
    </View>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  card: {
    padding: space.lg,
    borderRadius: radius.card,
    borderWidth,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
  title: { maxWidth: "100%" },
}));
