import { type BookKey, type PackLayerReader } from "./format";
import { findingWords } from "./search-words";

/** One book in the `titles` part. A row of nulls says that the book has left the pack. */
export interface TitleRow {
  key: BookKey;
  title: string | null;
  author: string | null;
  publisher: string | null;
  /** From 0, for books that sold best when the row was written, up to `TIERS` - 1. */
  tier: number;
}

export const TITLES_PER_BLOCK = 16;

/**
 * A row holds neighbouring books, as one JSON list for each field. The index has no text and no
 * positions: only which books have each word. It counts books by their place in the file, since
 * the small gaps between such numbers take half the bytes of those between keys.
 */
export const TITLES_SCHEMA = `
  CREATE TABLE titles (number INTEGER PRIMARY KEY, first_key INTEGER UNIQUE,
    offsets TEXT, tiers TEXT, titles TEXT, authors TEXT, publishers TEXT);
  CREATE VIRTUAL TABLE words USING fts5(text, content='', detail=none, columnsize=0, tokenize=ascii)`;

/** A block's values after its number. `rows` must be in the order of their keys. */
export function encodeTitles(rows: readonly TitleRow[]): [BookKey, ...string[]] {
  const firstKey = rows[0]?.key ?? 0;
  const lists = (["tier", "title", "author", "publisher"] as const).map((field) =>
    rows.map((row) => row[field]),
  );
  return [
    firstKey,
    ...[rows.map(({ key }) => key - firstKey), ...lists].map((list) => JSON.stringify(list)),
  ];
}

/** The `TitleRow` at one position of a block. */
const rowAt = (at: string) => `
  first_key + (offsets ->> ${at}) AS key, tiers ->> ${at} AS tier, titles ->> ${at} AS title,
  authors ->> ${at} AS author, publishers ->> ${at} AS publisher`;

export function decodeTitles(block: Record<string, unknown>): TitleRow[] {
  const [offsets = [], tiers, titles, authors, publishers] = [
    "offsets",
    "tiers",
    "titles",
    "authors",
    "publishers",
  ].map((name) => JSON.parse(String(block[name])) as never[]);
  return offsets.map((offset, at) => ({
    key: Number(block.first_key) + offset,
    tier: tiers?.[at] ?? 0,
    title: titles?.[at] ?? null,
    author: authors?.[at] ?? null,
    publisher: publishers?.[at] ?? null,
  }));
}

const TIER_CEILINGS = [20_000, 200_000, 2_000_000];
export const TIERS = TIER_CEILINGS.length + 1;

export const tierOf = (salesRank: number | null): number =>
  TIER_CEILINGS.filter((ceiling) => !salesRank || salesRank > ceiling).length;

/** Above the place of any book in a file. */
const TIER_SPAN = 2 ** 31;

/** The index lists books tier by tier, so a search can stop early and still have the likeliest. */
export const indexIdOf = (place: number, tier: number): number => tier * TIER_SPAN + place;

export const indexedWords = ({ title, author }: Pick<TitleRow, "title" | "author">): string[] => [
  ...findingWords(title ?? ""),
  ...findingWords(author ?? ""),
];

const BY_KEYS = `
  SELECT ${rowAt("book.key")} FROM json_each(?) AS wanted
  CROSS JOIN titles ON first_key = (SELECT max(first_key) FROM titles WHERE first_key <= wanted.value)
  CROSS JOIN json_each(offsets) AS book ON first_key + book.value = wanted.value`;

export const readTitles = (layer: PackLayerReader, keys: readonly BookKey[]) =>
  layer.all<TitleRow>(BY_KEYS, [JSON.stringify(keys)]);

const BY_WORDS = `
  SELECT ${rowAt(`(place % ${TITLES_PER_BLOCK})`)}
  FROM (SELECT rowid % ${TIER_SPAN} AS place FROM words WHERE words MATCH ? LIMIT ?)
  CROSS JOIN titles ON number = place / ${TITLES_PER_BLOCK}`;

/** The first books, best sellers first, that an FTS5 query matches. */
export const matchTitles = (layer: PackLayerReader, match: string, limit: number) =>
  layer.all<TitleRow>(BY_WORDS, [match, limit]);
