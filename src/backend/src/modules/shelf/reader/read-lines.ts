import type { Image } from "paddleocr";
import {
  directionOf,
  heightOf,
  lengthOf,
  mostlyStand,
  turned,
  type Point,
  type Quad,
} from "./geometry";
import { groundColour, type Colour } from "./ground-colour";
import type { OcrEngine } from "./ocr-engine";

export interface TextLine {
  text: string;
  /** 0 to 1. */
  confidence: number;
  /** In pixels of the upright photo. */
  quad: Quad;
  ground: Colour;
}

const SURE = 0.85;
/** A box nearer to a square than this doesn't show which way its text runs. */
const OBLONG = 1.5;
/** A full bookcase has about 400. More is a printed page, which would only use up the time limit. */
const MAX_LINES = 600;

const areaOf = (quad: Quad) => lengthOf(quad) * heightOf(quad);
const lengthwise = (quad: Quad) => (heightOf(quad) > lengthOf(quad) ? turned(quad) : quad);

/** The model finds level text best, so the photo is turned until standing spines read level. */
async function findStandingText(engine: OcrEngine, photo: Image): Promise<Quad[]> {
  const upright = ({ x, y }: Point) => ({ x: photo.width - 1 - y, y: x });
  const quads = await engine.findText(photo.rotateCounterClockwise());
  return quads.map(([a, b, c, d]) => [upright(a), upright(b), upright(c), upright(d)]);
}

async function findText(engine: OcrEngine, photo: Image): Promise<Quad[]> {
  const quads = await findStandingText(engine, photo);
  return mostlyStand(quads.map(lengthwise)) ? quads : engine.findText(photo);
}

/** The ways a box may read, likeliest first: English spines read downwards, or left to right. */
function waysToRead(box: Quad): Quad[] {
  const half = (quad: Quad) => turned(turned(quad));
  const forwards = (quad: Quad) => {
    const { x, y } = directionOf(quad);
    return x + y > 0 ? quad : half(quad);
  };
  const long = forwards(lengthwise(box));
  return lengthOf(long) < OBLONG * heightOf(long)
    ? [long, forwards(turned(long))]
    : [long, half(long)];
}

export async function readLines(engine: OcrEngine, photo: Image): Promise<TextLine[]> {
  const boxes = (await findText(engine, photo)).sort((a, b) => areaOf(b) - areaOf(a));
  const lines: TextLine[] = [];
  for (const box of boxes.slice(0, MAX_LINES)) {
    let best = { text: "", confidence: 0, quad: box };
    for (const quad of waysToRead(box)) {
      const reading = await engine.readText(photo, quad);
      if (reading.confidence > best.confidence) best = { ...reading, quad };
      if (best.confidence >= SURE) break;
    }
    lines.push({ ...best, ground: groundColour(photo, box) });
  }
  return lines;
}
