import { MAX_FOUND_BOOKS } from "../api/pack";
import type { PackLayerReader } from "./format";
import { endsUnfinished, searchWords } from "./search-words";
import { indexedWords, matchTitles, readTitles, type TitleRow } from "./titles";

/** How many matches of each file are weighed. The index gives the best sellers first. */
const CANDIDATES = 400;
const MAX_WORDS = 12;

interface Query {
  whole: string[];
  /** The last word, which may be unfinished. */
  start: string | null;
}

function readQuery(text: string): Query {
  const whole = searchWords(text).slice(-MAX_WORDS);
  return { start: endsUnfinished(text) ? (whole.pop() ?? null) : null, whole };
}

/** Words hold only letters and digits, so quotes make each one plain text to FTS5. */
const allOf = (words: readonly string[]) => words.map((word) => `"${word}"`).join(" ");

const hasWordFrom = (row: TitleRow, start: string) =>
  indexedWords(row).some((word) => word.startsWith(start));

async function candidatesIn(layer: PackLayerReader, { whole, start }: Query): Promise<TitleRow[]> {
  const matching = (match: string) => matchTitles(layer, match, CANDIDATES);
  if (start === null) return matching(allOf(whole));

  // FTS5 gathers every book under a prefix before it looks at the other words, so they go first.
  const narrowed = whole.length > 0 ? await matching(allOf(whole)) : null;
  if (narrowed && narrowed.length < CANDIDATES) return narrowed;

  const finished = await matching(allOf([...whole, start]));
  // A single letter starts a word of most titles, so it is gathered only as a last resort.
  const isInitial = /^[a-z\d]$/.test(start);
  if (finished.length >= CANDIDATES) return finished;
  if (isInitial) {
    const likely = [...finished, ...(narrowed ?? []).filter((row) => hasWordFrom(row, start))];
    if (!narrowed || likely.length > 0) return likely;
  }
  return [...finished, ...(await matching(`${allOf([...whole, start])}*`))];
}

/** Lower is better. Null if the book doesn't match. */
function distance(row: TitleRow, { whole, start }: Query): number | null {
  const words = indexedWords(row);
  if (start !== null && !words.some((word) => word.startsWith(start))) return null;

  const isFinished = start === null || words.includes(start);
  const isAsked = (word: string) =>
    whole.includes(word) || (isFinished ? word === start : word.startsWith(start ?? ""));
  // A scout types the title on the spine, without its subtitle or series.
  const mainTitle = searchWords((row.title ?? "").replace(/(.)[:(].*/s, "$1"));
  const unasked = mainTitle.filter((word) => !isAsked(word)).length / (mainTitle.length || 1);
  return 4 * unasked + (isFinished ? 0 : 2) + row.tier / 2;
}

/** The books whose title and author hold every word, best first. `layers` has the update first. */
export async function searchTitles(
  layers: readonly PackLayerReader[],
  text: string,
): Promise<TitleRow[]> {
  const query = readQuery(text);
  if (query.start === null && query.whole.length === 0) return [];

  const found = new Map<number, TitleRow>();
  for (const [depth, layer] of layers.entries()) {
    const rows = await candidatesIn(layer, query);
    const keys = rows.map((row) => row.key);
    const newer = await Promise.all(layers.slice(0, depth).map((each) => readTitles(each, keys)));
    const replaced = new Set(newer.flat().map((row) => row.key));
    for (const row of rows) if (!replaced.has(row.key)) found.set(row.key, row);
  }
  return [...found.values()]
    .flatMap((row) => {
      const score = distance(row, query);
      return score === null ? [] : { row, score };
    })
    .sort((a, b) => a.score - b.score || a.row.key - b.row.key)
    .slice(0, MAX_FOUND_BOOKS)
    .map(({ row }) => row);
}
