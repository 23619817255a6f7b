import {
  Pressable,
  type PressableProps,
  type StyleProp,
  StyleSheet,
  type ViewStyle,
} from "react-native";
import { useReducedMotion } from "react-native-reanimated";
import { motion, size } from "@/theme";

export interface TouchableProps extends Omit<PressableProps, "style"> {
  style?: StyleProp<ViewStyle>;
  /** Marks a screen's main action, which the interface audit holds within a thumb's reach. */
  main?: boolean;
}

/** A thumb-sized target that dims and shrinks under the finger. */
export function Touchable({ style, main, role = "button", ...rest }: TouchableProps) {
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
      {...rest}
    />
  );
}

const styles = StyleSheet.create({
  target: { minWidth: size.target, minHeight: size.target },
  dimmed: { opacity: motion.pressedOpacity },
  shrunk: { transform: [{ scale: motion.pressedScale }] },
});
