import type { TextInput, ViewProps } from "react-native";

const keepFocus = (event: MouseEvent) => event.preventDefault();

export const KEEPS_FOCUS = { onMouseDown: keepFocus } as ViewProps;

/** A browser moves the focus as the button goes down, and a phone doesn't move it at all. */
export function holdFieldFocus(): () => void {
  function onMouseDown(event: MouseEvent) {
    if (!(event.target as Element).matches("input, textarea")) keepFocus(event);
  }
  window.addEventListener("mousedown", onMouseDown, true);
  return () => window.removeEventListener("mousedown", onMouseDown, true);
}

export function revealField(field: TextInput): void {
  (field as unknown as HTMLElement).scrollIntoView({ block: "center" });
}
