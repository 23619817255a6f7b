import type { Isbn13 } from "@scanner/core";
import type { DemandIndex } from "./demand-index";
import { centreOf, lengthOf, mostlyStand, rectangleAround, type Point } from "./geometry";
import { groupIntoSpines, type SpineLine } from "./group-spines";
import type { TextLine } from "./read-lines";
import { weighWork, type Evidence } from "./weigh-work";
import { fold, surnameOf, titleOf, type Work } from "./works";

export interface ReadSpine {
  /** In fractions of the upright photo. */
  outline: Point[];
  /** The editions of the work that the spine names; empty when it names none in demand. */
  isbns: Isbn13[];
}

const MIN_CONFIDENCE = 0.5;
/** Logos and stickers read as a letter or two. */
const MIN_SHORT_CONFIDENCE = 0.85;
const SHORT_TEXT = 4;
/** Beyond this a group is a page of print, and comparing it with every likely work is slow. */
const MAX_SPINE_LETTERS = 600;

const lettersIn = (lines: TextLine[]) => fold(lines.map(({ text }) => text).join("")).length;

function isLegible(line: TextLine): boolean {
  const letters = lettersIn([line]);
  const least = letters < SHORT_TEXT ? MIN_SHORT_CONFIDENCE : MIN_CONFIDENCE;
  return letters > 0 && line.confidence >= least;
}

/** Lists differ on whether to give a subtitle or an author, but not on what they are. */
function mayBeOneWork(a: Work, b: Work): boolean {
  const agree = (x: string, y: string) => x === y || x === "" || y === "";
  return (
    titleOf(a) === titleOf(b) && agree(a.subtitle, b.subtitle) && agree(surnameOf(a), surnameOf(b))
  );
}

/** The work that accounts for most of the text. When two books fit equally, neither is named. */
function bestWork(lines: SpineLine[], demand: DemandIndex): Evidence | null {
  const [best, ...rest] = demand
    .shortlist(lines.map(({ text }) => fold(text)))
    .flatMap((work) => weighWork(work, lines, demand) ?? [])
    .sort((a, b) => b.score - a.score || a.work.subtitle.length - b.work.subtitle.length);
  if (!best) return null;
  const isDisputed = rest.some(
    (rival) =>
      rival.score === best.score &&
      rival.lines.some((line) => best.lines.includes(line)) &&
      !mayBeOneWork(rival.work, best.work),
  );
  return isDisputed ? null : best;
}

function worksIn(lines: SpineLine[], demand: DemandIndex): Evidence[] {
  const best = lettersIn(lines) <= MAX_SPINE_LETTERS ? bestWork(lines, demand) : null;
  if (!best) return [];
  const rest = lines.filter((line) => !best.lines.includes(line));
  // What is left may be a thin neighbour, but with nothing beside a title it is likelier a blurb.
  return [best, ...(rest.length > 1 ? worksIn(rest, demand) : [])];
}

/** The photo's spines from left to right, or down a flat stack, each with the work that it names. */
export function matchShelf(
  lines: TextLine[],
  photo: { width: number; height: number },
  demand: DemandIndex,
): ReadSpine[] {
  const fraction = (pixels: number, of: number) =>
    Math.round(Math.min(Math.max(pixels / of, 0), 1) * 1e4) / 1e4;
  const outlineOf = (spine: SpineLine[]) => {
    const { axis } = spine.reduce((a, b) => (lengthOf(b.quad) > lengthOf(a.quad) ? b : a));
    return rectangleAround(
      spine.flatMap(({ quad }) => quad),
      axis,
    ).map(({ x, y }) => ({
      x: fraction(x, photo.width),
      y: fraction(y, photo.height),
    }));
  };

  const legible = lines.filter(isLegible);
  const order = mostlyStand(legible.map(({ quad }) => quad)) ? "x" : "y";
  return groupIntoSpines(legible)
    .flatMap((spine): ReadSpine[] => {
      const found = worksIn(spine, demand);
      if (found.length > 0) {
        return found.map(({ lines, work }) => ({ outline: outlineOf(lines), isbns: work.isbns }));
      }
      return lettersIn(spine) > SHORT_TEXT ? [{ outline: outlineOf(spine), isbns: [] }] : [];
    })
    .sort((a, b) => centreOf(a.outline)[order] - centreOf(b.outline)[order]);
}
