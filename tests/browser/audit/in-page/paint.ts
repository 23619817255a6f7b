import { ancestry, style } from "./dom";

export type Rgba = [red: number, green: number, blue: number, alpha: number];

export function parseColor(css: string): Rgba {
  const [red = 0, green = 0, blue = 0, alpha = 1] = css.match(/[\d.]+/g)?.map(Number) ?? [
    0, 0, 0, 0,
  ];
  return [red, green, blue, alpha];
}

export function faded(color: Rgba, element: Element): Rgba {
  const opacity = ancestry(element).reduce((all, each) => all * Number(style(each).opacity), 1);
  return [color[0], color[1], color[2], color[3] * opacity];
}

export function fillOf(element: Element): Rgba {
  const { fill, backgroundColor } = style(element);
  return faded(parseColor(element instanceof SVGGeometryElement ? fill : backgroundColor), element);
}

export const isOpaque = (element: Element) => fillOf(element)[3] === 1;

export function over(top: Rgba, bottom: Rgba): Rgba {
  const mix = (index: 0 | 1 | 2) => top[index] * top[3] + bottom[index] * (1 - top[3]);
  return [mix(0), mix(1), mix(2), 1];
}

/** WCAG 2's contrast ratio. */
export function contrast(one: Rgba, other: Rgba): number {
  const linear = (value: number) =>
    value <= 10 ? value / 255 / 12.92 : ((value / 255 + 0.055) / 1.055) ** 2.4;
  const brightness = ([red, green, blue]: Rgba) =>
    0.2126 * linear(red) + 0.7152 * linear(green) + 0.0722 * linear(blue) + 0.05;
  const ratio = brightness(one) / brightness(other);
  return Math.max(ratio, 1 / ratio);
}

export const stackAt = ({ x, y, width, height }: DOMRect) =>
  document.elementsFromPoint(x + width / 2, y + height / 2);

/** The colour behind an element's text, or null when a picture shows through. */
export function backdropOf(element: Element, line: DOMRect): Rgba | null {
  const stack = stackAt(line);
  // Text that is scrolled out of view has no stack, but its ancestors paint behind it.
  const layers = stack.includes(element) ? stack.slice(stack.indexOf(element)) : ancestry(element);
  const floor = layers.findIndex(isOpaque);
  const seen = floor === -1 ? layers : layers.slice(0, floor + 1);
  if (seen.some((layer) => layer.matches("video, img, canvas"))) return null;
  return seen.reduceRight((under, layer) => over(fillOf(layer), under), [255, 255, 255, 1] as Rgba);
}
