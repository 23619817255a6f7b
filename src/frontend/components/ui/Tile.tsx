import type { ReactNode } from "react";
import { View } from "react-native";
import { radius, size, space, themedStyles, type Tone } from "@/theme";
import { Inline } from "./layout";
import { Text } from "./Text";

interface TileProps {
  label: string;
  value: string;
  hint?: string;
  tone?: Tone;
  testID?: string;
}

/** One figure with its name, sunk into a card. */
export function Tile({ label, value, hint, tone, testID }: TileProps) {
  return (
    <View accessible testID={testID} style={useStyles().tile}>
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

export function TileRow({ children }: { children: ReactNode }) {
  return (
    <Inline wrap align="stretch">
      {children}
    </Inline>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  tile: {
    flexGrow: 1,
    minWidth: size.narrowColumn,
    maxWidth: "100%",
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radius.tile,
    borderWidth,
    borderColor: colors.border,
    backgroundColor: colors.inset,
  },
}));
