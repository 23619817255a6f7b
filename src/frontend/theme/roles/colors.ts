import { palette } from "../scales/palette";

export const darkColors = {
  screen: palette.ink950,
  bar: palette.ink900,
  card: palette.ink800,
  /** Fields and meter tracks, sunk into a card. */
  inset: palette.ink950,
  disabled: palette.ink750,
  border: palette.ink700,
  controlBorder: palette.ink500,
  text: palette.cream,
  muted: palette.ink300,
  accent: palette.gold,
  /** Behind the camera, and behind text that lies over it. */
  camera: palette.black,
  /** Over the camera's picture, around where to aim. */
  cameraMask: palette.dusk,
  scrim: palette.shade,
  clear: palette.clear,
};
export type Colors = Record<keyof typeof darkColors, string>;

export const sunlightColors: Colors = {
  ...darkColors,
  screen: palette.black,
  bar: palette.black,
  card: palette.coal900,
  inset: palette.black,
  disabled: palette.coal800,
  border: palette.coal600,
  controlBorder: palette.coal400,
  text: palette.white,
  muted: palette.coal200,
};
