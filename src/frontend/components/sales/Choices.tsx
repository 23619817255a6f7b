import { Chip, ChipRow, Stack, Text } from "@/components/ui";

interface ChoicesProps<Value> {
  label: string;
  values: readonly Value[];
  nameOf: (value: Value) => string;
  chosen: readonly Value[];
  onPress: (value: Value) => void;
}

/** A named group of chips in a sheet. */
export function Choices<Value extends string | number>({
  label,
  values,
  nameOf,
  chosen,
  onPress,
}: ChoicesProps<Value>) {
  return (
    <Stack gap="sm">
      <Text variant="label" tone="muted">
        {label}
      </Text>
      <ChipRow wrap label={label}>
        {values.map((value) => (
          <Chip
            key={value}
            label={nameOf(value)}
            selected={chosen.includes(value)}
            onPress={() => onPress(value)}
          />
        ))}
      </ChipRow>
    </Stack>
  );
}
