import type { LinkPlaceholder, LookupLink } from "../api/lookup-links";
import type { Book } from "../api/market";
import { isbn10Of, type Isbn13 } from "../isbn";

/** A scanned book, of which perhaps only the ISBN is known. */
export interface SoughtBook {
  isbn13: Isbn13;
  book: Pick<Book, "title" | "author"> | null;
}

const valuesOf = ({ isbn13, book }: SoughtBook): [LinkPlaceholder, string | null][] => [
  ["{isbn13}", isbn13],
  ["{isbn10}", isbn10Of(isbn13)],
  ["{title}", book?.title ?? null],
];

/** Null when the link needs a title or an ISBN-10 that the book lacks. */
export function addressFor(link: LookupLink, sought: SoughtBook): string | null {
  let address = link.url;
  for (const [placeholder, value] of valuesOf(sought)) {
    if (!address.includes(placeholder)) continue;
    if (value === null) return null;
    address = address.replaceAll(placeholder, encodeURIComponent(value));
  }
  return address;
}

/**
 * Braces are hard to type on a phone, so a scout can paste this book's own page: its ISBN becomes
 * the placeholder. A link with no name takes its site's.
 */
export function linkFromTyped(typed: LookupLink, sought: SoughtBook): LookupLink {
  let url = typed.url.trim();
  if (/^[\w-]+\.[\w.-]+[/?]/.test(url)) url = `https://${url}`;
  for (const [placeholder, value] of valuesOf({ ...sought, book: null })) {
    if (value) url = url.replaceAll(value, placeholder);
  }
  const site = /^https:\/\/(?:www\.)?([\w.-]+)/i.exec(url)?.[1] ?? "";
  return { name: typed.name.trim() || site, url };
}

export function textToShare({ isbn13, book }: SoughtBook): string {
  return [book?.title, book?.author, `ISBN ${isbn13}`].filter(Boolean).join("\n");
}
