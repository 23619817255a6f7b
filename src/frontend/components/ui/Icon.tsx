import Ionicons from "@expo/vector-icons/Ionicons";
import { iconSize } from "@/theme";
import { type InkProps, useInk } from "./ink";

export type IconName = keyof typeof Ionicons.glyphMap;

interface IconProps extends InkProps {
  name: IconName;
  size?: keyof typeof iconSize;
  /** Draws the filled form of an outline icon, as headings do: thin gold lines fade in glare. */
  solid?: boolean;
}

/** Always decorative: the text or label beside it carries the meaning. */
export function Icon({ name, size = "lg", solid, tone, on }: IconProps) {
  const color = useInk({ tone, on });
  const glyph = solid ? (name.replace(/-outline$/, "") as IconName) : name;
  return <Ionicons name={glyph} size={iconSize[size]} color={color} aria-hidden />;
}
