/** Folded text, and which of its characters an alignment has already accounted for. */
export class Marked {
  /** Inside an aligned stretch. */
  readonly taken: boolean[];
  /** Equal to the character that it was aligned with. */
  readonly agreed: boolean[];

  constructor(readonly text: string) {
    this.taken = new Array<boolean>(text.length).fill(false);
    this.agreed = [...this.taken];
  }

  get freeCount(): number {
    return this.taken.filter((taken) => !taken).length;
  }

  get misreadCount(): number {
    return this.text.length - this.freeCount - this.agreedCount();
  }

  agreedCount(from = 0, to = this.text.length): number {
    return this.agreed.slice(from, to).filter(Boolean).length;
  }
}

export interface Alignment {
  wanted: Marked;
  seen: Marked;
  score: number;
  /** Positions of the equal characters, in `wanted` and in `seen`, last first. */
  pairs: [number, number][];
}

const AGREE = 3;
const DIFFER = -2;
const SKIP = -3;
/** Fewer letters than this agree by chance, unless they are all that there is. */
const MIN_AGREED = 4;

/** The best local alignment (Smith–Waterman) of what is still free in the two texts. */
function align(wanted: Marked, seen: Marked): Alignment | null {
  const width = seen.text.length + 1;
  const scores = new Int16Array((wanted.text.length + 1) * width);
  const at = (row: number, column: number) => scores[row * width + column] ?? 0;
  const agrees = (row: number, column: number) => wanted.text[row - 1] === seen.text[column - 1];
  const diagonal = (row: number, column: number) =>
    at(row - 1, column - 1) + (agrees(row, column) ? AGREE : DIFFER);

  let best = { row: 0, column: 0, score: 0 };
  for (let row = 1; row <= wanted.text.length; row++) {
    if (wanted.taken[row - 1]) continue;
    for (let column = 1; column < width; column++) {
      if (seen.taken[column - 1]) continue;
      const skipped = Math.max(at(row - 1, column), at(row, column - 1)) + SKIP;
      const score = Math.max(0, diagonal(row, column), skipped);
      scores[row * width + column] = score;
      if (score > best.score) best = { row, column, score };
    }
  }
  const least = Math.min(MIN_AGREED, wanted.text.length, seen.text.length);
  if (best.score === 0 || best.score < least * AGREE + (least < MIN_AGREED ? 0 : DIFFER))
    return null;

  const pairs: Alignment["pairs"] = [];
  for (let { row, column } = best; at(row, column) > 0;) {
    if (at(row, column) === diagonal(row, column)) {
      if (agrees(row, column)) pairs.push([row - 1, column - 1]);
      row--;
      column--;
    } else if (at(row, column) === at(row - 1, column) + SKIP) row--;
    else column--;
  }
  return { wanted, seen, score: best.score, pairs };
}

function mark(text: Marked, positions: number[]): void {
  for (const position of positions) text.agreed[position] = true;
  text.taken.fill(true, Math.min(...positions), Math.max(...positions) + 1);
}

/** Pairs stretches of the wanted texts with stretches of the seen ones, best first, each once. */
export function alignAll(wanted: Marked[], seen: Marked[]): Alignment[] {
  const made: Alignment[] = [];
  let open = wanted.flatMap((a) => seen.flatMap((b) => align(a, b) ?? []));
  while (open.length > 0) {
    const best = open.reduce((a, b) => (b.score > a.score ? b : a));
    mark(
      best.wanted,
      best.pairs.map(([position]) => position),
    );
    mark(
      best.seen,
      best.pairs.map(([, position]) => position),
    );
    made.push(best);
    open = open.flatMap((other) =>
      other.wanted === best.wanted || other.seen === best.seen
        ? (align(other.wanted, other.seen) ?? [])
        : other,
    );
  }
  return made;
}
