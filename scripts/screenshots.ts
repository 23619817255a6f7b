// Takes the README's pictures from the running demo, into docs/screenshots.
import { mkdirSync, mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { fileURLToPath } from "node:url";
import type { Browser } from "@playwright/test";
import { SAMPLE_BOOKS, SAMPLE_PICKS } from "@scanner/core/fixture";
import sharp from "sharp";
import { settle } from "../tests/browser/audit/views";
import { writeCameraVideo } from "../tests/browser/support/camera";
import { launchChromium } from "../tests/browser/support/chromium";
import { contactSheet } from "../tests/browser/support/contact-sheet";
import { Phone } from "../tests/browser/support/phone";
import { startDemoServer } from "../tests/browser/support/server";

const OUTPUT = fileURLToPath(new URL("../docs/screenshots", import.meta.url));
const PIXEL_RATIO = 1.5;
const GLARE = 0.4;
/** Chromium's own simulations: no color, no green cones, no red cones. */
const VISIONS = ["achromatopsia", "deuteranopia", "protanopia"] as const;

const server = await startDemoServer();
const videos = mkdtempSync(join(tmpdir(), "screenshots-"));
const browsers: Browser[] = [];

async function phoneAimedAt(isbn: string): Promise<Phone> {
  const browser = await launchChromium(await writeCameraVideo(join(videos, `${isbn}.y4m`), isbn));
  browsers.push(browser);
  const user = await server.addUser({ plan: "paid" });
  const phone = await Phone.open(browser, server, { user, deviceScaleFactor: PIXEL_RATIO });
  await phone.page.getByTestId("banner-profit").waitFor();
  return phone;
}

/** The screen, once the element with this test id shows. */
async function picture({ page }: Phone, testId: string): Promise<Buffer> {
  await page.getByTestId(testId).filter({ visible: true }).first().waitFor();
  await settle(page);
  return page.screenshot();
}

/** The banner under each kind of color blindness, and then through a white veil. */
async function hardToSee({ page, context }: Phone): Promise<Buffer[]> {
  const banner = page.getByTestId("verdict-banner");
  const devtools = await context.newCDPSession(page);
  const pictures: Buffer[] = [];
  for (const type of VISIONS) {
    await devtools.send("Emulation.setEmulatedVisionDeficiency", { type });
    pictures.push(await banner.screenshot({ scale: "css" }));
  }
  await devtools.send("Emulation.setEmulatedVisionDeficiency", { type: "none" });
  const plain = sharp(await banner.screenshot({ scale: "css" }));
  return [...pictures, await plain.linear(1 - GLARE, 255 * GLARE).toBuffer()];
}

async function detailPictures(phone: Phone): Promise<Buffer[]> {
  await phone.tap("verdict-banner");
  const verdict = await picture(phone, "trace");
  await phone.tap("detail-market");
  const market = await picture(phone, "market-summary");
  await phone.page
    .getByTestId("averages")
    .evaluate((card) => card.scrollIntoView({ block: "end" }));
  return [verdict, market, await picture(phone, "averages")];
}

async function dayPictures(phone: Phone): Promise<Buffer[]> {
  const earlier = [...SAMPLE_BOOKS.slice(3, 5), ...SAMPLE_PICKS.slice(0, 2)];
  for (const { isbn13 } of earlier) await phone.user.scan(isbn13);
  await phone.openTab("history");
  await phone.page.getByTestId("scan-row").nth(earlier.length).waitFor();
  const history = await picture(phone, "scan-row");
  await phone.openTab("sales");
  await phone.tap("sample-city");
  const sales = await picture(phone, "sale-row");
  await phone.openTab("scan");
  for (const control of ["scan-more", "sunlight-switch", "scanner-mode", "sheet-close"]) {
    await phone.tap(control);
  }
  for (const book of SAMPLE_BOOKS.slice(1, 3)) await phone.scanForVerdict(book.isbn13);
  return [await picture(phone, "verdict-banner"), history, sales];
}

async function save(name: string, pictures: Buffer[], columns?: number): Promise<void> {
  const file = join(OUTPUT, `${name}.png`);
  const sheet = await contactSheet(pictures, columns);
  const { size } = await sheet.png({ palette: true, dither: 0 }).toFile(file);
  console.log(`${file}: ${Math.round(size / 1000)} kB`);
}

try {
  mkdirSync(OUTPUT, { recursive: true });
  const phones: Phone[] = [];
  for (const { isbn13 } of SAMPLE_PICKS) phones.push(await phoneAimedAt(isbn13));
  const [buy, , reject] = phones;
  if (!buy || !reject) throw new Error("The sample picks lack a buy or a reject");
  await save("verdicts", await Promise.all(phones.map((phone) => picture(phone, "banner-profit"))));
  await save("legibility", (await Promise.all(phones.map(hardToSee))).flat(), VISIONS.length + 1);
  await save("detail", await detailPictures(buy));
  await save("day", await dayPictures(reject));
} finally {
  await Promise.all([server.close(), ...browsers.map((browser) => browser.close())]);
  rmSync(videos, { recursive: true });
}
