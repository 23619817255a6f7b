import { MAX_PHOTO_MEGAPIXELS, PHOTO_READING_SIDE_PX } from "@scanner/core";
import { Image } from "paddleocr";
import sharp from "sharp";

/** The upload is at fault, and the message tells the scout how. */
export class PhotoRefusal extends Error {
  constructor(
    readonly fault: "too-large" | "unreadable",
    message: string,
  ) {
    super(message);
  }
}

/** Finding text takes about 300 bytes a pixel, so this holds the process under 1.5 GB. */
const MAX_READING_PIXELS = 3_600_000;
const MIN_SIDE_PX = 64;

sharp.cache(false);

function damaged(): never {
  throw new PhotoRefusal("unreadable", "The photo is damaged or cut off. Take it again");
}

/** The photo as upright RGB pixels, no larger than the reader needs. */
export async function decodePhoto(photo: Uint8Array): Promise<Image> {
  // The size is checked below, where the refusal can name it.
  const source = sharp(photo, { autoOrient: true, failOn: "truncated", limitInputPixels: false });
  const { width, height } = (await source.metadata().catch(damaged)).autoOrient;
  if (width * height > MAX_PHOTO_MEGAPIXELS * 1e6) {
    throw new PhotoRefusal(
      "too-large",
      `The photo is ${width} × ${height} pixels. The limit is ${MAX_PHOTO_MEGAPIXELS} megapixels`,
    );
  }
  const scale = Math.min(
    1,
    PHOTO_READING_SIDE_PX / Math.max(width, height),
    Math.sqrt(MAX_READING_PIXELS / (width * height)),
  );
  if (Math.min(width, height) * scale < MIN_SIDE_PX) {
    throw new PhotoRefusal("unreadable", "The photo is too small or too narrow to read");
  }
  const { data, info } = await source
    .resize(Math.round(width * scale), Math.round(height * scale), { fit: "fill" })
    .flatten({ background: "white" })
    .toColourspace("srgb")
    .raw()
    .toBuffer({ resolveWithObject: true })
    .catch(damaged);
  return new Image(info.width, info.height, info.channels, data);
}
