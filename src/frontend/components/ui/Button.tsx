import { use } from "react";
import { ActivityIndicator, View } from "react-native";
import { radius, size, space, type Theme, themedStyles, useLook } from "@/theme";
import { InButtonRow } from "./ButtonRow";
import { Icon, type IconName } from "./Icon";
import { type InkProps, useInk } from "./ink";
import { Text } from "./Text";
import { Touchable, type TouchableProps } from "./Touchable";

type Variant = "primary" | "secondary" | "danger" | "cream";

export interface ButtonProps extends Omit<TouchableProps, "children"> {
  label: string;
  variant?: Variant;
  icon?: IconName;
  /** Shows only the icon; the label is still read aloud. */
  iconOnly?: boolean;
  /** A second, smaller line. */
  hint?: string;
  busy?: boolean;
  /** For toggles and segments: whether this one is on. */
  selected?: boolean;
  /** 48 high instead of 56, for use inside rows and notices. */
  compact?: boolean;
}

const INKS: Record<Variant | "disabled", InkProps> = {
  primary: { on: "accent" },
  secondary: {},
  danger: { tone: "reject" },
  cream: { on: "cream" },
  disabled: { tone: "muted" },
};

export function Button({
  label,
  selected,
  variant = selected === false ? "secondary" : "primary",
  icon,
  iconOnly,
  hint,
  busy,
  compact,
  disabled,
  style,
  ...rest
}: ButtonProps) {
  const styles = useStyles();
  const sharesRow = use(InButtonRow);
  const look = disabled ? "disabled" : variant;
  const ink = INKS[look];
  const spinnerColor = useInk(ink);
  return (
    <Touchable
      main={variant === "primary"}
      aria-label={iconOnly ? label : undefined}
      aria-busy={busy}
      aria-pressed={selected}
      accessibilityState={{ selected }}
      disabled={disabled || busy}
      style={[
        styles.button,
        surface(useLook(), look),
        compact && styles.compact,
        iconOnly ? styles.square : sharesRow && styles.sharing,
        iconOnly && compact && styles.compactSquare,
        style,
      ]}
      {...rest}
    >
      {busy ? (
        <ActivityIndicator color={spinnerColor} aria-hidden />
      ) : (
        icon && <Icon name={icon} size={iconOnly ? "lg" : "md"} {...ink} />
      )}
      {!iconOnly && (
        <View style={styles.words}>
          <Text variant="strong" align="center" maxScale={LABEL_MAX_SCALE} {...ink}>
            {label}
          </Text>
          {hint !== undefined && (
            <Text variant="caption" align="center" maxScale={LABEL_MAX_SCALE} {...ink}>
              {hint}
            </Text>
          )}
        </View>
      )}
    </Touchable>
  );
}

/** Docked buttons any larger would leave a small phone no room for what they act on. */
const LABEL_MAX_SCALE = 1.5;

function surface({ colors, tones }: Theme, look: keyof typeof INKS) {
  const [backgroundColor, borderColor] = {
    primary: [tones.accent.fill, tones.accent.border],
    secondary: [colors.card, colors.controlBorder],
    danger: [tones.reject.tint, tones.reject.border],
    cream: [tones.cream.fill, tones.cream.border],
    disabled: [colors.disabled, colors.border],
  }[look];
  return { backgroundColor, borderColor };
}

const useStyles = themedStyles(({ borderWidth }) => ({
  button: {
    minHeight: size.control,
    maxWidth: "100%",
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderRadius: radius.control,
    borderWidth,
  },
  compact: { minHeight: size.target, borderRadius: radius.tile },
  sharing: { flexGrow: 3 },
  square: { width: size.control, paddingHorizontal: 0 },
  compactSquare: { width: size.target },
  words: { flexShrink: 1 },
}));
