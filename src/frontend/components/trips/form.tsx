import { zodResolver } from "@hookform/resolvers/zod";
import { CONDITIONS, parseTypedNumber, type Cents } from "@scanner/core";
import type { ComponentProps } from "react";
import { useController, useForm, type Control } from "react-hook-form";
import { z } from "zod";
import { moneyText } from "@/components/triggers/triggersForm";
import { Chip, ChipRow, NumberField, Stack, Text, TextField } from "@/components/ui";

/** A form's fields as typed. */
export type Typed = Record<string, string>;
export type TypedControl = Control<Typed, unknown, unknown>;

export const amountText = (amount: Cents | null): string =>
  amount === null ? "" : moneyText(amount);

/** Null for an empty field. Text that isn't a number stays text, for the schema to refuse. */
export const typedNumber = (text = ""): number | string | null =>
  text.trim() === "" ? null : (parseTypedNumber(text) ?? text);

/** `toWire` only turns text into values. Every rule is that of the schema which the server checks. */
export function useTypedForm<Value>(
  schema: z.ZodType<Value>,
  defaultValues: Typed,
  toWire: (typed: Typed) => unknown,
) {
  const form = useForm<Typed, unknown, Value>({
    defaultValues,
    resolver: zodResolver(z.custom<Typed>().transform(toWire).pipe(schema)),
  });
  return { ...form, control: form.control as TypedControl };
}

interface FieldProps extends Omit<ComponentProps<typeof TextField>, "testID"> {
  control: TypedControl;
  name: string;
  /** Makes it a number field. */
  unit?: ComponentProps<typeof NumberField>["unit"];
}

export function Field({ control, name, unit, ...rest }: FieldProps) {
  const {
    field: { ref, value, onChange, onBlur },
    fieldState: { error },
  } = useController({ control, name });
  const props = { ref, value, onBlur, onChangeText: onChange, error: error?.message, ...rest };
  return unit ? (
    <NumberField testID={`field-${name}`} unit={unit} {...props} />
  ) : (
    <TextField testID={`field-${name}`} {...props} />
  );
}

export function ConditionField({ control }: { control: TypedControl }) {
  const { field } = useController({ control, name: "condition" });
  return (
    <Stack gap="xs">
      <Text variant="label">Condition</Text>
      <ChipRow wrap label="Condition">
        {CONDITIONS.map((condition) => (
          <Chip
            key={condition}
            label={condition}
            selected={condition === field.value}
            onPress={() => field.onChange(condition)}
          />
        ))}
      </ChipRow>
    </Stack>
  );
}
