import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import Toast, { type ToastConfig, type ToastConfigParams } from "react-native-toast-message";
import type { NoticeContent } from "@/services/notices";
import { size, space } from "@/theme";
import { Notice } from "./Notice";

/** Clears a tab bar with a docked bar on top of it. */
const ABOVE_BARS = size.panel;

/** Where `notify` shows its notices. A sheet has its own, since it covers the app's. */
export function NoticeHost() {
  const insets = useSafeAreaInsets();
  return (
    <Toast
      type="notice"
      config={CONFIG}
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
