import type { ReadSpine } from "./match-shelf";
import type { DemandedBook } from "./works";

/** The reader's process answers each request once, and gets the next only after that. */
export type ReaderRequest =
  | { kind: "read"; photo: Uint8Array }
  | { kind: "forget-demand" }
  | { kind: "add-demand"; books: DemandedBook[] }
  /** Matches the text of the last `read`, and forgets it. */
  | { kind: "match" };

export type ReaderAnswer =
  | { kind: "done" }
  | { kind: "matched"; spines: ReadSpine[]; peakMegabytes: number }
  | { kind: "refused"; fault: "too-large" | "unreadable"; message: string };
