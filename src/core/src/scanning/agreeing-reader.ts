import { isIsbn13 } from "../isbn/isbn";
import { OUT_OF_VIEW_MS } from "./sightings";

/** One way to prepare a camera's frame for the decoder. */
export interface Treatment {
  /** The frame is scaled until its longer side has this many pixels. */
  side: number;
  /** An unsharp mask, for a picture that is out of focus. */
  sharpen?: { radius: number; amount: number };
}

export const TREATMENTS: readonly Treatment[] = [
  { side: 1280 },
  { side: 640, sharpen: { radius: 3, amount: 2 } },
  { side: 640 },
  { side: 1280, sharpen: { radius: 6, amount: 1.5 } },
  { side: 960 },
  { side: 640, sharpen: { radius: 4, amount: 3 } },
  { side: 560, sharpen: { radius: 3, amount: 2 } },
  { side: 960, sharpen: { radius: 4, amount: 1 } },
  { side: 800, sharpen: { radius: 4, amount: 2 } },
];

export type Decode = (treatment: Treatment) => Promise<string[]>;

/**
 * Gives the codes in each frame. A frame gets one treatment, in turn, and a code that has just come
 * into view counts only if a second treatment of that frame reads the same.
 */
export function createAgreeingReader(): (decode: Decode, nowMs: number) => Promise<string[]> {
  const agreedAtMs = new Map<string, number>();
  let queue = [...TREATMENTS];

  return async (decode, nowMs) => {
    for (const [code, atMs] of agreedAtMs) {
      if (nowMs - atMs >= OUT_OF_VIEW_MS) agreedAtMs.delete(code);
    }
    const found = new Set<string>();
    const readOnce = new Set<string>();
    for (const treatment of queue) {
      // Sharpening misreads alike in every strength, but a misread all but never starts as ISBNs do.
      const codes = (await decode(treatment)).filter(
        (code) => !treatment.sharpen || isIsbn13(code) || agreedAtMs.has(code),
      );
      for (const code of new Set(codes)) {
        if (agreedAtMs.has(code) || readOnce.delete(code)) {
          agreedAtMs.set(code, nowMs);
          found.add(code);
        } else {
          readOnce.add(code);
        }
      }
      if (readOnce.size === 0) break;
    }
    // A treatment that reads the book in view is kept, so that the book doesn't seem to come and go.
    if (![...found].some(isIsbn13)) queue = [...queue.slice(1), ...queue.slice(0, 1)];
    return [...found];
  };
}
