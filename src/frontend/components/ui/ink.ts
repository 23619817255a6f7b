import { type Tone, useLook } from "@/theme";

export interface InkProps {
  /** The colour to use on a dark surface. */
  tone?: Tone | "muted";
  /** The tone whose fill lies behind. */
  on?: Tone;
}

export function useInk({ tone, on }: InkProps): string {
  const { colors, tones } = useLook();
  if (on) return tones[on].onFill;
  if (tone === "muted") return colors.muted;
  return tone ? tones[tone].text : colors.text;
}
