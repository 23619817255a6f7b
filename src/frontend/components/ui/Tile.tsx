import { Children, createContext, type ReactNode, use } from "react";
import { type DimensionValue, View } from "react-native";
import {
  radius,
  size,
  space,
  themedStyles,
  type Tone,
  useSystemTextScale,
  useTextStyle,
  widthInEms,
} from "@/theme";
import { Inline } from "./layout";
import { Text } from "./Text";

interface TileProps {
  label: string;
  value: string;
  hint?: string;
  tone?: Tone;
  testID?: string;
}

const TileShare = createContext<DimensionValue>("auto");

/** One figure with its name. Its fill stands out on a card and on the screen alike. */
export function Tile({ label, value, hint, tone, testID }: TileProps) {
  const styles = useStyles();
  const figureWidth = widthInEms(value) * useTextStyle("figure").fontSize;
  const wordsWidth = size.narrowColumn * useSystemTextScale();
  // Words wrap inside the tile's share of the line; a figure can't, so it sets the least width.
  const widths = {
    flexBasis: use(TileShare),
    minWidth: Math.min(Math.max(figureWidth, wordsWidth) + 2 * space.md, size.largePanel),
  };
  return (
    <View accessible testID={testID} style={[styles.tile, widths]}>
      <Text variant="caption" tone="muted">
        {label}
      </Text>
      <Text variant="figure" tone={tone}>
        {value}
      </Text>
      {hint !== undefined && (
        <Text variant="caption" tone="muted">
          {hint}
        </Text>
      )}
    </View>
  );
}

/** Tiles of equal width, two or three to a line. One whose figure needs more takes it, and wraps. */
export function TileRow({ children }: { children: ReactNode }) {
  // An even share, less the gaps.
  const share = Children.toArray(children).length % 3 === 0 ? "30%" : "47%";
  return (
    <TileShare value={share}>
      <Inline wrap align="stretch">
        {children}
      </Inline>
    </TileShare>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  tile: {
    flexGrow: 1,
    maxWidth: "100%",
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radius.tile,
    borderWidth,
    borderColor: colors.border,
    backgroundColor: colors.bar,
  },
}));
