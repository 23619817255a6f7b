// Draws the app icon, and the mark that the splash screen and Android's adaptive icon share.
import { fileURLToPath } from "node:url";
import sharp from "sharp";
import { palette } from "../src/frontend/theme/scales/palette";

const SIDE = 1024;

/** Books on a shelf that read as a barcode, inside the viewfinder's brackets. One is worth buying. */
function mark(scale: number): string {
  const spines = [
    { x: -216, width: 60, height: 330, fill: palette.cream },
    { x: -132, width: 28, height: 290, fill: palette.cream },
    { x: -80, width: 100, height: 380, fill: palette.green },
    { x: 44, width: 28, height: 310, fill: palette.cream },
    { x: 96, width: 48, height: 340, fill: palette.cream },
    { x: 168, width: 48, height: 280, fill: palette.cream },
  ].map(
    ({ x, width, height, fill }) =>
      `<rect x="${x}" y="${190 - height}" width="${width}" height="${height}" rx="12" fill="${fill}"/>`,
  );
  const bands = [-140, 124].map(
    (y) => `<rect x="-60" y="${y}" width="60" height="16" rx="8" fill="${palette.ink950}"/>`,
  );
  const brackets = [0, 90, 180, 270].map(
    (turn) => `<path transform="rotate(${turn})" d="M-320 -180v-60a80 80 0 0 1 80 -80h60"/>`,
  );
  return `<g transform="translate(${SIDE / 2} ${SIDE / 2}) scale(${scale})">
    ${[...spines, ...bands].join("")}
    <g fill="none" stroke="${palette.gold}" stroke-width="44" stroke-linecap="round">${brackets.join("")}</g>
  </g>`;
}

function canvas(drawing: string) {
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" width="${SIDE}" height="${SIDE}">${drawing}</svg>`;
  return sharp(Buffer.from(svg));
}

const imagePath = (name: string) =>
  fileURLToPath(new URL(`../src/frontend/assets/images/${name}.png`, import.meta.url));

await canvas(mark(1.08)).flatten({ background: palette.ink950 }).toFile(imagePath("icon"));
// Android may cut an adaptive icon down to the middle 61%.
await canvas(mark(0.68)).toFile(imagePath("mark"));
