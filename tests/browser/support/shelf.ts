import { withCheckDigit } from "@scanner/core";
import { importText } from "../../../src/backend/src/modules/imports/testing/import-text";
import { drawShelf } from "../../../src/backend/src/modules/shelf/testing/draw-shelf";
import type { Phone } from "./phone";

const book = (n: number, title: string, author: string, amount: number) => ({
  isbn13: withCheckDigit(`97980000080${n}`),
  title,
  author,
  amount,
});

/** We buy the first and the last. */
export const SHELVED = [
  book(1, "The Cartographer's Apprentice", "Ida Quennell", 3.5),
  book(2, "Notes from a Dry Harbor", "Noor Haddad", 0),
  book(3, "Twelve Ways to Mend a Kite", "Bo Marsh", 12345.67),
] as const;

export async function choosePhoto(phone: Phone, buffer: Buffer): Promise<void> {
  const chooser = phone.page.waitForEvent("filechooser");
  await phone.tap("shelf-choose");
  await (await chooser).setFiles({ name: "shelf.jpg", mimeType: "image/jpeg", buffer });
}

/** From the Scan tab to the pull list of a drawn shelf. */
export async function scanDrawnShelf(phone: Phone): Promise<void> {
  const rows = SHELVED.map((each) => Object.values(each).join());
  await importText(
    phone.server.operator,
    "buyback",
    ["isbn,title,author,amount", ...rows].join("\n"),
  );
  await phone.tap("scan-shelf");
  await choosePhoto(phone, (await drawShelf([...SHELVED])).photo);
  await phone.page.getByTestId("shelf-summary").waitFor({ timeout: 120_000 });
}
