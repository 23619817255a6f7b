import { readIsbn, type Isbn13, type IsbnRefusal } from "../isbn/isbn";

/** A barcode that was out of view this long is scanned anew. */
export const OUT_OF_VIEW_MS = 2500;
/** Barcodes seen this close in time share the frame. Cameras repeat a code about every 600 ms. */
const TOGETHER_MS = 1000;
/** How long another barcode must be in view, with no ISBN beside it, before it is refused. */
const REFUSE_AFTER_MS = 500;
/**
 * The same, for one that has been seen beside the book in hand. Android reports one barcode a
 * frame, so it can hide the ISBN for a while. Not for ever: paperbacks of one price share a UPC.
 */
const REFUSE_COMPANION_AFTER_MS = 2000;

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
  lastSeenMs: number;
  /** When it was first seen after the last sight of any ISBN. */
  aloneSinceMs: number | null;
  /** The book that was seen between two sights of it, and so is on the same cover. */
  companionOf: Isbn13 | null;
  refused: boolean;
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
    // A book that its own UPC hid was held all along, and mustn't count twice.
    const isHeld =
      books.has(isbn13) || [...others.values()].some(({ companionOf }) => companionOf === isbn13);
    books.set(isbn13, nowMs);
    for (const other of others.values()) {
      other.companionOf = nowMs - other.lastSeenMs < TOGETHER_MS ? isbn13 : other.companionOf;
      other.aloneSinceMs = null;
      other.refused = false;
    }
    if (isHeld && isbn13 === current) return null;
    if (isHeld && currentIsInFrame(nowMs)) return { kind: "crowded" };
    current = isbn13;
    return { kind: isHeld ? "back" : "new", isbn13 };
  }

  function seeOther(code: string, refusal: IsbnRefusal, nowMs: number): Sighting | null {
    const other = others.get(code) ?? {
      lastSeenMs: nowMs,
      aloneSinceMs: null,
      companionOf: null,
      refused: false,
    };
    other.lastSeenMs = nowMs;
    other.aloneSinceMs ??= nowMs;
    others.set(code, other);
    const isCompanion = other.companionOf !== null && other.companionOf === current;
    const patienceMs = isCompanion ? REFUSE_COMPANION_AFTER_MS : REFUSE_AFTER_MS;
    if (other.refused || nowMs - other.aloneSinceMs < patienceMs) return null;
    other.refused = true;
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
