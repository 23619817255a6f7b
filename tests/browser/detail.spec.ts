import { expect, importText, test } from "./support";
import { importBook, openDetail, pastWeeks } from "./support/detail";

const HOUR_MS = 3_600_000;

test("the market view opens offline, and prices are tried without a request", async ({
  openPhone,
}) => {
  const phone = await openPhone();
  const { page } = phone;
  await phone.scanForVerdict("9780714832470");
  await phone.context.setOffline(true);
  await phone.tap("verdict-banner");
  await expect(page.getByTestId("caution-cheaper-copies")).toContainText("$9.44");
  await phone.tap("detail-market");

  const used = page.getByTestId("used-ladder");
  await expect(used.getByTestId("ladder-gap").first()).toContainText("$14.16 gap");
  await expect(used.getByTestId("rung").filter({ hasText: "Buy box" })).toContainText("$23.60");
  await used.getByTestId("rung").first().click();
  await expect(page.getByTestId("tried-price")).toHaveText(/\$9\.44\s*REJECT \+\$0\.22/);
  await phone.tap("price-up");
  await expect(page.getByTestId("tried-price")).toHaveText(/\$9\.50\s*REJECT \+\$0\.27/);
  await expect(page.getByTestId("detail-strip")).toHaveText(/BUY\s*\+\$12\.26/);

  await phone.tap("refresh-market");
  await expect(page.getByText("Couldn't refresh")).toBeVisible();
});

test("a ladder of 100 offers opens short, expands and filters", async ({ openPhone }) => {
  const phone = await openPhone();
  await openDetail(phone, "9780262033848", "market");
  const used = phone.page.getByTestId("used-ladder");
  const rungs = used.getByTestId("rung");
  await expect(rungs).toHaveCount(5);
  await used.getByRole("button", { name: "Show all 100 offers" }).click();
  await expect(rungs.last()).toHaveText(/\$9,999\.00.*Off the scale/);

  await used.getByRole("button", { name: "FBA", exact: true }).click();
  await used.getByRole("button", { name: "Like new", exact: true }).click();
  await expect(rungs.first()).toContainText("Like new");
  for (const rung of await rungs.allTextContents()) expect(rung).toMatch(/FBA.*Like new/);
});

test("newer data never rewrites a scan, even with the same date; checking again makes a new one", async ({
  openPhone,
  server,
}) => {
  const isbn = "9798000005033";
  const fetchedAt = new Date(Date.now() - 30 * HOUR_MS).toISOString();
  await importBook(server, isbn, { fetchedAt, buyBox: 24.5 });
  const phone = await openPhone();
  const { page } = phone;
  await openDetail(phone, isbn, "market");
  await expect(page.getByTestId("book-heading")).toContainText("30 h old");
  await phone.tap("refresh-market");
  await expect(page.getByText("No newer data")).toBeVisible();

  await importBook(server, isbn, { fetchedAt, buyBox: 9 });
  await phone.tap("refresh-market");
  await expect(page.getByTestId("newer-data")).toContainText("it would be REJECT");
  await expect(page.getByTestId("used-ladder")).toContainText("$9.00");
  await expect(page.getByTestId("detail-strip")).toHaveText(/BUY\s*\+\$13\.02/);
  await phone.tap("detail-verdict");
  await expect(page.getByTestId("profit")).toContainText("$24.50");

  await phone.tap("check-again");
  await expect(page.getByTestId("detail-strip")).toHaveText(/REJECT\s*−\$0\.15/);
  const { data } = await phone.user.get("/scans");
  expect(data.scans.map((scan) => scan.verdict)).toEqual(["buy", "reject"]);
});

test("what a spreadsheet leaves out is shown as unknown, never as zero", async ({
  openPhone,
  server,
}) => {
  const isbn = "9798000005040";
  const csv = `isbn,as_of,sales_rank,lowest_used,avg180\n${isbn},2025-08-28,912000,22.25,30`;
  await importText(server.operator, "market", csv);
  const phone = await openPhone();
  const { page } = phone;
  await openDetail(phone, isbn, "market");
  await expect(page.getByTestId("used-ladder")).toContainText("Lowest price only");
  await expect(page.getByTestId("fulfilment")).toContainText("doesn't say who ships");
  await expect(page.getByTestId("fulfilment-bar")).toHaveCount(0);
  await expect(page.getByTestId("average-90")).toHaveText("90 days: unknown");
  await expect(page.getByTestId("average-180")).toHaveText(/\$30\.00.*−25\.8%.*\+\$17\.70/);
  await expect(page.getByTestId("old-prices")).toContainText(/\d+ months old/);
  await expect(page.getByTestId("detail")).not.toContainText(/\$0\.00|today/i);
});

test("the chart reads out the week under the finger, and the arrows step over a gap", async ({
  openPhone,
  server,
}) => {
  const isbn = "9798000070079";
  const prices = Array.from({ length: 60 }, (_, week) => (week === 1 ? null : 10 + week));
  await importBook(server, isbn, { buyBox: 70, history: pastWeeks(prices) });
  const phone = await openPhone({ hasTouch: true });
  const { page } = phone;
  await openDetail(phone, isbn, "market");
  const readOut = page.getByTestId("history-read-out");
  await expect(readOut).toContainText("$70.00");

  const plot = page.getByTestId("history-prices");
  await plot.tap();
  await expect(readOut).toContainText("$40.00");
  await plot.tap({ position: { x: 2, y: 40 } });
  await expect(readOut).toContainText("$10.00");
  await phone.tap("history-later");
  await expect(readOut).toContainText("$12.00");

  await page.getByRole("button", { name: "3 mo" }).click();
  await expect(page.getByTestId("history-summary")).toContainText("$58.00 to $70.00");
});

test("a found price reaches the scout's other phone, and no other scout", async ({ openPhone }) => {
  const isbn = "9798000070116";
  const phone = await openPhone();
  await openDetail(phone, isbn);
  await phone.tap("type-own-price");
  for (const key of ["4", "0", "done", ..."100000"]) await phone.tap(`key-${key}`);
  await expect(phone.page.getByTestId("found-rank")).toHaveValue("100000");
  await phone.doubleTap(phone.page.getByTestId("judge-own-price"));
  await expect(phone.page.getByTestId("detail-strip")).toHaveText(/BUY\s*\+\$26\.20/);

  const second = await openPhone({ user: phone.user });
  await second.openTab("history");
  await expect(second.page.getByTestId("scan-row")).toHaveText([/BUY/, /NO DATA/]);
  await second.page.getByTestId("scan-row").first().click();
  await expect(second.page.getByTestId("book-heading")).toContainText("Your price");

  const stranger = await openPhone();
  await stranger.scanForVerdict(isbn);
  await expect(stranger.page.getByTestId("banner-word")).toHaveText("NO DATA");
  expect((await stranger.user.get(`/market/${isbn}/history`)).data).toEqual([]);
});
