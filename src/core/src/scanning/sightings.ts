import { readIsbn, type Isbn13, type IsbnRefusal } from "../isbn/isbn";

/** A barcode that was out of view this long is scanned anew. */
export const OUT_OF_VIEW_MS = 2500;
/** Barcodes seen this close in time share the frame. Cameras repeat a code about every 600 ms. */
const TOGETHER_MS = 1000;
/** How long another barcode must stay in view, with no ISBN beside it, before it is refused. */
const REFUSE_AFTER_MS = 500;

export type Sighting =
  /** A book came into view. */
  | { kind: "new"; isbn13: Isbn13 }
  /** A book scanned a moment ago is now the only one in view. */
  | { kind: "back"; isbn13: Isbn13 }
  /** Another book shares the frame with the one that was scanned last. */
  | { kind: "crowded" }
  | { kind: "refused"; refusal: IsbnRefusal };

export interface SightingFilter {
  /** What one decoded barcode means; null for the many repeats that mean nothing. */
  see(code: string, nowMs: number): Sighting | null;
  /** After a pause: the last book counts as still held, so it doesn't scan again by itself. */
  resume(nowMs: number): void;
}

interface OtherCode {
  firstSeenMs: number;
  lastSeenMs: number;
  settled: boolean;
}

/** Turns a camera's stream of decoded barcodes into one event for each thing that the scout did. */
export function createSightingFilter(): SightingFilter {
  const books = new Map<Isbn13, number>();
  const others = new Map<string, OtherCode>();
  let current: Isbn13 | null = null;

  function forgetOutOfView(nowMs: number) {
    for (const [isbn13, lastSeenMs] of books) {
      if (nowMs - lastSeenMs >= OUT_OF_VIEW_MS) books.delete(isbn13);
    }
    for (const [code, { lastSeenMs }] of others) {
      if (nowMs - lastSeenMs >= OUT_OF_VIEW_MS) others.delete(code);
    }
  }

  function currentIsInFrame(nowMs: number): boolean {
    const lastSeenMs = current === null ? undefined : books.get(current);
    return lastSeenMs !== undefined && nowMs - lastSeenMs < TOGETHER_MS;
  }

  function seeBook(isbn13: Isbn13, nowMs: number): Sighting | null {
    const isHeld = books.has(isbn13);
    books.set(isbn13, nowMs);
    for (const other of others.values()) other.settled = true;
    if (isHeld && isbn13 === current) return null;
    if (isHeld && currentIsInFrame(nowMs)) return { kind: "crowded" };
    current = isbn13;
    return { kind: isHeld ? "back" : "new", isbn13 };
  }

  function seeOther(code: string, refusal: IsbnRefusal, nowMs: number): Sighting | null {
    const other = others.get(code) ?? {
      firstSeenMs: nowMs,
      lastSeenMs: nowMs,
      settled: currentIsInFrame(nowMs),
    };
    other.lastSeenMs = nowMs;
    others.set(code, other);
    if (other.settled || nowMs - other.firstSeenMs < REFUSE_AFTER_MS) return null;
    other.settled = true;
    current = null;
    return { kind: "refused", refusal };
  }

  return {
    see(code, nowMs) {
      forgetOutOfView(nowMs);
      const reading = readIsbn(code);
      return reading.ok ? seeBook(reading.isbn13, nowMs) : seeOther(code, reading, nowMs);
    },
    resume(nowMs) {
      if (current !== null && books.has(current)) books.set(current, nowMs);
    },
  };
}
