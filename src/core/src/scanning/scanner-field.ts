export interface ScannerField {
  /** Tell it the field's whole text after each keystroke. */
  changed(text: string): void;
  /** The part of the field's text that no earlier call returned. */
  take(text: string): string;
}

/**
 * Follows a native text field that a scanner types into. The field ignores `clear()` once a newer
 * keystroke has arrived, so the scan before may still stand at the front of the next one.
 */
export function createScannerField(): ScannerField {
  let taken = "";
  return {
    changed(text) {
      const wasCleared = text.length <= taken.length || !text.startsWith(taken);
      if (wasCleared) taken = "";
    },
    take(text) {
      const fresh = text.startsWith(taken) ? text.slice(taken.length) : text;
      taken = text;
      return fresh;
    },
  };
}
