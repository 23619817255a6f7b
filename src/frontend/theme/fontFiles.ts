// Each weight by its own path: the package's index would put all eighteen files in the bundle.
import { Inter_500Medium } from "@expo-google-fonts/inter/500Medium";
import { Inter_700Bold } from "@expo-google-fonts/inter/700Bold";
import { Inter_800ExtraBold } from "@expo-google-fonts/inter/800ExtraBold";
import Ionicons from "@expo/vector-icons/Ionicons";
import { fontFamily } from "./scales/fonts";

export const fontFiles = {
  [fontFamily.medium]: Inter_500Medium,
  [fontFamily.bold]: Inter_700Bold,
  [fontFamily.heavy]: Inter_800ExtraBold,
  ...Ionicons.font,
};
