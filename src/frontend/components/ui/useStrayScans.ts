import { findStrayScan } from "@scanner/core";
import { useLayoutEffect, useRef } from "react";
import type { TextInputProps } from "react-native";
import { takeHardwareText } from "@/services/scanning";

/** More keystrokes than a scanner sends for a book. */
const KEPT_TEXTS = 60;

/**
 * A scanner types into whichever field has the focus. These handlers put the field back as it was
 * and scan the book, when the Enter or Tab arrives that ends the burst.
 */
export function useStrayScans(field: TextInputProps, onBeforeScan?: () => void): TextInputProps {
  const { value = "", onChangeText, onSubmitEditing, onBlur } = field;
  const texts = useRef([value]);
  function remember(text: string) {
    if (text !== texts.current.at(-1)) texts.current = [...texts.current.slice(-KEPT_TEXTS), text];
  }
  // Our keypad and the form change the field too.
  useLayoutEffect(() => remember(value), [value]);

  function liftScan(): boolean {
    const stray = findStrayScan(texts.current);
    if (!stray) return false;
    texts.current = [stray.before];
    onChangeText?.(stray.before);
    onBeforeScan?.();
    takeHardwareText(stray.scanned);
    return true;
  }

  return {
    onChangeText(text) {
      remember(text);
      if (!(/[\t\n]$/.test(text) && liftScan())) onChangeText?.(text);
    },
    onSubmitEditing: (event) => liftScan() || onSubmitEditing?.(event),
    onBlur(event) {
      liftScan();
      onBlur?.(event);
    },
  };
}
