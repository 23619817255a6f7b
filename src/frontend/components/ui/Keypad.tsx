import { Icon } from "./Icon";
import { Key } from "./Key";
import { Inline, Stack } from "./layout";
import { Text } from "./Text";

const DELETE = "delete";
const ROWS = [
  ["1", "2", "3"],
  ["4", "5", "6"],
  ["7", "8", "9"],
  ["X", "0", DELETE],
];

interface KeypadProps {
  onKey: (key: string) => void;
  onDelete: () => void;
  onClear: () => void;
}

/** A paired scanner hides the phone's keyboard, and the phone's number pad has no X. */
export function Keypad({ onKey, onDelete, onClear }: KeypadProps) {
  const keyFor = (key: string) =>
    key === DELETE ? (
      <Key
        main
        key={key}
        testID="key-delete"
        aria-label="Delete"
        accessibilityHint="Hold to clear"
        onPress={onDelete}
        onLongPress={onClear}
      >
        <Icon name="backspace-outline" size="xl" />
      </Key>
    ) : (
      <Key main key={key} testID={`key-${key.toLowerCase()}`} onPress={() => onKey(key)}>
        <Text variant="profit" maxScale={1}>
          {key}
        </Text>
      </Key>
    );
  return (
    <Stack gap="sm">
      {ROWS.map((row) => (
        <Inline key={row[0]}>{row.map(keyFor)}</Inline>
      ))}
    </Stack>
  );
}
