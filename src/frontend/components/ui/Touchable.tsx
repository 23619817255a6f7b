import {
  Pressable,
  type PressableProps,
  type StyleProp,
  StyleSheet,
  type ViewStyle,
} from "react-native";
import { useReducedMotion } from "react-native-reanimated";
import { motion, size } from "@/theme";
import { coverTap, isSecondTap } from "./secondTap";

export interface TouchableProps extends Omit<PressableProps, "style"> {
  style?: StyleProp<ViewStyle>;
  /** Marks a screen's main action, which the interface audit holds within a thumb's reach. */
  main?: boolean;
  /** For keys and steppers, where every one of several quick taps counts. */
  repeats?: boolean;
}

/** A thumb-sized target that dims and shrinks under the finger, and ignores a second tap. */
export function Touchable({
  style,
  main,
  repeats,
  onPress,
  role = "button",
  ...rest
}: TouchableProps) {
  const reducedMotion = useReducedMotion();
  return (
    <Pressable
      role={role}
      dataSet={main ? { action: "main" } : undefined}
      style={({ pressed }) => [
        styles.target,
        style,
        pressed && styles.dimmed,
        pressed && !reducedMotion && styles.shrunk,
      ]}
      onPress={(event) => {
        if (isSecondTap(event)) return;
        if (!repeats) coverTap(event);
        onPress?.(event);
      }}
      {...rest}
    />
  );
}

const styles = StyleSheet.create({
  target: { minWidth: size.target, minHeight: size.target },
  dimmed: { opacity: motion.pressedOpacity },
  shrunk: { transform: [{ scale: motion.pressedScale }] },
});
