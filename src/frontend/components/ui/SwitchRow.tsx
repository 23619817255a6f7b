import { View } from "react-native";
import { radius, size, space, stroke, themedStyles } from "@/theme";
import { Icon, type IconName } from "./Icon";
import { Row } from "./Row";

interface SwitchRowProps {
  label: string;
  hint?: string;
  icon?: IconName;
  value: boolean;
  onValueChange: (value: boolean) => void;
  testID?: string;
}

/** The whole row is the switch: a platform switch is too small a target, and too faint in glare. */
export function SwitchRow({ label, hint, value, onValueChange, ...rest }: SwitchRowProps) {
  const styles = useStyles();
  return (
    <Row
      role="switch"
      aria-checked={value}
      aria-label={label}
      accessibilityHint={hint}
      title={label}
      subtitle={hint}
      onPress={() => onValueChange(!value)}
      trailing={
        <View style={[styles.track, value && styles.trackOn]}>
          <View style={[styles.thumb, value && styles.thumbOn]}>
            {value && <Icon name="checkmark" size="sm" tone="cream" />}
          </View>
        </View>
      }
      {...rest}
    />
  );
}

const THUMB_SIZE = size.switchHeight - 2 * (stroke.medium + space.xxs);

const useStyles = themedStyles(({ colors, tones }) => ({
  track: {
    width: size.switchWidth,
    height: size.switchHeight,
    padding: space.xxs,
    borderRadius: radius.pill,
    borderWidth: stroke.medium,
    borderColor: colors.controlBorder,
    backgroundColor: colors.inset,
  },
  trackOn: {
    alignItems: "flex-end",
    borderColor: tones.accent.border,
    backgroundColor: tones.accent.fill,
  },
  thumb: {
    width: THUMB_SIZE,
    height: THUMB_SIZE,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radius.pill,
    backgroundColor: colors.muted,
  },
  thumbOn: { backgroundColor: tones.accent.onFill },
}));
