import { eraseAtCaret, typeAtCaret, type Caret, type CaretText } from "@scanner/core";
import { useLayoutEffect, useRef, useState } from "react";
import type { TextInputProps } from "react-native";

export interface KeypadEdits {
  type(key: string): void;
  erase(): void;
  clear(): void;
}

/** Lets our keypad edit a text field at its caret, as the phone's keyboard would. */
export function useKeypadField(value: string, onChange: (text: string) => void) {
  const caret = useRef<Caret | null>(null);
  const latest = useRef({ value, onChange });
  useLayoutEffect(() => {
    latest.current = { value, onChange };
  });
  /** Set only after a key of ours: a field whose caret is always set fights a scanner's keys. */
  const [placed, setPlaced] = useState<CaretText | null>(null);

  const [edits] = useState((): KeypadEdits => {
    function edit(change: (field: CaretText) => CaretText) {
      const { value: text, onChange } = latest.current;
      const end = { start: text.length, end: text.length };
      const next = change({ text, caret: caret.current ?? end });
      caret.current = next.caret;
      latest.current = { value: next.text, onChange };
      setPlaced(next);
      onChange(next.text);
    }
    return {
      type: (key) => edit((field) => typeAtCaret(field, key)),
      erase: () => edit(eraseAtCaret),
      clear: () => edit(() => ({ text: "", caret: { start: 0, end: 0 } })),
    };
  });

  const fieldProps = {
    value,
    selection: placed?.text === value ? placed.caret : undefined,
    showSoftInputOnFocus: false,
    inputMode: "none",
    autoComplete: "off",
    autoCorrect: false,
    onChangeText(text) {
      caret.current = null;
      onChange(text);
    },
    onSelectionChange({ nativeEvent }) {
      caret.current = nativeEvent.selection;
      setPlaced(null);
    },
  } satisfies TextInputProps;

  /** Phones don't always report the selection that `selectTextOnFocus` makes. */
  const selectAll = () => void (caret.current = { start: 0, end: value.length });

  return { edits, fieldProps, selectAll };
}
