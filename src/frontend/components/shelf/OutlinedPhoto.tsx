import { countOf, type ShelfScan } from "@scanner/core";
import { Image } from "expo-image";
import { useState } from "react";
import { StyleSheet, useWindowDimensions, View } from "react-native";
import Svg, { Circle, G, Polygon, Text as SvgText } from "react-native-svg";
import type { Picture } from "@/device/photo";
import { radius, size, stroke, useTextStyle, useTheme } from "@/theme";

interface OutlinedPhotoProps {
  photo: Picture;
  result: ShelfScan | null;
}

const MAX_SCREEN_SHARE = 0.4;
const MARK_RADIUS = size.badge / 2 - stroke.medium;

export function OutlinedPhoto({ photo, result }: OutlinedPhotoProps) {
  const { colors, tones } = useTheme();
  const { fontFamily, fontSize } = useTextStyle("label", 1);
  const aspectRatio = photo.width / photo.height;
  const maxWidth = useWindowDimensions().height * MAX_SCREEN_SHARE * aspectRatio;
  const [width, setWidth] = useState(0);
  const height = width / aspectRatio;

  const spines = (result?.spines ?? []).map(({ outline, isbn13 }) => ({
    points: outline.map(({ x, y }) => `${x * width},${y * height}`).join(" "),
    top: outline.reduce((a, b) => (b.y < a.y ? b : a)),
    number: (result?.matches.findIndex(({ book }) => book.isbn13 === isbn13) ?? -1) + 1,
    marked: isbn13 !== null,
  }));
  const marked = spines.filter((spine) => spine.marked);
  const within = (value: number, end: number) =>
    Math.min(Math.max(value, MARK_RADIUS), end - MARK_RADIUS);

  return (
    <View
      testID="shelf-photo"
      role="img"
      aria-label={`Your photo, with ${countOf(marked.length, "spine")} marked`}
      style={[styles.frame, { aspectRatio, maxWidth }]}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
    >
      <Image
        source={{ uri: photo.uri }}
        alt=""
        cachePolicy="none"
        style={StyleSheet.absoluteFill}
      />
      <Svg width={width} height={height} style={StyleSheet.absoluteFill} aria-hidden>
        {spines.map(({ points, marked }, index) => (
          <G key={index} testID={marked ? "spine-matched" : "spine-other"} fill="none">
            {marked && (
              <Polygon points={points} stroke={colors.camera} strokeWidth={stroke.heavy} />
            )}
            <Polygon
              points={points}
              stroke={marked ? colors.accent : colors.text}
              strokeWidth={marked ? stroke.medium : stroke.thin}
              strokeDasharray={marked ? undefined : [stroke.thick]}
            />
          </G>
        ))}
        {marked.map(({ top, number }, index) => (
          <G
            key={index}
            transform={`translate(${within(top.x * width, width)} ${within(top.y * height - MARK_RADIUS, height)})`}
          >
            <Circle r={MARK_RADIUS} fill={tones.accent.fill} stroke={colors.camera} />
            <SvgText
              dy="0.35em"
              textAnchor="middle"
              fill={tones.accent.onFill}
              fontFamily={fontFamily}
              fontSize={fontSize}
            >
              {number}
            </SvgText>
          </G>
        ))}
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { width: "100%", alignSelf: "center", borderRadius: radius.tile, overflow: "hidden" },
});
