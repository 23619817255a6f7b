import type { ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { size } from "@/theme";
import { Icon } from "./Icon";
import { Key } from "./Key";
import { Inline, Stack } from "./layout";
import { Text } from "./Text";
import type { KeypadEdits } from "./useKeypadField";

const DIGIT_ROWS = [
  ["1", "2", "3"],
  ["4", "5", "6"],
  ["7", "8", "9"],
];
const EXTRA_KEYS = { X: { id: "x", name: "X" }, ".": { id: "point", name: "Decimal point" } };

export interface KeypadProps {
  edits: KeypadEdits;
  /** The key to the left of the zero. */
  extraKey?: keyof typeof EXTRA_KEYS;
  /** Keys 48 high instead of 56. */
  compact?: boolean;
  /** A fourth column, on the thumb's side. */
  children?: ReactNode;
}

/** A paired scanner hides the phone's keyboard, and the phone's number pad has no X. */
export function Keypad({ edits, extraKey, compact, children }: KeypadProps) {
  const style = compact && styles.compact;
  const keyFor = (key: string, { id, name } = { id: key, name: key }) => (
    <Key
      main
      repeats
      key={key}
      testID={`key-${id}`}
      aria-label={name}
      style={style}
      onPress={() => edits.type(key)}
    >
      <Text variant="profit" maxScale={1}>
        {key}
      </Text>
    </Key>
  );
  return (
    <Inline handed align="stretch">
      <Stack gap="sm" style={styles.digits}>
        {DIGIT_ROWS.map((row) => (
          <Inline key={row[0]}>{row.map((digit) => keyFor(digit))}</Inline>
        ))}
        <Inline>
          {extraKey ? keyFor(extraKey, EXTRA_KEYS[extraKey]) : <View style={styles.gap} />}
          {keyFor("0")}
          <Key
            main
            repeats
            testID="key-delete"
            aria-label="Delete"
            accessibilityHint="Hold to clear"
            style={style}
            onPress={edits.erase}
            onLongPress={edits.clear}
          >
            <Icon name="backspace-outline" size="xl" />
          </Key>
        </Inline>
      </Stack>
      {children && (
        <Stack gap="sm" grow>
          {children}
        </Stack>
      )}
    </Inline>
  );
}

const styles = StyleSheet.create({
  digits: { flex: 3 },
  compact: { height: size.target },
  gap: { flex: 1 },
});
