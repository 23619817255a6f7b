import { ancestry, type Finding, nameOf, scrolls, shownElements, style } from "./dom";

const MIN_TARGET = 48;
const MIN_GAP = 8;
const REACH = 420;

const ROLES = ["button", "tab", "switch", "link", "checkbox", "radio"];
const TARGETS = [
  "a[href], button, input, select, textarea",
  ...ROLES.map((role) => `[role=${role}]`),
];
const MAIN_ACTIONS = "[data-action=main], [data-testid=back], form button";

const scrollerOf = (element: Element) =>
  ancestry(element).find((each) => each !== element && scrolls(style(each).overflowY));

/** A row is wide and has no rounded box of its own. */
const isRow = (element: Element) =>
  element.clientWidth > innerWidth / 2 && style(element).borderRadius === "0px";

const mayTouch = (a: Element, b: Element) =>
  (isRow(a) && isRow(b)) || (a.role === "tab" && b.role === "tab");

function gapBetween(a: Element, b: Element): number {
  const [one, other] = [a.getBoundingClientRect(), b.getBoundingClientRect()];
  const across = Math.max(one.left - other.right, other.left - one.right);
  return Math.round(Math.max(across, one.top - other.bottom, other.top - one.bottom));
}

function* checkSpacing(targets: Element[]): Generator<Finding> {
  for (const [index, a] of targets.entries()) {
    for (const b of targets.slice(index + 1)) {
      const gap = gapBetween(a, b);
      // Targets that overlap are in different layers, and what scrolls passes under what doesn't.
      if (gap < 0 || gap >= MIN_GAP || mayTouch(a, b) || scrollerOf(a) !== scrollerOf(b)) continue;
      yield { rule: "spacing", detail: `${nameOf(a)} is ${gap} from ${nameOf(b)}` };
    }
  }
}

export function* checkTouch(): Generator<Finding> {
  const targets = shownElements(TARGETS.join());
  yield* checkSpacing(targets);
  for (const target of targets) {
    const { width, height } = target.getBoundingClientRect();
    if (Math.round(Math.min(width, height)) < MIN_TARGET) {
      const measures = `${Math.round(width)} × ${Math.round(height)}`;
      yield { rule: "target", detail: `${nameOf(target)} is ${measures}` };
    }
  }
  for (const action of shownElements(MAIN_ACTIONS)) {
    const { top, height } = action.getBoundingClientRect();
    const scrolled = ancestry(action).reduce((sum, each) => sum + each.scrollTop, 0);
    const distance = Math.round(innerHeight - (top + scrolled + height / 2));
    if (distance > REACH) {
      yield { rule: "reach", detail: `${nameOf(action)} is ${distance} from the bottom edge` };
    }
  }
}
