import Ionicons from "@expo/vector-icons/Ionicons";
import { iconSize } from "@/theme";
import { type InkProps, useInk } from "./ink";

export type IconName = keyof typeof Ionicons.glyphMap;

interface IconProps extends InkProps {
  name: IconName;
  size?: keyof typeof iconSize;
}

/** Always decorative: the text or label beside it carries the meaning. */
export function Icon({ name, size = "lg", tone, on }: IconProps) {
  const color = useInk({ tone, on });
  return <Ionicons name={name} size={iconSize[size]} color={color} aria-hidden />;
}
