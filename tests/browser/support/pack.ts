import type { Phone } from "./phone";

/** Waits until the app and its price pack are both on the phone, and goes back to Scan. */
export async function waitForPack(phone: Phone, timeout = 60_000): Promise<void> {
  await phone.openTab("account");
  await phone.page.getByTestId("pack-status").filter({ hasText: "Ready" }).waitFor({ timeout });
  await phone.openTab("scan");
}

/** The word and the profit that the banner shows for a book, without waiting for the server. */
export async function verdictOf(phone: Phone, isbn13: string, title: string) {
  const { page } = phone;
  await phone.scan(isbn13);
  await page.getByTestId("banner-title").filter({ hasText: title }).waitFor();
  const [word, profit] = await Promise.all(
    ["banner-word", "banner-profit"].map((id) => page.getByTestId(id).allTextContents()),
  );
  return [...(word ?? []), ...(profit ?? [])].join(" ");
}
