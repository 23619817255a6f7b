import { MAX_TITLE_LENGTH } from "../api/purchases";

/** Market data may hold any text, and a purchase holds one line of it. */
export const titleToKeep = (title: string | null | undefined): string | null =>
  (title ?? "")
    .slice(0, MAX_TITLE_LENGTH)
    .replace(/[\p{Cc}\p{Cs}]+/gu, " ")
    .trim() || null;
