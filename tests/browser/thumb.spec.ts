import { withCheckDigit } from "@scanner/core";
import { expect, test } from "./support";
import { importBooks } from "./support/market";

const BUY = "9780306406157";
const BORDERLINE = "9780374533557";
const REJECT = "9780743273565";
const LATE_BUYS = ["979818000001", "979818000002"].map(withCheckDigit);

test("a double tap deletes one scan, and one Undo covers two deletes", async ({ openPhone }) => {
  const phone = await openPhone();
  const { page } = phone;
  for (const isbn of [BUY, BORDERLINE, REJECT]) await phone.scanForVerdict(isbn);
  await phone.openTab("history");
  const rows = page.getByTestId("scan-row");
  await expect(rows).toHaveCount(3);

  await phone.doubleTap(page.getByTestId("scan-delete").first());
  await expect(page.getByTestId("notice")).toContainText("Scan deleted");
  await expect(page.getByTestId("tap-cover")).toHaveCount(0);
  await expect(rows).toHaveCount(2);
  await page.getByTestId("scan-delete").first().click();
  await expect(page.getByTestId("notice")).toContainText("2 scans deleted");
  await page.getByText("Undo").click();
  await expect(rows).toHaveCount(3);
});

test("a double tap doesn't fall through a sheet or a screen onto a tab", async ({ openPhone }) => {
  const phone = await openPhone();
  const { page } = phone;
  const scanTab = page.getByTestId("tab-scan");
  await phone.tap("scan-type");
  await page.getByTestId("isbn-field").fill(BUY);
  await phone.doubleTap(page.getByTestId("key-enter"));
  await expect(page.getByTestId("banner-word")).toHaveText("BUY");
  await expect(scanTab).toHaveAttribute("aria-selected", "true");

  await phone.tap("verdict-banner");
  await phone.doubleTap(page.getByTestId("back"));
  await expect(scanTab).toBeVisible();
  await expect(scanTab).toHaveAttribute("aria-selected", "true");
});

test("the keypad types at the caret, counts every tap, and opens empty", async ({ openPhone }) => {
  const phone = await openPhone();
  const { page } = phone;
  const field = page.getByTestId("isbn-field");
  await phone.tap("scan-type");
  await phone.doubleTap(page.getByTestId("key-1"));
  await phone.tap("key-4");
  await field.press("ArrowLeft");
  for (const key of ["delete", "2", "3"]) await phone.tap(`key-${key}`);
  await expect(field).toHaveValue("1234");

  await phone.tap("key-enter");
  await expect(page.getByRole("alert")).toContainText("Invalid ISBN");
  await phone.tap("sheet-close");
  await phone.tap("scan-type");
  await expect(field).toHaveValue("");
});

test("book cost is typed on our keypad, and is never lost in silence", async ({ openPhone }) => {
  const phone = await openPhone({ viewport: { width: 320, height: 568 } });
  const { page } = phone;
  const savedCost = async () => (await phone.user.get("/settings")).data.bookCost;
  async function typeCost(...keys: string[]) {
    await phone.tap("scan-more");
    await phone.tap("book-cost");
    for (const key of keys) await phone.tap(`key-${key}`);
  }

  await typeCost("2", "point", "5");
  await expect(page.getByTestId("book-cost")).toBeInViewport({ ratio: 1 });
  await phone.tap("key-done");
  await expect(page.getByTestId("number-pad")).toHaveCount(0);
  await expect.poll(savedCost).toBe(2.5);
  await phone.tap("sheet-close");

  await typeCost("1", "point", "point");
  await phone.tap("sheet-close");
  await expect(page.getByTestId("notice")).toContainText("Book cost is still $2.50");

  await typeCost();
  await phone.scan("078073003501");
  await expect(page.getByTestId("verdict-banner")).toContainText("Not a book barcode");
  expect(await savedCost()).toBe(2.5);
});

test("a scan into a form's field is a scan, and leaves the field alone", async ({ openPhone }) => {
  const phone = await openPhone({ viewport: { width: 320, height: 568 } });
  const { page } = phone;
  await phone.openTab("account");
  await page.getByText("Triggers", { exact: true }).click();
  const field = page.getByLabel(/^Rank ceiling/).first();
  const before = await field.inputValue();
  await field.click();
  await expect(page.getByTestId("number-pad")).toBeVisible();
  await expect(field).toBeInViewport({ ratio: 1 });

  await phone.scan(BUY);
  await expect(field).toHaveValue(before);
  await expect(page.getByTestId("notice")).toContainText(/BUY.*Error-Correction/);
});

test("a double tap ticks one book to go back for", async ({ openPhone }) => {
  const phone = await openPhone();
  const { page } = phone;
  await page.route("**/scans{,/batch}", (route) => route.abort());
  for (const code of [...LATE_BUYS, "078073003501"]) await phone.scan(code);
  await importBooks(
    phone.server,
    LATE_BUYS.map((isbn) => `${isbn},Late ${isbn},40,1000`),
  );
  await page.unrouteAll();
  await expect(page.getByTestId("go-back-count")).toHaveText("2", { timeout: 60_000 });
  await phone.tap("scan-more");
  await phone.tap("open-go-back");

  await phone.doubleTap(page.getByTestId("go-back-done").last());
  await expect(page.getByTestId("tap-cover")).toHaveCount(0);
  await expect(page.getByTestId("go-back-book")).toHaveCount(1);
});
