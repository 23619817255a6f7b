import { View } from "react-native";
import { Text } from "@/components/ui";
import { radius, size, stroke, themedStyles, useLook, type Tone } from "@/theme";

interface GaugeProps {
  actual: number;
  threshold: number;
  thresholdLabel: string;
  tone: Tone;
}

/** Room beyond the larger value, so that a marker never sits at the very end. */
const HEADROOM = 1.2;

/** A bar from zero to the actual value, with a marker at the threshold. A loss lies left of zero. */
export function Gauge({ actual, threshold, thresholdLabel, tone }: GaugeProps) {
  const styles = useStyles();
  const color = useLook().tones[tone].text;
  const low = Math.min(actual, 0);
  const span = (Math.max(actual, threshold) - low) * HEADROOM || 1;
  const length = Math.abs(actual) / span;
  const mark = (threshold - low) / span;
  const isLoss = actual < 0;
  return (
    <View aria-hidden>
      {isLoss && threshold > 0 && <Label at={length}>$0</Label>}
      <View style={styles.rail}>
        <View style={styles.track}>
          {actual !== 0 && (
            <View
              style={[
                styles.fill,
                { width: `${length * 100}%`, borderColor: color },
                !isLoss && { backgroundColor: color },
              ]}
            />
          )}
        </View>
        {isLoss && <View style={[styles.marker, styles.zero, { left: `${length * 100}%` }]} />}
        <View style={[styles.marker, { left: `${mark * 100}%` }]} />
      </View>
      <Label at={mark}>{thresholdLabel}</Label>
    </View>
  );
}

/** Sits by a point along the gauge, and never past either end. */
function Label({ at, children }: { at: number; children: string }) {
  return (
    <View style={useStyles().scale}>
      <View style={{ flex: at }} />
      <Text variant="caption" tone="muted" tabular>
        {children}
      </Text>
      <View style={{ flex: 1 - at }} />
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  rail: { height: size.marker, justifyContent: "center" },
  track: { height: size.bar, borderRadius: radius.bar, backgroundColor: colors.border },
  fill: {
    height: size.bar,
    minWidth: size.bar,
    borderRadius: radius.bar,
    borderWidth: stroke.medium,
  },
  marker: {
    position: "absolute",
    width: stroke.thick,
    height: size.marker,
    backgroundColor: colors.text,
  },
  zero: { width: stroke.thin, backgroundColor: colors.muted },
  scale: { flexDirection: "row" },
}));
