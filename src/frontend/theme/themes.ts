import { type Colors, darkColors, sunlightColors } from "./roles/colors";
import { type Tone, type ToneColors, tonesFor } from "./roles/tones";
import { fontFamily, type FontWeight } from "./scales/fonts";
import { stroke } from "./scales/measures";

export interface Theme {
  name: "dark" | "sunlight";
  colors: Colors;
  tones: Record<Tone, ToneColors>;
  fonts: Record<FontWeight, string>;
  borderWidth: number;
}

export const darkTheme: Theme = {
  name: "dark",
  colors: darkColors,
  tones: tonesFor(darkColors),
  fonts: fontFamily,
  borderWidth: stroke.thin,
};

export const sunlightTheme: Theme = {
  name: "sunlight",
  colors: sunlightColors,
  tones: tonesFor(sunlightColors),
  fonts: { medium: fontFamily.bold, bold: fontFamily.heavy, heavy: fontFamily.heavy },
  borderWidth: stroke.medium,
};
