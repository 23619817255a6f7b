import { useState } from "react";
import { StyleSheet, View } from "react-native";
import { typography, useTextStyle, widthInEms } from "@/theme";
import { Text, type TextProps } from "./Text";

interface FitTextProps extends Omit<TextProps, "children" | "truncate" | "grow"> {
  children: string;
}

/** One line of capitals or figures that shrinks to the free width of its row or column. */
export function FitText({ children, variant = "verdict", style, ...rest }: FitTextProps) {
  const [width, setWidth] = useState(Infinity);
  const font = useTextStyle(variant, rest.maxScale);
  const fitting = Math.floor(width / widthInEms(children));
  const fontSize = Math.max(Math.min(font.fontSize, fitting), typography.caption.fontSize);
  return (
    <View
      style={[styles.line, { height: font.lineHeight }]}
      // A screen that is out of view reports a width of 0.
      onLayout={({ nativeEvent }) => setWidth((last) => nativeEvent.layout.width || last)}
    >
      <Text variant={variant} truncate={1} style={[styles.text, { fontSize }, style]} {...rest}>
        {children}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexGrow: 1, flexShrink: 1, minWidth: 0 },
  // Out of the flow, so that the line's width never depends on the size chosen for it.
  text: { position: "absolute", left: 0, right: 0 },
});
