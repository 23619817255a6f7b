import { StyleSheet } from "react-native";
import { useDisplay } from "@/stores/display";
import { darkTheme, sunlightTheme, type Theme } from "./themes";

export function useLook(): Theme {
  return useDisplay((display) => display.sunlight) ? sunlightTheme : darkTheme;
}

/** Makes one style sheet per theme, and returns the hook that picks the one in use. */
export function themedStyles<Styles extends StyleSheet.NamedStyles<Styles>>(
  describe: (theme: Theme) => Styles,
): () => Styles {
  const sheets = {
    dark: StyleSheet.create<Styles>(describe(darkTheme)),
    sunlight: StyleSheet.create<Styles>(describe(sunlightTheme)),
  };
  return function useStyles() {
    return sheets[useLook().name];
  };
}
