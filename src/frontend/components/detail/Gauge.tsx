import { View } from "react-native";
import { Text } from "@/components/ui";
import { radius, size, stroke, themedStyles, useTheme, type Tone } from "@/theme";

interface GaugeProps {
  actual: number;
  threshold: number;
  thresholdLabel: string;
  tone: Tone;
}

/** Room beyond the larger value, so that a marker never sits at the very end. */
const HEADROOM = 1.2;

/** A bar from zero to the actual value, with a marker at the threshold. A loss runs to the left. */
export function Gauge({ actual, threshold, thresholdLabel, tone }: GaugeProps) {
  const styles = useStyles();
  const backgroundColor = useTheme().tones[tone].text;
  const low = Math.min(actual, 0);
  const span = (Math.max(actual, threshold) - low) * HEADROOM || 1;
  const mark = (threshold - low) / span;
  return (
    <View aria-hidden>
      <View style={styles.rail}>
        <View style={styles.track}>
          <View
            style={[
              styles.fill,
              actual !== 0 && styles.visible,
              { width: `${(Math.abs(actual) / span) * 100}%` },
              actual < 0
                ? { borderColor: backgroundColor, borderWidth: stroke.medium }
                : { backgroundColor },
            ]}
          />
        </View>
        <View style={[styles.marker, { left: `${mark * 100}%` }]} />
      </View>
      <View style={styles.scale}>
        <View style={{ flex: mark }} />
        <Text variant="caption" tone="muted" tabular>
          {thresholdLabel}
        </Text>
        <View style={{ flex: 1 - mark }} />
      </View>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  rail: { height: size.marker, justifyContent: "center" },
  track: { height: size.bar, borderRadius: radius.bar, backgroundColor: colors.border },
  fill: { height: size.bar, borderRadius: radius.bar },
  visible: { minWidth: size.bar },
  marker: {
    position: "absolute",
    width: stroke.thick,
    height: size.marker,
    backgroundColor: colors.text,
  },
  scale: { flexDirection: "row" },
}));
