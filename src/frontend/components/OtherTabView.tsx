import { View } from "react-native";
import { EmptyState } from "@/components/ui";
import { takeTurn } from "@/device/windowTurn";
import { space, themedStyles } from "@/theme";

export function OtherTabView() {
  const styles = useStyles();
  return (
    <View role="main" style={styles.screen}>
      <EmptyState
        testID="other-tab"
        icon="albums-outline"
        title="Open in another tab"
        message="The scanner works in one tab at a time. Your scans come with you."
        action={{ label: "Use here", testID: "use-here", onPress: takeTurn }}
      />
    </View>
  );
}

const useStyles = themedStyles(() => ({ screen: { flex: 1, padding: space.md } }));
