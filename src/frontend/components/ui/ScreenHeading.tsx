import type { ReactNode } from "react";
import { View } from "react-native";
import { radius, size, space, themedStyles, typography } from "@/theme";
import { Icon, type IconName } from "./Icon";
import { Inline } from "./layout";
import { Text } from "./Text";

export interface ScreenHeadingProps {
  title: string;
  subtitle?: string;
  icon?: IconName;
  /** Something to read, such as a badge. The top is out of the thumb's reach. */
  aside?: ReactNode;
}

export function ScreenHeading({ title, subtitle, icon, aside }: ScreenHeadingProps) {
  const styles = useStyles();
  return (
    <Inline gap="md" wrap style={styles.heading}>
      {icon && (
        <View style={styles.emblem}>
          <Icon solid name={icon} size="md" tone="accent" />
        </View>
      )}
      <View style={styles.words}>
        <Text variant="title" role="heading">
          {title}
        </Text>
        {subtitle !== undefined && (
          <Text variant="caption" tone="muted" maxScale={typography.title.maxScale}>
            {subtitle}
          </Text>
        )}
      </View>
      {aside}
    </Inline>
  );
}

const useStyles = themedStyles(({ tones }) => ({
  heading: { paddingHorizontal: space.xs, paddingVertical: space.xs },
  emblem: {
    width: size.disc,
    height: size.disc,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radius.tile,
    backgroundColor: tones.accent.tint,
  },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: size.panel },
}));
