import { createRequire } from "node:module";
import sharp from "sharp";

export interface DrawnBook {
  title: string;
  author: string | null;
}

const FONT_FILE = createRequire(import.meta.url).resolve(
  "@expo-google-fonts/inter/700Bold/Inter_700Bold.ttf",
);
const CLOTHS = [
  ["#7a1f1f", "#f6ead0"],
  ["#e9dfc4", "#22201c"],
  ["#1d3557", "#f1faee"],
  ["#e0a526", "#1b1b1b"],
  ["#24503a", "#f3efe0"],
] as const;
const SPINE = { thickness: 64, length: 720, gap: 4 };
const MARGIN = 40;

const escapeMarkup = (text: string) => text.replace(/[&<>]/g, (mark) => `&#${mark.charCodeAt(0)};`);

const plain = (width: number, height: number, background: string) =>
  sharp({ create: { width, height, channels: 3, background } });

async function drawSpine({ title, author }: DrawnBook, index: number) {
  const [cloth, ink] = CLOTHS[index % CLOTHS.length]!;
  const surname = author?.split(" ").at(-1)?.toUpperCase() ?? "";
  const text = `<span color="${ink}">${escapeMarkup(`${title}        ${surname}`)}</span>`;
  const lettering = await sharp({
    text: { text, font: "Inter Bold 24", fontfile: FONT_FILE, rgba: true },
  })
    .resize(SPINE.length - MARGIN, SPINE.thickness, { fit: "inside", withoutEnlargement: true })
    .png()
    .toBuffer();
  const lying = await plain(SPINE.length, SPINE.thickness, cloth)
    .composite([{ input: lettering }])
    .png()
    .toBuffer();
  return sharp(lying).rotate(90).toBuffer();
}

/** A JPEG of standing books, and the share of its width at which each one's middle lies. */
export async function drawShelf(books: DrawnBook[]) {
  const leftOf = (index: number) => MARGIN + index * (SPINE.thickness + SPINE.gap);
  const width = leftOf(books.length) + MARGIN;
  const spines = await Promise.all(books.map(drawSpine));
  const photo = await plain(width, SPINE.length + 2 * MARGIN, "#3b2f26")
    .composite(spines.map((input, index) => ({ input, left: leftOf(index), top: MARGIN })))
    .jpeg({ quality: 90 })
    .toBuffer();
  return { photo, middles: books.map((_, index) => (leftOf(index) + SPINE.thickness / 2) / width) };
}
