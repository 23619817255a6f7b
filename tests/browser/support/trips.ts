import { readFile } from "node:fs/promises";
import type { Phone } from "./phone";

export async function startTrip(phone: Phone, shop: string, prices: Record<string, string> = {}) {
  await phone.tap("open-start-trip");
  await phone.page.getByTestId("field-shop").fill(shop);
  for (const [name, text] of Object.entries(prices)) {
    await phone.page.getByTestId(`field-${name}`).fill(text);
  }
  await phone.tap("start-trip");
  await phone.page.getByTestId("trip-tally").waitFor();
}

export async function openPurchases(phone: Phone) {
  await phone.openTab("history");
  await phone.tap("open-purchases");
}

/** Taps an export, and gives the text of the file that the browser saved. */
export async function exported(phone: Phone, testId: string): Promise<string> {
  const [download] = await Promise.all([phone.page.waitForEvent("download"), phone.tap(testId)]);
  return readFile(await download.path(), "utf8");
}
