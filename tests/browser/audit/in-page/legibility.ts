import { type Finding, linesOf, nameOf, shownElements, shownTexts, style } from "./dom";
import { backdropOf, contrast, faded, over, parseColor } from "./paint";

const MIN_CONTRAST = 7;
const MIN_FONT_SIZE = 14;

export function* checkLegibility(): Generator<Finding> {
  for (const { node, element } of shownTexts()) {
    const [line] = linesOf(node);
    const ink = element instanceof SVGElement ? style(element).fill : style(element).color;
    if (line) yield* checkInk(element, ink, line);
  }
  for (const field of shownElements("input, textarea")) {
    const box = field.getBoundingClientRect();
    yield* checkInk(field, style(field).color, box);
    if (field.hasAttribute("placeholder")) {
      yield* checkInk(field, getComputedStyle(field, "::placeholder").color, box);
    }
  }
}

function* checkInk(element: Element, ink: string, line: DOMRect): Generator<Finding> {
  const name = nameOf(element);
  const fontSize = parseFloat(style(element).fontSize);
  if (fontSize < MIN_FONT_SIZE) yield { rule: "text-size", detail: `${name} is ${fontSize} px` };

  const backdrop = backdropOf(element, line);
  if (!backdrop) return yield { rule: "contrast", detail: `${name} has a picture behind it` };
  const ratio = contrast(over(faded(parseColor(ink), element), backdrop), backdrop);
  if (ratio < MIN_CONTRAST) yield { rule: "contrast", detail: `${name} is ${ratio.toFixed(2)}:1` };
}
