import { Icon, Inline, Text, type IconName } from "@/components/ui";
import { radius, space, themedStyles, type Tone } from "@/theme";
import { scanSize } from "@/theme/scan";

interface PillProps {
  label: string;
  icon?: IconName;
  tone?: Tone;
  testID?: string;
}

/** A line of text on solid black, readable over whatever the camera sees. */
export function Pill({ label, icon, tone, testID }: PillProps) {
  return (
    <Inline gap="xs" testID={testID} style={useStyles().pill}>
      {icon && <Icon name={icon} size="sm" tone={tone} />}
      <Text variant="label" truncate={1} maxScale={1} tone={tone}>
        {label}
      </Text>
    </Inline>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  pill: {
    minHeight: scanSize.pill,
    maxWidth: "100%",
    flexShrink: 1,
    paddingHorizontal: space.md,
    borderRadius: radius.pill,
    borderWidth,
    borderColor: colors.controlBorder,
    backgroundColor: colors.camera,
  },
}));
