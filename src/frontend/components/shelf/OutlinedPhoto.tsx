import { countOf, type ShelfScan } from "@scanner/core";
import { Image } from "expo-image";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import Svg, { Circle, G, Polygon, Text as SvgText } from "react-native-svg";
import type { Picture } from "@/device/photo";
import { Scroller } from "@/components/ui";
import { radius, size, space, stroke, useTextStyle, useLook } from "@/theme";

interface OutlinedPhotoProps {
  photo: Picture;
  result: ShelfScan | null;
}

const SCREEN_SHARE = 0.36;
/** A camera's own landscape photo fits without scrolling. */
const CAMERA_ASPECT = 4 / 3;
const MARK_RADIUS = size.badge / 2 - stroke.medium;

const within = (value: number, end: number) =>
  Math.min(Math.max(value, MARK_RADIUS), end - MARK_RADIUS);

/** Keeps its height and scrolls sideways: fitted to a phone's width, a shelf's spines are slivers. */
export function OutlinedPhoto({ photo, result }: OutlinedPhotoProps) {
  const { colors } = useLook();
  const screen = useWindowDimensions();
  const column = Math.min(screen.width, size.appColumn) - 2 * space.md;
  const height = Math.min(screen.height * SCREEN_SHARE, column / CAMERA_ASPECT);
  const width = (height * photo.width) / photo.height;

  const spines = (result?.spines ?? []).map(({ outline, isbn13 }) => ({
    corners: outline.map(({ x, y }) => ({ x: x * width, y: y * height })),
    number: (result?.matches.findIndex(({ book }) => book.isbn13 === isbn13) ?? -1) + 1,
  }));
  const pulled = spines.filter(({ number }) => number > 0);

  return (
    <Scroller
      horizontal
      tabIndex={0}
      persistentScrollbar
      style={styles.scroller}
      contentContainerStyle={styles.centred}
    >
      <View testID="shelf-photo" style={[styles.frame, { width, height }]}>
        <Image
          source={{ uri: photo.uri }}
          accessibilityLabel={`Your photo, with ${countOf(pulled.length, "spine")} marked`}
          cachePolicy="none"
          style={StyleSheet.absoluteFill}
        />
        <Svg width={width} height={height} style={StyleSheet.absoluteFill} aria-hidden>
          {spines.map(({ corners, number }, index) => {
            const points = corners.map(({ x, y }) => `${x},${y}`).join(" ");
            const isPulled = number > 0;
            return (
              <G key={index} testID={isPulled ? "spine-matched" : "spine-other"} fill="none">
                <Polygon
                  points={points}
                  stroke={colors.camera}
                  strokeWidth={isPulled ? stroke.heavy : stroke.thin}
                />
                <Polygon
                  points={points}
                  stroke={isPulled ? colors.accent : colors.text}
                  strokeWidth={isPulled ? stroke.medium : stroke.thin}
                  strokeDasharray={isPulled ? undefined : [stroke.thick]}
                />
              </G>
            );
          })}
          {pulled.map(({ corners, number }, index) => {
            const { x, y } = markPlace(corners, index % 2 === 0);
            return <Mark key={index} x={within(x, width)} y={within(y, height)} number={number} />;
          })}
        </Svg>
      </View>
    </Scroller>
  );
}

type Point = Record<"x" | "y", number>;

/** Just beyond one end of a spine. Neighbours take opposite ends, so their numbers don't collide. */
function markPlace(corners: Point[], atStart: boolean): Point {
  const extent = (axis: keyof Point) =>
    Math.max(...corners.map((at) => at[axis])) - Math.min(...corners.map((at) => at[axis]));
  const along = extent("y") > extent("x") ? "y" : "x";
  const outwards = atStart ? -1 : 1;
  const end = [...corners].sort((a, b) => outwards * (b[along] - a[along])).slice(0, 2);
  const middle = (axis: keyof Point) =>
    end.reduce((sum, at) => sum + at[axis], 0) / end.length +
    (axis === along ? outwards * MARK_RADIUS : 0);
  return { x: middle("x"), y: middle("y") };
}

function Mark({ x, y, number }: Point & { number: number }) {
  const { colors, tones } = useLook();
  const { fontFamily, fontSize } = useTextStyle("label", 1);
  return (
    <>
      <Circle cx={x} cy={y} r={MARK_RADIUS} fill={tones.accent.fill} stroke={colors.camera} />
      <SvgText
        x={x}
        y={y}
        dy="0.35em"
        textAnchor="middle"
        fill={tones.accent.onFill}
        fontFamily={fontFamily}
        fontSize={fontSize}
      >
        {number}
      </SvgText>
    </>
  );
}

const styles = StyleSheet.create({
  scroller: { flexGrow: 0, flexShrink: 0 },
  centred: { flexGrow: 1, justifyContent: "center" },
  frame: { borderRadius: radius.tile, overflow: "hidden" },
});
