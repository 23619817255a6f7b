import { alignAll, Marked } from "./align";
import type { DemandIndex } from "./demand-index";
import { heightOf } from "./geometry";
import { runsOn, type SpineLine } from "./group-spines";
import { articleCount, fold, titleOf, type Work } from "./works";

export interface Evidence {
  work: Work;
  /** Letters on the spine that the work accounts for. */
  score: number;
  lines: SpineLine[];
}

/** The share of a title's letters that must be read, with and without its author beside it. */
const MIN_TITLE_WITH_AUTHOR = 0.7;
const MIN_TITLE_ALONE = 0.85;
const MIN_LETTERS_ALONE = 10;
const MIN_SURNAME = 0.8;
/** Letters set with the title that it doesn't account for, as a share of those that it does. */
const MAX_STRAY = 0.35;
const STRAY_ALLOWANCE = 2;
/** Type this near the title's size, or larger, belongs to the title. */
const SAME_TYPE = 0.75;
/** Beside a title this long, another line is its subtitle and not the rest of a longer title. */
const LONG_TITLE = 20;

const sum = (values: number[]) => values.reduce((total, value) => total + value, 0);

/** A missing word or a different number makes another book: "Dune" is not "Dune Messiah". */
function hasEveryWord({ words }: Work, title: Marked): boolean {
  let from = 0;
  return words.every((word) => {
    const agreed = title.agreedCount(from, (from += word.length));
    if (/\d|^[ivx]+$/.test(word)) return agreed === word.length;
    return word.length < 4 || agreed >= word.length / 2;
  });
}

/** How well a spine's lines name a work, or null when they may as well name another. */
export function weighWork(work: Work, spine: SpineLine[], demand: DemandIndex): Evidence | null {
  const title = new Marked(work.words.join(""));
  const subtitle = new Marked(work.subtitle);
  const authors = work.authors.map((author) => ({ ...author, marked: new Marked(author.name) }));
  const seen = spine.map((line) => ({ line, marked: new Marked(fold(line.text)) }));
  const alignments = alignAll(
    [title, ...authors.map(({ marked }) => marked), subtitle, new Marked(work.note)],
    seen.map(({ marked }) => marked),
  );
  const linesOf = (wanted: Marked) =>
    seen.filter(({ marked }) => alignments.some((a) => a.wanted === wanted && a.seen === marked));

  const letters = titleOf(work).length;
  const read = title.agreedCount(title.text.length - letters);
  if (read < MIN_TITLE_WITH_AUTHOR * letters || !hasEveryWord(work, title)) return null;

  const titleLines = linesOf(title);
  const phrase = seen.filter(({ line }) =>
    titleLines.some(
      (part) =>
        part.line === line ||
        (letters < LONG_TITLE &&
          runsOn(part.line, line) &&
          heightOf(line.quad) >= SAME_TYPE * heightOf(part.line.quad)),
    ),
  );
  const stray = sum(phrase.map(({ marked }) => marked.freeCount));
  if (stray > Math.max(STRAY_ALLOWANCE, MAX_STRAY * read)) return null;

  const used = seen.filter(({ marked }) => marked.freeCount < marked.text.length / 2);
  const score = sum(used.map(({ marked }) => marked.agreedCount()));
  const hasAuthor = authors.some(
    ({ name, surname, marked }) =>
      marked.agreedCount(name.length - surname.length) >= MIN_SURNAME * surname.length &&
      linesOf(marked).some((line) => used.includes(line)),
  );
  const others = seen.filter((line) => !used.includes(line));
  const titleHeight = Math.max(...titleLines.map(({ line }) => heightOf(line.quad)));
  const prominent = others.filter(({ line }) => heightOf(line.quad) >= SAME_TYPE * titleHeight);
  const subtitleRead =
    subtitle.agreedCount() >= MIN_TITLE_ALONE * work.subtitle.length ? subtitle.agreedCount() : 0;
  const standsAlone =
    (work.words.length - articleCount(work) >= 2 || subtitleRead > 0) &&
    letters + subtitleRead >= MIN_LETTERS_ALONE &&
    read >= MIN_TITLE_ALONE * letters &&
    sum(titleLines.map(({ marked }) => marked.misreadCount)) <= (1 - MIN_TITLE_ALONE) * letters &&
    score >= sum(prominent.map(({ marked }) => marked.text.length)) &&
    // A biography is titled as its subject's own books are signed, and titles recur among authors.
    ![title, ...others.map(({ marked }) => marked)].some(({ text }) => demand.isAuthorName(text));

  return (hasAuthor || standsAlone) && used.length > 0
    ? { work, score, lines: used.map(({ line }) => line) }
    : null;
}
