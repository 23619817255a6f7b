import { StyleSheet } from "react-native";
import { Text } from "@/components/ui";
import { radius, space, stroke, useLook, type Tone } from "@/theme";

/** Says that the figures are samples, old, or the scout's own. */
export function DataTag({ tone, children }: { tone: Tone; children: string }) {
  const borderColor = useLook().tones[tone].onFill;
  return (
    <Text
      testID="banner-tag"
      variant="caption"
      maxScale={1}
      on={tone}
      style={[styles.tag, { borderColor }]}
    >
      {children}
    </Text>
  );
}

const styles = StyleSheet.create({
  tag: {
    flexShrink: 0,
    paddingHorizontal: space.xs,
    borderWidth: stroke.thin,
    borderRadius: radius.small,
  },
});
