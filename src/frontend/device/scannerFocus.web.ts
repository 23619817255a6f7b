import type { ScannerTarget } from "./scannerFocus";

export const FIELD_CLEARS_AT_ONCE: boolean = true;

const isTyping = () => document.activeElement?.matches("input, textarea") ?? false;

/**
 * Sends a scan's first key, and so the rest and its Enter, to the scanner's field instead of the
 * button that has the focus. Tab, Enter and Space on their own still work a keyboard user's buttons.
 */
export function keepScannerFocus(scannerTarget: () => ScannerTarget | undefined): () => void {
  function focusIfFree() {
    if (!isTyping()) scannerTarget()?.input.focus();
  }
  function onKeyDown({ key, ctrlKey, metaKey }: KeyboardEvent) {
    if (/^\S$/.test(key) && !ctrlKey && !metaKey) focusIfFree();
  }
  function onClick({ detail }: MouseEvent) {
    const byPointer = detail > 0;
    if (byPointer && document.getSelection()?.isCollapsed) setTimeout(focusIfFree);
  }

  if (document.activeElement === document.body) focusIfFree();
  window.addEventListener("keydown", onKeyDown, true);
  window.addEventListener("click", onClick, true);
  return () => {
    window.removeEventListener("keydown", onKeyDown, true);
    window.removeEventListener("click", onClick, true);
  };
}
