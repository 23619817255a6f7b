import type { Image } from "paddleocr";
import type { Quad } from "./geometry";

export type Colour = number[];

const SAMPLES = { along: 40, across: 5 };

/** The colour behind a line of text. Ink covers under half of its box, so that is the median. */
export function groundColour({ data, width, channels }: Image, [a, b, , d]: Quad): Colour {
  const offsets: number[] = [];
  for (let i = 0.5; i < SAMPLES.along; i++) {
    for (let j = 0.5; j < SAMPLES.across; j++) {
      const at = (axis: "x" | "y") =>
        a[axis] +
        ((b[axis] - a[axis]) * i) / SAMPLES.along +
        ((d[axis] - a[axis]) * j) / SAMPLES.across;
      offsets.push((Math.floor(at("y")) * width + Math.floor(at("x"))) * channels);
    }
  }
  return [0, 1, 2].map((channel) => {
    const values = Uint8Array.from(offsets, (offset) => data[offset + channel] ?? 0).sort();
    return values[values.length / 2] ?? 0;
  });
}

export const colourDistance = (a: Colour, b: Colour): number =>
  Math.hypot(...a.map((value, channel) => value - (b[channel] ?? 0)));
