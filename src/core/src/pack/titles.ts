import { KEY_SPAN, type BookKey, type PackLayerReader } from "./format";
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

/** The index holds no text and no positions: only which books have each word. */
export const TITLES_SCHEMA = `
  CREATE TABLE titles (key INTEGER PRIMARY KEY, title TEXT, author TEXT, publisher TEXT, tier INTEGER);
  CREATE VIRTUAL TABLE words USING fts5(text, content='', detail=none, columnsize=0, tokenize=ascii)`;

const TIER_CEILINGS = [20_000, 200_000, 2_000_000];
export const TIERS = TIER_CEILINGS.length + 1;

export const tierOf = (salesRank: number | null): number =>
  TIER_CEILINGS.filter((ceiling) => !salesRank || salesRank > ceiling).length;

/** The index lists books tier by tier, so a search can stop early and still have the likeliest. */
export const indexIdOf = ({ key, tier }: Pick<TitleRow, "key" | "tier">): number =>
  tier * KEY_SPAN + key;

export const indexedWords = ({ title, author }: Pick<TitleRow, "title" | "author">): string[] => [
  ...findingWords(title ?? ""),
  ...findingWords(author ?? ""),
];

export const readTitles = (layer: PackLayerReader, keys: readonly BookKey[]) =>
  layer.all<TitleRow>("SELECT * FROM titles WHERE key IN (SELECT value FROM json_each(?))", [
    JSON.stringify(keys),
  ]);
