import { ancestry, type Finding, nameOf, shownElements } from "./dom";

const MIN_TARGET = 48;
const REACH = 420;

const ROLES = ["button", "tab", "switch", "link", "checkbox", "radio"];
const TARGETS = [
  "a[href], button, input, select, textarea",
  ...ROLES.map((role) => `[role=${role}]`),
];
const MAIN_ACTIONS = "[data-action=main], [data-testid=back], form button";

export function* checkTouch(): Generator<Finding> {
  for (const target of shownElements(TARGETS.join())) {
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
