import { StyleSheet, View } from "react-native";
import Svg, { Line } from "react-native-svg";
import { Inline, Text } from "@/components/ui";
import { space, stroke, useLook } from "@/theme";

export interface LineLook {
  color: string;
  dashes: number[];
}

/** A level line, on a dark edge so that it shows across a column of any colour. */
export function LevelLine({ color, dashes }: LineLook) {
  const { colors } = useLook();
  const across = { x1: 0, x2: "100%", y1: stroke.medium, y2: stroke.medium };
  return (
    <Svg aria-hidden width="100%" height={stroke.heavy}>
      <Line {...across} stroke={colors.card} strokeWidth={stroke.heavy} />
      <Line {...across} stroke={color} strokeWidth={stroke.medium} strokeDasharray={dashes} />
    </Svg>
  );
}

/** One line of a chart's key. */
export function LineKey({ label, ...look }: LineLook & { label: string }) {
  return (
    <Inline>
      <View style={styles.sample}>
        <LevelLine {...look} />
      </View>
      <Text variant="caption" tone="muted">
        {label}
      </Text>
    </Inline>
  );
}

const styles = StyleSheet.create({ sample: { width: space.xxl } });
