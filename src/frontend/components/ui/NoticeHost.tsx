import { StyleSheet, View } from "react-native";
import { useReducedMotion } from "react-native-reanimated";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import Toast, { type ToastConfig, type ToastConfigParams } from "react-native-toast-message";
import type { NoticeContent } from "@/services/notices";
import { motion, size, space } from "@/theme";
import { Notice } from "./Notice";

/** Clears the tab bar, and a docked bar with filters on top of it. */
const ABOVE_BARS = size.mediumPanel + space.sm;

/** Where `notify` shows its notices. A sheet has its own, since it covers the app's. */
export function NoticeHost() {
  const insets = useSafeAreaInsets();
  const duration = useReducedMotion() ? 0 : motion.calmMs;
  return (
    <Toast
      type="notice"
      config={CONFIG}
      animationConfig={{ type: "timing", duration }}
      topOffset={insets.top + space.sm}
      bottomOffset={insets.bottom + ABOVE_BARS}
    />
  );
}

function PassingNotice({ props, isVisible, hide }: ToastConfigParams<NoticeContent>) {
  if (!isVisible) return null;
  const { action } = props;
  const act = () => {
    hide();
    action?.onPress();
  };
  return (
    <View style={styles.column}>
      <Notice {...props} testID="notice" action={action && { ...action, onPress: act }} />
    </View>
  );
}

const CONFIG: ToastConfig = { notice: (params) => <PassingNotice {...params} /> };

const styles = StyleSheet.create({
  column: { width: "100%", maxWidth: size.appColumn, paddingHorizontal: space.md },
});
