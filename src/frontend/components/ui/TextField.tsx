import { type Ref, useId, useState } from "react";
import { type StyleProp, TextInput, type TextInputProps, type ViewStyle } from "react-native";
import {
  radius,
  size,
  space,
  stroke,
  type TextVariant,
  themedStyles,
  useTextStyle,
  useLook,
} from "@/theme";
import { Icon } from "./Icon";
import { Inline, Stack } from "./layout";
import { Text } from "./Text";
import { useIsKeyboardHidden } from "./useIsKeyboardHidden";
import { useStrayScans } from "./useStrayScans";

export interface TextFieldProps extends Omit<TextInputProps, "style"> {
  label: string;
  help?: string;
  /** Shown under the field, in place of the help. */
  error?: string;
  prefix?: string;
  suffix?: string;
  /** The type of the text that is entered. */
  variant?: TextVariant;
  /** An ISBN belongs here, so what a scanner types stays in the field. */
  takesIsbns?: boolean;
  /** Called between putting the text back and scanning the book, for a value that the verdict needs. */
  onBeforeScan?: () => void;
  style?: StyleProp<ViewStyle>;
  ref?: Ref<TextInput>;
}

const KEYBOARD_HELP =
  "No keyboard? A paired scanner hides it. Use the scanner's keyboard button, or switch it off.";

export function TextField({
  label,
  help,
  error,
  prefix,
  suffix,
  variant = "body",
  takesIsbns,
  onBeforeScan,
  style,
  ...given
}: TextFieldProps) {
  const strayScans = useStrayScans(given, onBeforeScan);
  const { onFocus, onBlur, ...input } = takesIsbns ? given : { ...given, ...strayScans };
  const styles = useStyles();
  const { colors } = useLook();
  const font = useTextStyle(variant);
  const noteId = useId();
  const [focused, setFocused] = useState(false);
  const isKeyboardHidden = useIsKeyboardHidden(focused && input.showSoftInputOnFocus !== false);
  const note = error ?? (isKeyboardHidden ? KEYBOARD_HELP : help);
  return (
    <Stack gap="xs" style={style}>
      <Text variant="label">{label}</Text>
      <Inline gap="xs" style={[styles.box, focused && styles.focused, !!error && styles.invalid]}>
        {prefix !== undefined && <Unit>{prefix}</Unit>}
        <TextInput
          aria-label={label}
          aria-invalid={error !== undefined}
          aria-describedby={note === undefined ? undefined : noteId}
          accessibilityHint={note}
          allowFontScaling={false}
          keyboardAppearance="dark"
          placeholderTextColor={colors.muted}
          cursorColor={colors.accent}
          style={[styles.input, font, input.multiline && styles.area]}
          onFocus={(event) => {
            setFocused(true);
            onFocus?.(event);
          }}
          onBlur={(event) => {
            setFocused(false);
            onBlur?.(event);
          }}
          {...input}
        />
        {suffix !== undefined && <Unit>{suffix}</Unit>}
      </Inline>
      {note !== undefined && (
        <Inline id={noteId} gap="xs" align="flex-start" role={error ? "alert" : undefined}>
          {error !== undefined && <Icon name="alert-circle" size="md" tone="reject" />}
          <Text variant="caption" tone={error ? "reject" : "muted"}>
            {note}
          </Text>
        </Inline>
      )}
    </Stack>
  );
}

function Unit({ children }: { children: string }) {
  return (
    <Text tone="muted" tabular aria-hidden>
      {children}
    </Text>
  );
}

const useStyles = themedStyles(({ colors, tones }) => ({
  box: {
    paddingHorizontal: space.md,
    borderRadius: radius.control,
    borderWidth: stroke.medium,
    borderColor: colors.controlBorder,
    backgroundColor: colors.inset,
  },
  focused: { borderColor: colors.accent },
  invalid: { borderColor: tones.reject.border },
  input: {
    flex: 1,
    minWidth: size.target,
    minHeight: size.control - 2 * stroke.medium,
    paddingHorizontal: 0,
    color: colors.text,
    // The box's border shows the focus.
    outlineStyle: "solid",
    outlineWidth: 0,
  },
  area: { height: size.mediumPanel, paddingVertical: space.md, textAlignVertical: "top" },
}));
