import { StyleSheet, View } from "react-native";
import { size, space, type Tone, useLook } from "@/theme";
import { Icon, type IconName } from "./Icon";
import { Text } from "./Text";

interface BadgeProps {
  label: string;
  tone?: Tone;
  icon?: IconName;
  outlined?: boolean;
  /** The tone whose fill lies behind: the badge is then outlined in that fill's ink. */
  on?: Tone;
  maxScale?: number;
  testID?: string;
}

export function Badge({ label, tone = "slate", icon, outlined, on, maxScale, testID }: BadgeProps) {
  const { tones, borderWidth } = useLook();
  const filled = !outlined && !on;
  const ink = { tone, on: filled ? tone : on };
  const surface = {
    borderWidth,
    borderColor: on ? tones[on].onFill : tones[tone].border,
    backgroundColor: filled ? tones[tone].fill : undefined,
  };
  return (
    <View testID={testID} style={[styles.badge, surface]}>
      {icon && <Icon name={icon} size="sm" {...ink} />}
      <Text variant="label" maxScale={maxScale} {...ink}>
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  badge: {
    minHeight: size.badge,
    maxWidth: "100%",
    flexDirection: "row",
    alignItems: "center",
    gap: space.xs,
    paddingHorizontal: space.sm,
    borderRadius: size.badge / 2,
  },
});
