/** One family per weight: Android can't pick a weight from fonts that are loaded at run time. */
export const fontFamily = {
  medium: "Inter_500Medium",
  bold: "Inter_700Bold",
  heavy: "Inter_800ExtraBold",
} as const;
export type FontWeight = keyof typeof fontFamily;

/** Text follows the system's size up to this factor. */
export const MAX_TEXT_SCALE = 2;

/**
 * About the most that a line can take in Inter ExtraBold. Measuring would need a second layout, and
 * a new verdict must be right in its first frame.
 */
export function widthInEms(text: string): number {
  const advance = (character: string) => {
    if (/[I .,:]/.test(character)) return 0.3;
    if (/[MW%]/.test(character)) return 1.05;
    return /[ACDGHNOQUVXY]/.test(character) ? 0.78 : 0.68;
  };
  return [...text].reduce((sum, character) => sum + advance(character), 0);
}
