import { useWindowDimensions, View } from "react-native";
import { StreetMap, type MapProps } from "@/device/map";
import { radius, size, themedStyles } from "@/theme";
import { DrawnMap } from "./DrawnMap";

const MAX_PINS = 300;
const BestMap = StreetMap ?? DrawnMap;

export function SaleMap({ sales, ...map }: MapProps) {
  const styles = useStyles();
  const isLow = useWindowDimensions().height < size.compactHeight;
  return (
    <View style={[styles.frame, { height: isLow ? size.panel : size.largePanel }]}>
      <BestMap sales={sales.slice(0, MAX_PINS)} {...map} />
    </View>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  frame: {
    overflow: "hidden",
    borderRadius: radius.card,
    borderWidth,
    borderColor: colors.border,
    backgroundColor: colors.card,
  },
}));
