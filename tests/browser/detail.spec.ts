import { expect, importText, test } from "./support";
import { openDetail } from "./support/detail";

const HOUR_MS = 3_600_000;

const marketLine = (isbn13, buyBox, hoursOld) =>
  JSON.stringify({
    isbn13,
    title: "A Field Guide to Mosses",
    fetchedAt: new Date(Date.now() - hoursOld * HOUR_MS).toISOString(),
    salesRank: 184_220,
    buyBox,
    usedOffers: [{ price: buyBox, condition: "Good", fulfilment: "fba" }],
    newOffers: [],
  });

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

test("newer data never rewrites a scan; checking again makes a new one", async ({
  openPhone,
  server,
}) => {
  const isbn = "9798000005033";
  await importText(server.operator, "market", marketLine(isbn, 24.5, 30));
  const phone = await openPhone();
  const { page } = phone;
  await openDetail(phone, isbn, "market");
  await expect(page.getByTestId("book-heading")).toContainText("Data 30 h old");
  await phone.tap("refresh-market");
  await expect(page.getByText("No newer data")).toBeVisible();

  await importText(server.operator, "market", marketLine(isbn, 9, 1));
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
  await expect(page.getByTestId("detail")).not.toContainText("$0.00");
});
