import { countOf, offsetKm, type NearbySale } from "@scanner/core";
import { useState } from "react";
import { StyleSheet, View, type GestureResponderEvent } from "react-native";
import Svg, { Circle, Line } from "react-native-svg";
import { Icon, Text } from "@/components/ui";
import type { MapProps } from "@/device/map";
import { iconSize, radius, size, space, stroke, themedStyles, useLook } from "@/theme";
import { PinChoice } from "./PinChoice";
import { CATEGORY_ICONS } from "../saleLooks";

const PIN = iconSize.lg;
/** Beyond these, pins would bury each other, so the rest are dots. */
const MAX_ICON_PINS = 20;

/**
 * North is up, and each pin lies at its true distance and bearing. Pins overlap, so the map takes
 * the tap and gives each a thumb-sized square. Keyboards and screen readers use the list.
 */
export function DrawnMap({ centre, km, sales, onOpen }: MapProps) {
  const styles = useStyles();
  const { colors } = useLook();
  const [{ width, height }, setFrame] = useState({ width: 0, height: 0 });
  const [underThumb, setUnderThumb] = useState<NearbySale[]>([]);
  const [cx, cy] = [width / 2, height / 2];
  const reach = Math.max(0, Math.min(cx, cy) - PIN / 2);
  const pins = sales.map((sale) => {
    const { east, north } = offsetKm(centre, sale);
    return { sale, x: cx + (east / km) * reach, y: cy - (north / km) * reach };
  });

  function tap(event: GestureResponderEvent) {
    const { locationX, locationY } = event.nativeEvent;
    // A browser follows a touch with a click, which would land on whatever the touch has opened.
    event.preventDefault();
    const hit = pins
      .filter(
        ({ x, y }) => Math.max(Math.abs(x - locationX), Math.abs(y - locationY)) <= size.target / 2,
      )
      .map(({ sale }) => sale);
    if (hit[0] && hit.length === 1) onOpen(hit[0].id);
    else setUnderThumb(hit);
  }

  const line = { stroke: colors.controlBorder, strokeWidth: stroke.thin, fill: "none" };
  return (
    <>
      <View
        accessible
        role="img"
        aria-label={`Map of ${countOf(sales.length, "sale")} within ${km} km`}
        testID="drawn-map"
        style={[StyleSheet.absoluteFill, styles.surface]}
        onStartShouldSetResponder={() => true}
        onResponderRelease={tap}
        onLayout={({ nativeEvent }) => setFrame(nativeEvent.layout)}
      >
        <Svg width={width} height={height}>
          <Line x1={0} y1={cy} x2={width} y2={cy} stroke={colors.border} />
          <Line x1={cx} y1={0} x2={cx} y2={height} stroke={colors.border} />
          <Circle cx={cx} cy={cy} r={reach} {...line} />
          <Circle cx={cx} cy={cy} r={reach / 2} strokeDasharray={space.xs} {...line} />
          {pins.slice(MAX_ICON_PINS).map(({ sale, x, y }) => (
            <Circle key={sale.id} cx={x} cy={y} r={stroke.thick} fill={colors.accent} />
          ))}
        </Svg>
        <Text variant="label" tone="muted" maxScale={1} style={styles.north}>
          N ↑
        </Text>
        <Text variant="caption" tone="muted" maxScale={1} style={styles.legend}>
          {`Rings\n${km / 2} km\n${km} km`}
        </Text>
        {pins
          .slice(0, MAX_ICON_PINS)
          .reverse()
          .map(({ sale, x, y }) => (
            <View key={sale.id} style={[styles.pin, { left: x - PIN / 2, top: y - PIN / 2 }]}>
              <Icon name={CATEGORY_ICONS[sale.category]} size="sm" on="accent" />
            </View>
          ))}
        <View style={[styles.here, { left: cx - size.dot / 2, top: cy - size.dot / 2 }]} />
      </View>
      <PinChoice sales={underThumb} onChoose={onOpen} onClose={() => setUnderThumb([])} />
    </>
  );
}

const useStyles = themedStyles(({ colors }) => {
  const disc = {
    position: "absolute",
    borderRadius: radius.pill,
    borderWidth: stroke.thin,
    borderColor: colors.screen,
  } as const;
  return {
    // A phone measures a touch from the view that it lands on.
    surface: { pointerEvents: "box-only" },
    north: { position: "absolute", top: space.sm, right: space.md },
    legend: { position: "absolute", bottom: space.sm, left: space.md },
    pin: {
      ...disc,
      width: PIN,
      height: PIN,
      alignItems: "center",
      justifyContent: "center",
      backgroundColor: colors.accent,
    },
    here: { ...disc, width: size.dot, height: size.dot, backgroundColor: colors.text },
  };
});
