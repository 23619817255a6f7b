import { useWindowDimensions } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { size, useSystemTextScale } from "@/theme";
import { scanSize } from "@/theme/scan";

/** How much room Scan has, once the notch and the home bar have taken theirs. */
export function useScanRoom(): { compact: boolean; tiny: boolean } {
  const { top, bottom } = useSafeAreaInsets();
  const { width, height } = useWindowDimensions();
  const room = (height - top - bottom) / useSystemTextScale();
  return {
    compact: room < size.compactHeight || width < scanSize.roomyWidth,
    tiny: room < scanSize.tinyHeight,
  };
}
