import type { Writable } from "node:stream";

/** These reorder or break a line, or act as an escape, so a scout's text could pass for other text. */
const MISLEADING = /[\p{Bidi_Control}\p{Zl}\p{Zp}\u0080-\u009f]/gu;

const spellOut = (character: string) =>
  `\\u${character.charCodeAt(0).toString(16).padStart(4, "0")}`;

/** Makes `stream` show such characters as `\u202e`, which also leaves the log valid JSON. */
export function guardTerminal(stream: Writable): void {
  const { write } = stream;
  stream.write = (chunk: unknown, ...rest: unknown[]) =>
    Reflect.apply(write, stream, [
      typeof chunk === "string" ? chunk.replace(MISLEADING, spellOut) : chunk,
      ...rest,
    ]);
}
