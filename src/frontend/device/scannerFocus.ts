import { TextInput } from "react-native";

const CHECK_EVERY_MS = 200;

/** A native field ignores `clear()` when a newer keystroke has arrived. */
export const FIELD_CLEARS_AT_ONCE: boolean = false;

export interface ScannerTarget {
  input: TextInput;
  /** By the field's own focus and blur events. */
  hasFocus: () => boolean;
}

/**
 * Gives the scanner's field the focus whenever no other field has it, until the returned function
 * is called. Phones send no event for "nothing is focused now", so this looks at intervals.
 */
export function keepScannerFocus(scannerTarget: () => ScannerTarget | undefined): () => void {
  const timer = setInterval(() => {
    const target = scannerTarget();
    if (!target || target.hasFocus()) return;
    // React Native counts a field as focused once asked, even when its window wasn't up yet.
    if (target.input.isFocused()) target.input.blur();
    if (!TextInput.State.currentlyFocusedInput()) target.input.focus();
  }, CHECK_EVERY_MS);
  return () => clearInterval(timer);
}
