const SHORT_FORMS = new Map([
  ["saint", "st"],
  ["sainte", "ste"],
  ["fort", "ft"],
  ["mount", "mt"],
]);

const NICKNAMES: Record<string, string> = {
  "New York City": "nyc",
  "Los Angeles": "la",
  "San Francisco": "sf",
  Washington: "dc",
  Philadelphia: "philly",
  "Las Vegas": "vegas",
  "New Orleans": "nola",
  "Oklahoma City": "okc",
  "Salt Lake City": "slc",
  "Kansas City": "kc",
};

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

/** The keys that find a city: "The Bronx" is also "Bronx", and "New York City" is "NYC". */
export function keysOf(name: string, country: string): string[] {
  const short = name.replace(/^The /, "").replace(/ City$/, "");
  const nickname = country === "US" ? NICKNAMES[name] : undefined;
  return [...new Set([keyOf(name), keyOf(short), ...(nickname ? [nickname] : [])])];
}
