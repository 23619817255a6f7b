import { StyleSheet, View } from "react-native";
import Svg, { G, Path } from "react-native-svg";
import { radius, size, stroke, useLook } from "@/theme";
import { scanSize } from "@/theme/scan";

const OUTLINE = 2 * stroke.heavy;
const EDGE = OUTLINE / 2;
const BOX = size.bracket + OUTLINE;
const BRACKET = `M${EDGE} ${BOX - EDGE}V${EDGE + radius.control}q0 ${-radius.control} ${radius.control} ${-radius.control}H${BOX - EDGE}`;
const CORNERS = ["topLeft", "topRight", "bottomRight", "bottomLeft"] as const;

/** Where to aim. The picture around them is dimmed, so that a white cover can't outshine the banner. */
export function Brackets() {
  const { colors } = useLook();
  const line = { d: BRACKET, fill: "none", strokeLinecap: "round" } as const;
  return (
    <View aria-hidden testID="viewfinder" style={styles.window}>
      <View
        style={[styles.mask, { boxShadow: `0 0 0 ${scanSize.maskReach}px ${colors.cameraMask}` }]}
      />
      {CORNERS.map((corner, turns) => (
        <Svg key={corner} width={BOX} height={BOX} style={styles[corner]}>
          <G transform={`rotate(${turns * 90} ${BOX / 2} ${BOX / 2})`}>
            <Path {...line} stroke={colors.camera} strokeWidth={OUTLINE} />
            <Path {...line} stroke={colors.text} strokeWidth={stroke.heavy} />
          </G>
        </Svg>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  window: {
    width: "86%",
    maxWidth: size.viewfinderWidth,
    height: scanSize.viewfinderHeight,
    minHeight: scanSize.minViewfinderHeight,
    flexShrink: 1,
    alignSelf: "center",
  },
  mask: { position: "absolute", inset: EDGE, borderRadius: radius.control },
  topLeft: { position: "absolute", top: 0, left: 0 },
  topRight: { position: "absolute", top: 0, right: 0 },
  bottomRight: { position: "absolute", bottom: 0, right: 0 },
  bottomLeft: { position: "absolute", bottom: 0, left: 0 },
});
