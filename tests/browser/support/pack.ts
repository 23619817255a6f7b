import { formatProfit, toCents } from "@scanner/core";
import type { Phone } from "./phone";

/** Waits until the app and its price pack are both on the phone, and goes back to Scan. */
export async function waitForPack(phone: Phone, timeout = 60_000): Promise<void> {
  await phone.openTab("account");
  await phone.page.getByTestId("pack-status").filter({ hasText: "Ready" }).waitFor({ timeout });
  await phone.openTab("scan");
}

/** The word and the profit that the banner shows for a book, without waiting for the server. */
export async function verdictOf(phone: Phone, isbn13: string): Promise<string> {
  const { page } = phone;
  const banner = page.getByTestId("verdict-banner");
  const before = (await banner.textContent()) ?? "";
  await phone.scan(isbn13);
  await banner.filter({ hasText: /BUY|BORDERLINE|REJECT/, hasNotText: before }).waitFor();
  return (await page.getByTestId(/^banner-(word|profit)$/).allTextContents()).join(" ").trim();
}

/** What `verdictOf` should give for a scan as the API has it. */
export const bannerOf = ({ verdict, profit }: { verdict: string; profit: number | null }): string =>
  `${verdict.toUpperCase()} ${profit === null ? "" : formatProfit(toCents(profit))}`.trim();
