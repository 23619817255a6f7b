import { bookLabel } from "../api/cart";
import type { Scan } from "../api/scans";

/** A scanned book's title, or its ISBN while we know none. */
export const scanLabel = ({ isbn13, book }: Pick<Scan, "isbn13" | "book">): string =>
  bookLabel({ isbn13, title: book?.title ?? null });
