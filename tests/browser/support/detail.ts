import type { Phone } from "./phone";

/** Scans a book and opens one of its Detail's views. */
export async function openDetail(phone: Phone, isbn: string, view?: "market"): Promise<void> {
  await phone.scanForVerdict(isbn);
  await phone.tap("verdict-banner");
  await phone.page.getByTestId("detail-strip").waitFor();
  if (view) await phone.tap("detail-market");
}
