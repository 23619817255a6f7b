import { Icon, Inline, Stack, Text, Touchable } from "@/components/ui";
import { radius, size, themedStyles } from "@/theme";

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
  const styles = useStyles();
  const keyFor = (key: string) =>
    key === DELETE ? (
      <Touchable
        main
        key={key}
        testID="key-delete"
        aria-label="Delete"
        accessibilityHint="Hold to clear"
        style={styles.key}
        onPress={onDelete}
        onLongPress={onClear}
      >
        <Icon name="backspace-outline" size="xl" />
      </Touchable>
    ) : (
      <Touchable
        main
        key={key}
        testID={`key-${key.toLowerCase()}`}
        style={styles.key}
        onPress={() => onKey(key)}
      >
        <Text variant="profit" maxScale={1}>
          {key}
        </Text>
      </Touchable>
    );
  return (
    <Stack gap="sm">
      {ROWS.map((row) => (
        <Inline key={row[0]}>{row.map(keyFor)}</Inline>
      ))}
    </Stack>
  );
}

const useStyles = themedStyles(({ colors, borderWidth }) => ({
  key: {
    flex: 1,
    height: size.control,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: radius.control,
    borderWidth,
    borderColor: colors.controlBorder,
    backgroundColor: colors.card,
  },
}));
