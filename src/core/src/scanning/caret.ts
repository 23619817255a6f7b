/** The selected range of a text field. It is a plain caret when both ends are the same. */
export interface Caret {
  start: number;
  end: number;
}

export interface CaretText {
  text: string;
  caret: Caret;
}

export function typeAtCaret({ text, caret }: CaretText, keys: string): CaretText {
  const head = text.slice(0, caret.start) + keys;
  return { text: head + text.slice(caret.end), caret: { start: head.length, end: head.length } };
}

/** Removes the selection, or else the character before the caret. */
export function eraseAtCaret({ text, caret }: CaretText): CaretText {
  const end = Math.min(caret.end, text.length);
  const start = caret.start < end ? caret.start : Math.max(0, end - 1);
  return typeAtCaret({ text, caret: { start, end } }, "");
}
