/** Letters that Unicode doesn't split into a plain letter and an accent. */
const PLAIN: Record<string, string> = {
  ß: "ss",
  æ: "ae",
  œ: "oe",
  ø: "o",
  ł: "l",
  đ: "d",
  ð: "d",
  þ: "th",
  ı: "i",
};
const ACCENTS = /[\u0300-\u036f]/g;
const SPECIAL_LETTERS = new RegExp(`[${Object.keys(PLAIN).join("")}]`, "g");
const APOSTROPHES = /['’`ʼ]/g;
/** The ending of Sorcerer's, which is also found without it. */
const POSSESSIVE = /['’`ʼ]s\b/g;
/** The dot inside J.R.R. and U.S.A., which are typed with it or without. */
const INITIAL_DOT = /\b([a-z])\.(?=[a-z]\b)/g;
const WORD = /[\p{L}\p{N}\p{M}]+/gu;
/** As in L'Étranger and O'Brien, which are also found by what follows it. */
const ELISION = /(^|[^a-z])[a-z]['’`ʼ](?=[a-z]{3})/g;

/** Too common to narrow a search, and often left out or moved: "Hobbit, The". */
const FILLERS = new Set(["the", "a", "an", "and", "of"]);

const plain = (text: string) =>
  text
    .normalize("NFKD")
    .toLowerCase()
    .replace(ACCENTS, "")
    .replace(SPECIAL_LETTERS, (letter) => PLAIN[letter] ?? letter);

const split = (text: string): string[] => text.replace(APOSTROPHES, "").match(WORD) ?? [];

const withoutFillers = (words: string[]) => {
  const telling = words.filter((word) => !FILLERS.has(word));
  return telling.length > 0 ? telling : words;
};

/** The words of a text that a search compares: no case, accents, apostrophes or fillers. */
export const searchWords = (text: string): string[] => withoutFillers(split(plain(text)));

/** Every word that finds a title or an author. */
export function findingWords(text: string): string[] {
  const folded = plain(text);
  const variant = folded.replace(ELISION, "$1").replace(POSSESSIVE, "").replace(INITIAL_DOT, "$1");
  return withoutFillers(split(variant === folded ? folded : `${folded} ${variant}`));
}

/** Whether the last word that a search compares may go on. */
export function endsUnfinished(query: string): boolean {
  const words = split(plain(query));
  // "Lord of the" has finished "lord". The filler after it is dropped, whatever it would become.
  return words.at(-1) === withoutFillers(words).at(-1);
}
