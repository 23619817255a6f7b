import type { Treatment } from "@scanner/core/camera";

const THUMBNAIL_SIDE = 96;
/** Of 255. Less than this between the lightest and darkest spot is a table top or a pocket. */
const MIN_CONTRAST = 16;

const canvas = new OffscreenCanvas(1, 1);
const context = canvas.getContext("2d", {
  willReadFrequently: true,
}) as OffscreenCanvasRenderingContext2D;

function scaled(frame: ImageBitmap, side: number): ImageData {
  const scale = side / Math.max(frame.width, frame.height);
  canvas.width = Math.round(frame.width * scale);
  canvas.height = Math.round(frame.height * scale);
  context.imageSmoothingQuality = "medium";
  context.drawImage(frame, 0, 0, canvas.width, canvas.height);
  return context.getImageData(0, 0, canvas.width, canvas.height);
}

/** The green of each pixel, which carries most of its brightness and detail. */
function greys({ data }: ImageData): Float32Array {
  const grey = new Float32Array(data.length / 4);
  for (let at = 0; at < grey.length; at++) grey[at] = data[4 * at + 1] ?? 0;
  return grey;
}

/** Averages along each row, and returns the picture with its rows as columns. Twice is a box blur. */
function blurAndTurn(grey: Float32Array, width: number, radius: number): Float32Array {
  const height = grey.length / width;
  const turned = new Float32Array(grey.length);
  for (let y = 0; y < height; y++) {
    const pixel = (x: number) => grey[y * width + Math.min(Math.max(x, 0), width - 1)] ?? 0;
    let sum = 0;
    for (let x = -radius; x <= radius; x++) sum += pixel(x);
    for (let x = 0; x < width; x++) {
      turned[x * height + y] = sum / (2 * radius + 1);
      sum += pixel(x + radius + 1) - pixel(x - radius);
    }
  }
  return turned;
}

/** Saves the battery while the phone lies face up. */
export function isBlank(frame: ImageBitmap): boolean {
  const grey = greys(scaled(frame, THUMBNAIL_SIDE));
  return Math.max(...grey) - Math.min(...grey) < MIN_CONTRAST;
}

export function treat(frame: ImageBitmap, { side, sharpen }: Treatment): ImageData {
  const picture = scaled(frame, side);
  if (!sharpen) return picture;
  const { data, width, height } = picture;
  const grey = greys(picture);
  const blurred = blurAndTurn(blurAndTurn(grey, width, sharpen.radius), height, sharpen.radius);
  for (let at = 0; at < grey.length; at++) {
    const value = grey[at] ?? 0;
    const sharp = value + sharpen.amount * (value - (blurred[at] ?? 0));
    data[4 * at] = data[4 * at + 1] = data[4 * at + 2] = sharp;
  }
  return picture;
}
