import { type TextVariant, typography } from "./roles/typography";
import { MAX_TEXT_SCALE } from "./scales/fonts";
import { useSystemTextScale } from "./textScale";
import { useLook } from "./useLook";

/**
 * A variant's font at the user's text size. The scaling is done here, not by the platform, so that
 * phones and the browser lay out large text alike; pair it with `allowFontScaling={false}`.
 */
export function useTextStyle(variant: TextVariant, maxScale?: number) {
  const role = typography[variant];
  const { fonts } = useLook();
  const limit = maxScale ?? role.maxScale ?? MAX_TEXT_SCALE;
  const scale = Math.min(Math.max(useSystemTextScale(), 1), limit);
  return {
    fontFamily: fonts[role.weight],
    fontSize: role.fontSize * scale,
    lineHeight: Math.ceil(role.lineHeight * scale),
    letterSpacing: role.letterSpacing,
  };
}
