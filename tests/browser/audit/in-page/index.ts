// This folder is bundled and run inside the page under audit.
import type { Finding } from "./dom";
import { checkFit } from "./fit";
import { checkLegibility } from "./legibility";
import { checkRoom } from "./room";
import { checkTouch } from "./touch";

export function findFaults(): Finding[] {
  // `elementsFromPoint` passes over layers that ignore the pointer, though they paint.
  const sheet = new CSSStyleSheet();
  sheet.replaceSync(":not(#_) { pointer-events: auto !important }");
  document.adoptedStyleSheets.push(sheet);
  try {
    return [...checkLegibility(), ...checkTouch(), ...checkFit(), ...checkRoom()];
  } finally {
    document.adoptedStyleSheets.pop();
  }
}
