import { TextInput } from "react-native";

const CHECK_EVERY_MS = 150;

/** A native field ignores `clear()` when a newer keystroke has arrived. */
export const FIELD_CLEARS_AT_ONCE: boolean = false;

/**
 * Gives the scanner's field the focus whenever no other field has it, until the returned function
 * is called. Phones send no event for "nothing is focused now", so this looks at intervals.
 */
export function keepScannerFocus(scannerField: () => TextInput | undefined): () => void {
  function focusIfFree() {
    if (!TextInput.State.currentlyFocusedInput()) scannerField()?.focus();
  }
  focusIfFree();
  const timer = setInterval(focusIfFree, CHECK_EVERY_MS);
  return () => clearInterval(timer);
}
