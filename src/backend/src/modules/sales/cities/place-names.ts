const SHORT_FORMS = new Map([
  ["saint", "st"],
  ["sainte", "ste"],
  ["fort", "ft"],
  ["mount", "mt"],
]);

/** Letters that Unicode doesn't split into a base and an accent. */
const PLAIN_LETTERS: Record<string, string> = {
  ß: "ss",
  æ: "ae",
  œ: "oe",
  ø: "o",
  ł: "l",
  đ: "d",
  ı: "i",
};

/** A name's words, without case, accents, punctuation or ZIP codes. */
export const wordsOf = (name: string): string[] =>
  name
    .toLowerCase()
    .normalize("NFKD")
    .replace(/[\p{M}\p{Lm}]|\b\d{5}(-\d{4})?\b/gu, "")
    .replace(/[ßæœøłđı]/g, (letter) => PLAIN_LETTERS[letter] ?? letter)
    .split(/[^\p{L}\p{N}]+/u)
    .filter((word) => word !== "")
    .map((word) => SHORT_FORMS.get(word) ?? word);

/** Without spaces, so that "De Kalb" finds DeKalb. */
export const keyOf = (name: string): string => wordsOf(name).join("");
