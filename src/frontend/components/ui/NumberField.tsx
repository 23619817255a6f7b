import { use, useEffect, useEffectEvent, useImperativeHandle, useRef, useState } from "react";
import type { TextInput, TextInputSubmitEditingEvent } from "react-native";
import { OpenNumberPad } from "./NumberPad";
import { TextField, type TextFieldProps } from "./TextField";
import { useKeypadField } from "./useKeypadField";

const UNITS = {
  dollars: { prefix: "$" },
  percent: { suffix: "%" },
  decimal: {},
  whole: {},
} satisfies Record<string, Partial<TextFieldProps>>;

interface NumberFieldProps extends TextFieldProps {
  unit: keyof typeof UNITS;
}

/** Holds the text as typed; the form that owns it reads the number. Our keypad types into it. */
export function NumberField({
  unit,
  ref,
  value = "",
  onChangeText = () => {},
  onFocus,
  onBlur,
  ...rest
}: NumberFieldProps) {
  const field = useRef<TextInput>(null);
  useImperativeHandle(ref, () => field.current as TextInput, []);
  const { edits, fieldProps, selectAll } = useKeypadField(value, onChangeText);
  const openPad = use(OpenNumberPad);
  const [focused, setFocused] = useState(false);

  const finish = useEffectEvent(() => {
    rest.onSubmitEditing?.({ nativeEvent: { text: value } } as TextInputSubmitEditingEvent);
    field.current?.blur();
  });
  useEffect(() => {
    const extraKey = unit === "whole" ? undefined : ".";
    if (focused) return openPad({ field, edits, extraKey, finish: () => finish() });
  }, [focused, openPad, edits, unit]);

  return (
    <TextField
      ref={field}
      selectTextOnFocus
      onFocus={(event) => {
        selectAll();
        setFocused(true);
        onFocus?.(event);
      }}
      onBlur={(event) => {
        setFocused(false);
        onBlur?.(event);
      }}
      {...UNITS[unit]}
      {...fieldProps}
      {...rest}
    />
  );
}
