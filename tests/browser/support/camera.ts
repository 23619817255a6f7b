import { mkdir, writeFile } from "node:fs/promises";
import { dirname } from "node:path";
import bwip from "bwip-js/node";
import sharp from "sharp";

const WIDTH = 480;
const HEIGHT = 854;
const TABLE = "#2A2A2A";
const LABEL = "D8D8D8";
/** Where the viewfinder's middle is on a 390 × 844 screen, as a share of the height. */
const AIM = 0.275;

/** Writes a one-frame video for Chromium's fake camera: a dark table, with a barcode if given. */
export async function writeCameraVideo(path: string, ean13?: string): Promise<string> {
  const frame = await sharp({
    create: { width: WIDTH, height: HEIGHT, channels: 3, background: TABLE },
  })
    .composite(ean13 ? [await barcodeLayer(ean13)] : [])
    .png()
    .toBuffer();
  const luma = await sharp(frame).extractChannel(0).raw().toBuffer();
  const greyChroma = Buffer.alloc((WIDTH * HEIGHT) / 2, 128);
  const header = Buffer.from(`YUV4MPEG2 W${WIDTH} H${HEIGHT} F5:1 Ip A1:1 C420jpeg\nFRAME\n`);
  await mkdir(dirname(path), { recursive: true });
  await writeFile(path, Buffer.concat([header, luma, greyChroma]));
  return path;
}

async function barcodeLayer(text: string) {
  const input = await bwip.toBuffer({
    bcid: "ean13",
    text,
    scale: 2,
    height: 16,
    paddingwidth: 14,
    paddingheight: 8,
    backgroundcolor: LABEL,
  });
  const { width, height } = await sharp(input).metadata();
  return {
    input,
    left: Math.round((WIDTH - width) / 2),
    top: Math.round(HEIGHT * AIM - height / 2),
  };
}
