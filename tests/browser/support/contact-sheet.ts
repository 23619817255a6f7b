import sharp, { type Sharp } from "sharp";

const GAP = 16;

/** Lays pictures out in rows, on a grey that sets dark screens off. */
export async function contactSheet(pictures: Buffer[], columns = pictures.length): Promise<Sharp> {
  const layers = [];
  let [left, top, width, height] = [GAP, GAP, 0, 0];
  for (const [index, input] of pictures.entries()) {
    if (index > 0 && index % columns === 0) [left, top] = [GAP, height];
    layers.push({ input, left, top });
    const size = await sharp(input).metadata();
    left += size.width + GAP;
    width = Math.max(width, left);
    height = Math.max(height, top + size.height + GAP);
  }
  return sharp({ create: { width, height, channels: 3, background: "#3B3F47" } }).composite(layers);
}
