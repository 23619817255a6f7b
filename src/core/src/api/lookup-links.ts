import { z } from "zod";
import { textLine } from "./fields";

export const MAX_LOOKUP_LINKS = 12;
export const LINK_PLACEHOLDERS = ["{isbn13}", "{isbn10}", "{title}"] as const;
export type LinkPlaceholder = (typeof LINK_PLACEHOLDERS)[number];

const placeholdersIn = (url: string) => url.match(/\{[^{}]*\}/g) ?? [];
const isPlaceholder = (text: string) => LINK_PLACEHOLDERS.some((name) => name === text);

/** A site where a scout can look a book up. The host is written out, so no title can change it. */
export const lookupLinkSchema = z.object({
  name: textLine(30),
  url: textLine(500)
    .regex(/^https:\/\//i, { error: "Must start with https://", abort: true })
    .regex(/^https:\/\/[\w-]+(\.[\w-]+)+(:\d{1,5})?([/?#]\S*)?$/i, {
      error: "Must be a web address with no spaces, such as https://example.com/?q={isbn13}",
      abort: true,
    })
    .refine(
      (url) => placeholdersIn(url).length > 0 && placeholdersIn(url).every(isPlaceholder),
      "Put {isbn13}, {isbn10} or {title} where the book goes, and nothing else in braces",
    ),
});
export type LookupLink = z.output<typeof lookupLinkSchema>;

export const lookupLinksSchema = z
  .array(lookupLinkSchema)
  .max(MAX_LOOKUP_LINKS, `Use at most ${MAX_LOOKUP_LINKS} links`);
