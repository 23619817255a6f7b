import type { Isbn13 } from "@scanner/core";

export interface DemandedBook {
  isbn13: Isbn13;
  title: string;
  author: string | null;
}

/** What a spine can name: a title by an author, in any edition. All its text is folded. */
export interface Work {
  /** The title proper, word by word. */
  words: string[];
  /** The subtitle, which tells the books of a series apart but is often left off a spine. */
  subtitle: string;
  /** A series or edition named in brackets. */
  note: string;
  authors: { name: string; surname: string }[];
  isbns: Isbn13[];
}

const MAX_AUTHORS = 4;
const MAX_TEXT_LENGTH = 200;
const SUBTITLE_MARK = /:|;|\s[-–—/]\s/;
const EMPTY_SUBTITLE = /^\s*(?:an? (?:novel|memoir|thriller)|stories|.*\bedition)\s*$/i;
const CATALOGUE_ARTICLE = /^(.*), (the|an?)\s*$/i;
const NAME_SUFFIX = /\b(?:jr|sr|ii|iii|ph\.?d|m\.?d|et al|eds?)\b\.?|\(.*?\)/gi;

/** Letters and digits alone, since the model drops spaces, with the shapes that it confuses merged. */
export const fold = (text: string): string =>
  text
    .normalize("NFKD")
    .toLowerCase()
    .replaceAll("&", "and")
    .replace(/[^\p{L}\p{N}]/gu, "")
    .replace(/[l1]/g, "i")
    .replaceAll("0", "o");

const wordsOf = (text: string) =>
  text
    .split(/[\s-]+/)
    .map(fold)
    .filter(Boolean);

function authorsOf(credit: string): Work["authors"] {
  return credit
    .replace(NAME_SUFFIX, "")
    .replace(/^\s*([^\s,]+),([^,;&]+)[\s,]*$/, "$2 $1")
    .split(/[,;&/]|\s(?:and|with)\s/)
    .map(wordsOf)
    .filter((words) => words.length > 0)
    .slice(0, MAX_AUTHORS)
    .map((words) => ({ name: words.join(""), surname: words.at(-1) ?? "" }));
}

export function workOf({ isbn13, title, author }: DemandedBook): Work {
  const [named = "", ...notes] = title.slice(0, MAX_TEXT_LENGTH).split(/(?<=\S)\s*[([]/);
  const [proper = "", ...rest] = named.split(SUBTITLE_MARK);
  return {
    words: wordsOf(proper.replace(CATALOGUE_ARTICLE, "$2 $1")),
    subtitle: fold(rest.filter((part) => !EMPTY_SUBTITLE.test(part)).join("")),
    note: fold(notes.join("")),
    authors: authorsOf((author ?? "").slice(0, MAX_TEXT_LENGTH)),
    isbns: [isbn13],
  };
}

const ARTICLES = new Set(["the", "a", "an"]);

/** How many of the title's words are a leading article, which spines shrink or leave out. */
export const articleCount = ({ words }: Work): number =>
  words.length > 1 && ARTICLES.has(words[0] ?? "") ? 1 : 0;

export const titleOf = (work: Work): string => work.words.slice(articleCount(work)).join("");

export const surnameOf = (work: Work): string => work.authors[0]?.surname ?? "";
