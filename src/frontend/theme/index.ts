export type { Tone, ToneColors } from "./roles/tones";
export { type TextVariant, typography } from "./roles/typography";
export { widthInEms } from "./scales/fonts";
export { iconSize, motion, radius, size, type Space, space, stroke } from "./scales/measures";
export { useSystemTextScale } from "./textScale";
export type { Theme } from "./themes";
export { useTextStyle } from "./useTextStyle";
export { themedStyles, useLook } from "./useLook";
