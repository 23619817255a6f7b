import type { FontWeight } from "../scales/fonts";

export interface TextRole {
  fontSize: number;
  lineHeight: number;
  weight: FontWeight;
  letterSpacing?: number;
  tabular?: boolean;
  /** Display sizes are large already, so they follow the system's text size only this far. */
  maxScale?: number;
}

const roles = {
  /** The verdict word when it fills the screen. */
  giant: { fontSize: 72, lineHeight: 84, weight: "heavy", letterSpacing: -1, maxScale: 1 },
  verdict: { fontSize: 44, lineHeight: 52, weight: "heavy", letterSpacing: -0.5, maxScale: 1 },
  profit: { fontSize: 32, lineHeight: 38, weight: "heavy", tabular: true, maxScale: 1.25 },
  figure: { fontSize: 20, lineHeight: 26, weight: "heavy", tabular: true, maxScale: 1.6 },
  title: { fontSize: 22, lineHeight: 28, weight: "heavy", letterSpacing: -0.3, maxScale: 1.6 },
  item: { fontSize: 20, lineHeight: 26, weight: "bold", maxScale: 1.7 },
  heading: { fontSize: 18, lineHeight: 24, weight: "bold", maxScale: 1.8 },
  strong: { fontSize: 16, lineHeight: 22, weight: "bold" },
  body: { fontSize: 16, lineHeight: 22, weight: "medium" },
  label: { fontSize: 14, lineHeight: 20, weight: "bold" },
  caption: { fontSize: 14, lineHeight: 20, weight: "medium" },
} satisfies Record<string, TextRole>;

export type TextVariant = keyof typeof roles;
export const typography: Record<TextVariant, TextRole> = roles;
