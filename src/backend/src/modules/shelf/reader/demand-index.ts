import { surnameOf, titleOf, workOf, type DemandedBook, type Work } from "./works";

const SHORTLIST_LENGTH = 25;
const MIN_SHARED_FRAGMENTS = 0.3;
const MAX_EDITIONS = 50;

function fragmentsOf(texts: string[]): Set<string> {
  const fragments = new Set<string>();
  for (const text of texts) {
    for (let at = 0; at + 3 <= text.length; at++) fragments.add(text.slice(at, at + 3));
  }
  return fragments;
}

/** The books that we buy, found by the three-letter fragments of their title and author. */
export class DemandIndex {
  readonly #works: { work: Work; fragmentCount: number }[] = [];
  readonly #worksByKey = new Map<string, Work>();
  readonly #holders = new Map<string, number[]>();
  readonly #authorNames = new Set<string>();

  add(book: DemandedBook): void {
    const work = workOf(book);
    if (work.words.length === 0) return;
    const key = [titleOf(work), work.subtitle, surnameOf(work)].join(" ");
    const known = this.#worksByKey.get(key);
    if (known) {
      if (known.isbns.length < MAX_EDITIONS) known.isbns.push(book.isbn13);
      return;
    }
    const fragments = fragmentsOf([titleOf(work), surnameOf(work)]);
    for (const fragment of fragments) {
      const holders = this.#holders.get(fragment) ?? [];
      this.#holders.set(fragment, holders);
      holders.push(this.#works.length);
    }
    for (const { name, surname } of work.authors) if (name !== surname) this.#authorNames.add(name);
    this.#worksByKey.set(key, work);
    this.#works.push({ work, fragmentCount: fragments.size });
  }

  isAuthorName(folded: string): boolean {
    return this.#authorNames.has(folded);
  }

  /** The works most worth comparing with these folded lines, likeliest first. */
  shortlist(lines: string[]): Work[] {
    const shared = new Uint16Array(this.#works.length);
    const touched: number[] = [];
    for (const fragment of fragmentsOf(lines)) {
      for (const index of this.#holders.get(fragment) ?? []) {
        const count = shared[index] ?? 0;
        if (count === 0) touched.push(index);
        shared[index] = count + 1;
      }
    }
    const likely: { work: Work; weight: number }[] = [];
    for (const index of touched) {
      const count = shared[index] ?? 0;
      const entry = this.#works[index];
      if (!entry || count < MIN_SHARED_FRAGMENTS * entry.fragmentCount) continue;
      likely.push({ work: entry.work, weight: (count * count) / entry.fragmentCount });
    }
    return likely
      .sort((a, b) => b.weight - a.weight)
      .slice(0, SHORTLIST_LENGTH)
      .map(({ work }) => work);
  }
}
