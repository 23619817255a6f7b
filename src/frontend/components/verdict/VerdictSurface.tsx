import { StyleSheet, View, type ViewProps } from "react-native";
import Svg, { Path } from "react-native-svg";
import { radius, size, stroke, useLook, type Tone } from "@/theme";

interface VerdictSurfaceProps extends ViewProps {
  tone: Tone;
}

/**
 * A panel in a status's colour. BORDERLINE's stripe lies over the top `size.stripe` of it, so that
 * the content sits at the same height on every tone: pad the top by at least that much.
 */
export function VerdictSurface({ tone, style, children, ...rest }: VerdictSurfaceProps) {
  const { fill, border, onFill } = useLook().tones[tone];
  return (
    <View style={[styles.surface, { backgroundColor: fill, borderColor: border }, style]} {...rest}>
      {tone === "borderline" && (
        <View aria-hidden testID="borderline-stripe" style={styles.stripe}>
          <Svg width="100%" height={size.stripe}>
            <Path d={SLANTS} fill={onFill} />
          </Svg>
        </View>
      )}
      {children}
    </View>
  );
}

const SLANT = size.stripe;
const SLANTS = Array.from(
  { length: Math.ceil(size.appColumn / (2 * SLANT)) + 1 },
  (_, n) => `M${2 * SLANT * n} 0h${SLANT}l${-SLANT} ${SLANT}h${-SLANT}z`,
).join("");

const styles = StyleSheet.create({
  surface: { borderRadius: radius.sheet, borderWidth: stroke.medium, overflow: "hidden" },
  stripe: { position: "absolute", top: 0, left: 0, right: 0 },
});
