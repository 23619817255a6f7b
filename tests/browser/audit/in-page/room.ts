import { ancestry, type Finding, nameOf, scrolls, shownElements, style } from "./dom";

const MIN_VIEWFINDER = 88;

function safeInsets() {
  const probe = document.body.appendChild(document.createElement("div"));
  probe.style.padding = "env(safe-area-inset-top) 0 env(safe-area-inset-bottom)";
  const { paddingTop, paddingBottom } = getComputedStyle(probe);
  probe.remove();
  return { top: parseFloat(paddingTop), bottom: parseFloat(paddingBottom) };
}

/** The viewfinder keeps its height, and no docked button lies under the notch or the home bar. */
export function* checkRoom(): Generator<Finding> {
  const viewfinder = document.querySelector("[data-testid=viewfinder]");
  if (viewfinder?.checkVisibility() && viewfinder.clientHeight < MIN_VIEWFINDER) {
    yield { rule: "room", detail: `The viewfinder is ${viewfinder.clientHeight} high` };
  }
  const insets = safeInsets();
  for (const button of shownElements("[role=button], [role=tab]")) {
    if (ancestry(button).some((each) => scrolls(style(each).overflowY))) continue;
    const { top, bottom } = button.getBoundingClientRect();
    if (top < insets.top - 1 || bottom > innerHeight - insets.bottom + 1) {
      yield { rule: "room", detail: `${nameOf(button)} is outside the safe area` };
    }
  }
}
