import { TextField, type TextFieldProps } from "./TextField";

const UNITS = {
  dollars: { prefix: "$", inputMode: "decimal" },
  percent: { suffix: "%", inputMode: "decimal" },
  whole: { inputMode: "numeric" },
} satisfies Record<string, Partial<TextFieldProps>>;

interface NumberFieldProps extends TextFieldProps {
  unit: keyof typeof UNITS;
}

/** Holds the text as typed; the form that owns it reads the number. */
export function NumberField({ unit, ...field }: NumberFieldProps) {
  return (
    <TextField
      selectTextOnFocus
      autoCorrect={false}
      returnKeyType="done"
      {...UNITS[unit]}
      {...field}
    />
  );
}
