import { Text as NativeText, StyleSheet, type TextProps as NativeTextProps } from "react-native";
import { type TextVariant, typography, useTextStyle } from "@/theme";
import { type InkProps, useInk } from "./ink";

export interface TextProps extends InkProps, Omit<NativeTextProps, "numberOfLines"> {
  variant?: TextVariant;
  align?: "left" | "center" | "right";
  /** For amounts: digits of equal width, and the text keeps its width in a row. */
  tabular?: boolean;
  /** Cuts the text with an ellipsis after this many lines. Never for amounts. */
  truncate?: number;
  /** How far the text follows the system's text size; 1 fixes it. */
  maxScale?: number;
  /** Takes the free width of a row. */
  grow?: boolean;
}

export function Text({
  variant = "body",
  tone,
  on,
  align,
  tabular = typography[variant].tabular,
  truncate,
  maxScale,
  grow,
  style,
  ...rest
}: TextProps) {
  const font = useTextStyle(variant, maxScale);
  const color = useInk({ tone, on });
  return (
    <NativeText
      allowFontScaling={false}
      numberOfLines={truncate}
      style={[
        tabular ? styles.figures : styles.words,
        grow && styles.grow,
        font,
        { color, textAlign: align },
        style,
      ]}
      {...rest}
    />
  );
}

const styles = StyleSheet.create({
  words: { flexShrink: 1, minWidth: 0, maxWidth: "100%" },
  figures: { flexShrink: 0, maxWidth: "100%", fontVariant: ["tabular-nums"] },
  grow: { flexGrow: 1, flexShrink: 1, flexBasis: 0 },
});
