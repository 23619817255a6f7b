import { palette } from "../scales/palette";
import type { Colors } from "./colors";

export interface ToneColors {
  fill: string;
  /** Text and icons on `fill`. */
  onFill: string;
  border: string;
  /** Text and icons on the screen, a card or `tint`. */
  text: string;
  /** An opaque dark wash of the tone, for notices. */
  tint: string;
}

function bright(color: string, tint: string): ToneColors {
  return { fill: color, onFill: palette.black, border: color, text: color, tint };
}

export function tonesFor(colors: Colors) {
  return {
    accent: bright(palette.gold, palette.goldTint),
    cream: bright(colors.text, colors.card),
    buy: bright(palette.green, palette.greenTint),
    borderline: bright(palette.amber, palette.amberTint),
    // Dark where the other two verdicts are bright, so it stands apart without colour vision.
    reject: {
      fill: palette.red,
      onFill: palette.white,
      border: palette.redLight,
      text: palette.redLight,
      tint: palette.redTint,
    },
    /** Queued, no data, refused input. */
    slate: {
      fill: palette.ink600,
      onFill: palette.white,
      border: colors.controlBorder,
      text: colors.muted,
      tint: colors.bar,
    },
    fba: bright(palette.sky, palette.skyTint),
    fbm: bright(palette.violet, palette.violetTint),
  } satisfies Record<string, ToneColors>;
}

export type Tone = keyof ReturnType<typeof tonesFor>;
