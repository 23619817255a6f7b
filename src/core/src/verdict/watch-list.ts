import type { MarketSnapshot } from "../api/market";
import { readIsbn } from "../isbn/isbn";

export interface WatchMatch {
  /** As the scout wrote it. */
  word: string;
  foundIn: "title" | "publisher" | "binding" | "ISBN";
}

/** Words between single spaces, without case, accents or punctuation: ` mcgraw hill `. */
const wordsOf = (text: string) =>
  ` ${text.normalize("NFKD").replace(/\p{M}/gu, "").toLowerCase()} `.replace(
    /[^\p{L}\p{N}]+/gu,
    " ",
  );

const prepare = (word: string) => {
  const reading = readIsbn(word);
  return { word, words: wordsOf(word), isbn13: reading.ok ? reading.isbn13 : null };
};

/** A bulk check tries one list on hundreds of books. */
const prepared = new WeakMap<readonly string[], ReturnType<typeof prepare>[]>();

/** Each entry of the scout's list that names this book. */
export function watchMatches(
  watchWords: readonly string[],
  { isbn13, publisher, binding }: MarketSnapshot,
  title: string | null,
): WatchMatch[] {
  if (watchWords.length === 0) return [];
  const entries = prepared.get(watchWords) ?? watchWords.map(prepare);
  prepared.set(watchWords, entries);

  const texts = [
    { foundIn: "title", words: wordsOf(title ?? "") },
    { foundIn: "publisher", words: wordsOf(publisher ?? "") },
    { foundIn: "binding", words: wordsOf(binding ?? "") },
  ] as const;
  return entries.flatMap(({ word, ...entry }): WatchMatch[] => {
    if (entry.isbn13 === isbn13) return [{ word, foundIn: "ISBN" }];
    const text = entry.words !== " " && texts.find(({ words }) => words.includes(entry.words));
    return text ? [{ word, foundIn: text.foundIn }] : [];
  });
}
