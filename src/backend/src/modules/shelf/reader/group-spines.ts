import {
  centreOf,
  directionOf,
  distance,
  dot,
  heightOf,
  lengthOf,
  mostlyStand,
  overlapOf,
  perpendicular,
  sizeOf,
  spanAlong,
  stands,
  type Point,
} from "./geometry";
import { colourDistance } from "./ground-colour";
import type { TextLine } from "./read-lines";

export interface SpineLine extends TextLine {
  /** The unit vector along the spine that the line is printed on. */
  axis: Point;
}

/** The cosine of 12°: neighbours that lean further apart than this are different books. */
const PARALLEL = 0.978;

/** How far light and shade move one cover's colour, in RGB steps. */
const MAX_SHADE = 60;

/* Lengths and gaps are in heights of the text. */
const LONG_LINE = 4;
/** A line that runs across the other books must be this long to be a book of its own. */
const LONG_CROSS_LINE = 7;
const MAX_GAP_ALONG = 10;
const MAX_WORD_GAP = 0.6;
const MAX_LEADING = 0.15;
const MAX_SPINE_LEADING = 0.8;
const MIN_IN_LINE = 0.33;

const slenderness = ({ quad }: TextLine) => lengthOf(quad) / heightOf(quad);

/** A short word, or one printed across its spine, takes the axis of the nearest long line. */
function withAxes(lines: TextLine[]): SpineLine[] {
  const standing = mostlyStand(lines.map(({ quad }) => quad));
  const guides = lines.filter(
    (line) => slenderness(line) >= (stands(line.quad) === standing ? LONG_LINE : LONG_CROSS_LINE),
  );
  return lines.map((line) => {
    const away = (guide: TextLine) => distance(centreOf(guide.quad), centreOf(line.quad));
    const guide = guides.reduce((a, b) => (away(b) < away(a) ? b : a), guides[0] ?? line);
    return { ...line, axis: directionOf(guide.quad) };
  });
}

/** How two parallel lines lie to each other. A negative gap is an overlap. */
interface Bearing {
  sideBySide: boolean;
  gapAlong: number;
  gapAcross: number;
  sameGround: boolean;
}

function bearingOf(a: SpineLine, b: SpineLine): Bearing | null {
  if (Math.abs(dot(a.axis, b.axis)) < PARALLEL) return null;
  const { axis } = lengthOf(a.quad) > lengthOf(b.quad) ? a : b;
  const [alongA, alongB] = [spanAlong(a.quad, axis), spanAlong(b.quad, axis)];
  const normal = perpendicular(axis);
  const [acrossA, acrossB] = [spanAlong(a.quad, normal), spanAlong(b.quad, normal)];
  const along = overlapOf(alongA, alongB);
  return {
    sideBySide: along > Math.min(sizeOf(alongA), sizeOf(alongB)) / 2,
    gapAlong: -along / Math.max(heightOf(a.quad), heightOf(b.quad)),
    gapAcross: -overlapOf(acrossA, acrossB) / Math.min(sizeOf(acrossA), sizeOf(acrossB)),
    sameGround: colourDistance(a.ground, b.ground) < MAX_SHADE,
  };
}

const isLinked = ({ sideBySide, gapAlong, gapAcross, sameGround }: Bearing, maxGapAlong: number) =>
  sideBySide
    ? sameGround && gapAcross < MAX_LEADING
    : gapAcross < -MIN_IN_LINE && gapAlong < maxGapAlong;

/** Whether two lines are set as one phrase, such as "The Fall of" above "Hyperion". */
export function runsOn(a: SpineLine, b: SpineLine): boolean {
  const bearing = bearingOf(a, b);
  return bearing !== null && isLinked(bearing, MAX_WORD_GAP);
}

function standApart(a: SpineLine, b: SpineLine): boolean {
  const bearing = bearingOf(a, b);
  if (!bearing?.sideBySide) return false;
  return bearing.gapAcross > (bearing.sameGround ? MAX_SPINE_LEADING : MAX_LEADING);
}

/** Lines that follow one another or touch side by side. Two thin books may end up in one group. */
export function groupIntoSpines(textLines: TextLine[]): SpineLine[][] {
  const lines = withAxes(textLines);
  const links = lines.flatMap((a, index) =>
    lines.slice(index + 1).flatMap((b) => {
      const bearing = bearingOf(a, b);
      if (!bearing || !isLinked(bearing, MAX_GAP_ALONG)) return [];
      const doubt = bearing.gapAcross + bearing.gapAlong / MAX_GAP_ALONG;
      return { a, b, touching: bearing.sideBySide, doubt };
    }),
  );
  links.sort((x, y) => Number(y.touching) - Number(x.touching) || x.doubt - y.doubt);

  const spineOf = new Map(lines.map((line) => [line, [line]]));
  for (const { a, b, touching } of links) {
    const [first = [], second = []] = [spineOf.get(a), spineOf.get(b)];
    if (first === second) continue;
    // A wide word can be in line with two books, and must not make them one.
    if (!touching && first.some((x) => second.some((y) => standApart(x, y)))) continue;
    first.push(...second);
    for (const line of second) spineOf.set(line, first);
  }
  return [...new Set(spineOf.values())];
}
