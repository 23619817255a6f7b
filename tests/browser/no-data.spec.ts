import { expect, importText, test } from "./support";
import { openDetail } from "./support/detail";

test("a book with no data is copied, and opened on a site of the scout's own", async ({
  openPhone,
}) => {
  const isbn = "9781999000011";
  const phone = await openPhone({ permissions: ["clipboard-read", "clipboard-write"] });
  const { page, context, server } = phone;
  await openDetail(phone, isbn);
  await phone.tap("copy-isbn");
  await expect(page.getByText("ISBN copied")).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toBe(isbn);

  await context.route("https://sold.example/**", (route) => route.fulfill({ body: "Sold" }));
  await phone.tap("edit-links");
  await page.getByTestId("link-address").fill(`sold.example/search?q=${isbn}`);
  await phone.doubleTap(page.getByTestId("add-link"));
  const opening = context.waitForEvent("page");
  await page.getByRole("link", { name: "sold.example" }).click();
  const opened = await opening;
  await opened.waitForURL(`https://sold.example/search?q=${isbn}`);
  expect(await opened.evaluate(() => window.opener)).toBeNull();
  expect(page.url()).toContain(server.url);
  expect(phone.problems.splice(0)).toEqual([`Outside request: ${opened.url()}`]);
});

test("a book that is priced later joins the books to go back for", async ({ openPhone }) => {
  const isbn = "9781999000028";
  const phone = await openPhone();
  await phone.scanForVerdict(isbn);
  await phone.scanForVerdict("9780743273565");
  const csv = `isbn,title,as_of,sales_rank,buy_box\n${isbn},Moths,${new Date().toISOString()},9000,45\n`;
  await importText(phone.server.operator, "market", csv);
  await expect(phone.page.getByTestId("go-back-count")).toHaveText("1", { timeout: 30_000 });
});
