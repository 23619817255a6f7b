import { TextDecoder } from "node:util";
import { FileError } from "./faults";

const ADVICE =
  "Name its encoding: --encoding windows-1252 for Excel's plain CSV, or --encoding utf-16 for its Unicode Text. Unpack a compressed file first.";

function decoderFor(encoding: string, fatal: boolean): TextDecoder {
  try {
    return new TextDecoder(encoding, { fatal });
  } catch {
    throw new FileError("--encoding takes a name such as windows-1252, utf-16 or macintosh.");
  }
}

function occurrences(text: string, character: string): number {
  let count = 0;
  for (let at = text.indexOf(character); at >= 0; at = text.indexOf(character, at + 1)) count++;
  return count;
}

/** The text of `source`, a piece at a time. Bytes that `encoding` lacks are refused by their line. */
export async function* decodeText(
  source: AsyncIterable<Uint8Array>,
  encoding = "UTF-8",
): AsyncGenerator<string> {
  // The strict decoder doesn't say where it failed. The lenient one marks the place.
  const strict = decoderFor(encoding, true);
  const lenient = decoderFor(encoding, false);
  const lineEnds = { "\n": 0, "\r": 0 };
  function pass(text: string): string {
    for (const end of ["\n", "\r"] as const) lineEnds[end] += occurrences(text, end);
    return text;
  }

  function decode(bytes?: Uint8Array): string {
    const options = { stream: bytes !== undefined };
    const marked = lenient.decode(bytes, options);
    try {
      return pass(strict.decode(bytes, options));
    } catch {
      pass(marked.slice(0, marked.indexOf("\ufffd")));
      const line = Math.max(...Object.values(lineEnds)) + 1;
      throw new FileError(`Line ${line} isn't ${encoding} text. ${ADVICE}`);
    }
  }

  for await (const bytes of source) yield decode(bytes);
  yield decode();
}
