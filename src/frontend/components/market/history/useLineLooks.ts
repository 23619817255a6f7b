import { space, useLook } from "@/theme";
import type { LineLook } from "../LevelLine";

/** Lines that share a panel differ in their dashes, so that colour isn't the only sign. */
export function useLineLooks() {
  const { colors, tones } = useLook();
  return {
    price: { color: colors.text, dashes: [] },
    average: { color: colors.accent, dashes: [space.sm, space.xs] },
    breakEven: { color: tones.reject.text, dashes: [space.xxs, space.xs] },
    rank: { color: colors.muted, dashes: [] },
  } satisfies Record<string, LineLook>;
}
