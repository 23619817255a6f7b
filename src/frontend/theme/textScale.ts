import { useWindowDimensions } from "react-native";

/** The text size chosen in the system's settings; 1 is the default. */
export function useSystemTextScale(): number {
  return useWindowDimensions().fontScale;
}
