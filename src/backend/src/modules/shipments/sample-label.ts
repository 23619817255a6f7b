import { createRequire } from "node:module";
import { buffer } from "node:stream/consumers";
import { addressLines, countOf, type Address } from "@scanner/core";

const WARNING = "Sample: not valid postage";
/** Four by six inches, in points. */
const PAGE = { width: 288, height: 432, margin: 18 };

/** PDF's built-in fonts lack letters such as Ł. */
const fontFile = (weight: string) =>
  createRequire(import.meta.url).resolve(`@expo-google-fonts/inter/${weight}/Inter_${weight}.ttf`);

/** The demo's stand-in for a prepaid label. */
export async function drawSampleLabel(box: { number: number; books: number; from: Address }) {
  // Loaded on demand: only the demo needs it.
  const { default: PDFDocument } = await import("pdfkit");
  const [regular, bold] = [fontFile("500Medium"), fontFile("800ExtraBold")];
  const pdf = new PDFDocument({
    size: [PAGE.width, PAGE.height],
    margin: PAGE.margin,
    font: regular,
    info: { Title: WARNING },
  });
  const section = (top: number, heading: string, lines: string[], size: number) => {
    pdf
      .moveTo(8, top)
      .lineTo(PAGE.width - 8, top)
      .stroke();
    pdf
      .font(bold)
      .fontSize(9)
      .text(heading, PAGE.margin, top + 10);
    pdf.font(regular).fontSize(size).text(lines.join("\n"), { height: 110, ellipsis: true });
  };

  pdf.rect(8, 8, PAGE.width - 16, PAGE.height - 16).stroke();
  pdf.rect(8, 8, PAGE.width - 16, 56).fill("black");
  pdf
    .font(bold)
    .fontSize(17)
    .fillColor("white")
    .text(WARNING, PAGE.margin, 25, { align: "center" });
  pdf.fillColor("black");
  section(64, "FROM", addressLines(box.from), 12);
  section(204, "TO", ["Book Resale Scanner demo", "Don't mail this box."], 16);
  section(344, "CONTENTS", [`Shipment ${box.number}`, countOf(box.books, "book")], 14);
  pdf.end();
  return buffer(pdf);
}
