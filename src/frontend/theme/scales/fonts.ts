/** One family per weight: Android can't pick a weight from fonts that are loaded at run time. */
export const fontFamily = {
  medium: "Inter_500Medium",
  bold: "Inter_700Bold",
  heavy: "Inter_800ExtraBold",
} as const;
export type FontWeight = keyof typeof fontFamily;

/** Text follows the system's size up to this factor. */
export const MAX_TEXT_SCALE = 2;
