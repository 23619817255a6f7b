import sharp, { type Sharp } from "sharp";

const GAP = 16;

/** Lays pictures side by side, with their tops in line. */
export async function contactSheet(pictures: Buffer[]): Promise<Sharp> {
  const sizes = await Promise.all(pictures.map((picture) => sharp(picture).metadata()));
  const height = Math.max(...sizes.map((size) => size.height)) + 2 * GAP;
  const leftOf = (index: number) =>
    sizes.slice(0, index).reduce((left, size) => left + size.width + GAP, GAP);
  return sharp({
    create: { width: leftOf(pictures.length), height, channels: 3, background: "#3B3F47" },
  })
    .composite(pictures.map((input, index) => ({ input, left: leftOf(index), top: GAP })))
    .png();
}
