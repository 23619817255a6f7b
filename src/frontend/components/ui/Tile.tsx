import { Children, createContext, type ReactNode, use } from "react";
import { type DimensionValue, View } from "react-native";
import { radius, space, themedStyles, type Tone } from "@/theme";
import { Inline } from "./layout";
import { Text } from "./Text";

interface TileProps {
  label: string;
  value: string;
  hint?: string;
  tone?: Tone;
  testID?: string;
}

const TileShare = createContext<DimensionValue>(0);

/** One figure with its name, sunk into a card. */
export function Tile({ label, value, hint, tone, testID }: TileProps) {
  return (
    <View accessible testID={testID} style={[useStyles().tile, { minWidth: use(TileShare) }]}>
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
    backgroundColor: colors.inset,
  },
}));
