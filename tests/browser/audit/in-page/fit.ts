import {
  ancestry,
  type Finding,
  linesOf,
  nameOf,
  scrolls,
  shownElements,
  type ShownText,
  shownTexts,
  style,
} from "./dom";
import { fillOf, isOpaque, stackAt } from "./paint";

const SLACK = 1.5;
const NEVER_CUT = "[data-testid=verdict-banner], [data-testid=scan-note]";
const AMOUNTS = /\$[\d,.]*\d/g;
/** Longer words may not fit a narrow screen at twice the size, whatever the layout. */
const SHORT_WORDS = /(?<![\w@./-])[A-Za-z]{2,11}(?![\w@/-]|\.\w)/g;

export function* checkFit(): Generator<Finding> {
  const texts = shownTexts();
  for (const text of texts) {
    const fault = cutByEllipsis(text) ?? splitInside(text) ?? outOfBounds(text);
    if (fault) yield { rule: "clipped", detail: `${nameOf(text.element)} ${fault}` };
  }
  yield* checkOverlaps(texts);

  const columns = shownElements("*").filter((each) => scrolls(style(each).overflowY));
  for (const column of [document.body, ...columns]) {
    const excess = column.scrollWidth - column.clientWidth;
    if (excess > SLACK && !column.matches("textarea")) {
      const name = column === document.body ? "The page" : nameOf(column);
      yield { rule: "overflow", detail: `${name} is ${excess} px too wide` };
    }
  }
}

/** The element that ends this text with an ellipsis, which only `Text`'s `truncate` asks for. */
function truncatorOf(element: Element): Element | undefined {
  return ancestry(element).find(
    (each) => style(each).textOverflow === "ellipsis" || style(each).webkitLineClamp !== "none",
  );
}

/** A line's rectangle, less the room that the font leaves above and below its letters. */
const inkOf = ({ x, y, width, height }: DOMRect) =>
  new DOMRect(x, y + height * 0.2, width, height * 0.6);

const leavesSideways = (inner: DOMRect, outer: DOMRect) =>
  inner.left < outer.left - SLACK || inner.right > outer.right + SLACK;

const leavesVertically = (inner: DOMRect, outer: DOMRect) =>
  inner.top < outer.top - SLACK || inner.bottom > outer.bottom + SLACK;

const leaves = (inner: DOMRect, outer: DOMRect) =>
  leavesSideways(inner, outer) || leavesVertically(inner, outer);

const linesOfMatch = (node: Text, match: RegExpExecArray) =>
  linesOf(node, match.index, match.index + match[0].length);

function visibleLines({ node, element }: ShownText): DOMRect[] {
  const box = truncatorOf(element)?.getBoundingClientRect();
  const lines = linesOf(node).map(inkOf);
  if (!box) return lines;
  return lines
    .filter((line) => !leavesVertically(line, box))
    .map(({ x, y, right, height }) => new DOMRect(x, y, Math.min(right, box.right) - x, height));
}

/** An ellipsis may shorten a title, but no amount, no word in capitals and nothing else on the banner. */
function cutByEllipsis({ node, element }: ShownText): string | undefined {
  const box = truncatorOf(element)?.getBoundingClientRect();
  if (!box) return undefined;
  if (element.closest("[data-testid=banner-title]")) return undefined;
  const isProse = /[a-z]/.test(node.data) && !element.closest(NEVER_CUT);
  const whole = isProse ? AMOUNTS : /\S+/g;
  const cut = [...node.data.matchAll(whole)].find((match) =>
    linesOfMatch(node, match).some((line) => leaves(inkOf(line), box)),
  );
  return cut && `loses ${cut[0]} to an ellipsis`;
}

function splitInside({ node }: ShownText): string | undefined {
  const split = [...node.data.matchAll(AMOUNTS), ...node.data.matchAll(SHORT_WORDS)].find(
    (match) => new Set(linesOfMatch(node, match).map((line) => line.top)).size > 1,
  );
  return split && `breaks ${split[0]} across lines`;
}

/** Text must stay inside whatever clips it or paints a box around it, unless that scrolls. */
function outOfBounds(text: ShownText): string | undefined {
  const lines = visibleLines(text);
  if (lines.length === 0 && linesOf(text.node).length > 0) return "is squeezed out of sight";
  let [scrollsAcross, scrollsDown] = [false, false];
  for (const holder of ancestry(text.element)) {
    const { overflowX, overflowY, borderTopWidth } = style(holder);
    const isPage = holder === document.documentElement;
    scrollsAcross ||= scrolls(overflowX);
    scrollsDown ||= scrolls(overflowY) || (isPage && style(document.body).overflowY !== "hidden");
    const isBox = overflowX !== "visible" || fillOf(holder)[3] > 0 || borderTopWidth !== "0px";
    if (!isBox && !isPage) continue;
    const box = isPage
      ? new DOMRect(0, 0, innerWidth, innerHeight)
      : holder.getBoundingClientRect();
    if (!scrollsAcross && lines.some((line) => leavesSideways(line, box)))
      return "runs off the side";
    if (!scrollsDown && lines.some((line) => leavesVertically(line, box)))
      return "runs off the end";
  }
  return undefined;
}

function* checkOverlaps(texts: ShownText[]): Generator<Finding> {
  const lines = texts.flatMap((text) => visibleLines(text).map((line) => ({ ...text, line })));
  for (const [index, one] of lines.entries()) {
    for (const other of lines.slice(index + 1)) {
      const shared = intersection(one.line, other.line);
      if (!shared || one.element === other.element) continue;
      const stack = stackAt(shared);
      const depths = [stack.indexOf(one.element), stack.indexOf(other.element)];
      const between = stack.slice(Math.min(...depths), Math.max(...depths));
      if (!depths.includes(-1) && !between.some(isOpaque)) {
        yield {
          rule: "clipped",
          detail: `${nameOf(one.element)} overlaps ${nameOf(other.element)}`,
        };
      }
    }
  }
}

function intersection(one: DOMRect, other: DOMRect): DOMRect | undefined {
  const [left, top] = [Math.max(one.left, other.left), Math.max(one.top, other.top)];
  const width = Math.min(one.right, other.right) - left;
  const height = Math.min(one.bottom, other.bottom) - top;
  return width > SLACK && height > SLACK ? new DOMRect(left, top, width, height) : undefined;
}
