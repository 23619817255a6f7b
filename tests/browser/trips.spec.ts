import { expect, test as base } from "./support";
import { BORDERLINE, BUY } from "./support/history";
import { waitForPack } from "./support/pack";
import { startDemoServer } from "./support/server";
import { exported, openPurchases, startTrip } from "./support/trips";

/** The shared server has no price pack, and with no signal verdicts need one. */
const test = base.extend({
  server: async ({}, use) => {
    const server = await startDemoServer();
    await use(server);
    await server.close();
  },
});

test("a trip with no signal becomes the same ledger on a second device", async ({ openPhone }) => {
  const a = await openPhone({ serviceWorkers: "allow", permissions: [] });
  await a.page.evaluate(() => navigator.serviceWorker.ready);
  await waitForPack(a);
  await a.context.setOffline(true);

  await startTrip(a, "=Café du Coin", { bookCost: "0.25" });
  const tally = a.page.getByTestId("trip-tally");
  await a.scan(BUY);
  await expect(tally).toContainText("1 book · $0.25");
  await a.scan(BORDERLINE);
  await a.tap("add-to-pile");
  await expect(tally).toContainText("2 books · $0.50");

  await a.tap("trip-tally");
  await a.page.getByTestId("edit-line").last().click();
  await a.page.getByTestId("field-quantity").fill("2");
  await a.tap("save-line");
  await a.tap("till-total");
  await a.tap("key-1");
  await a.doubleTap(a.page.getByTestId("till-paid"));
  await expect(a.page.getByTestId("total-spend")).toContainText("$1.00");
  await a.tap("edit-trip");
  await a.page.getByTestId("field-miles").fill("12.5");
  await a.tap("save-trip");
  await expect(a.page.getByTestId("total-miles")).toContainText("12.5");

  await a.page.reload();
  await openPurchases(a);
  await a.tap("open-exports");
  const ledger = await exported(a, "export-ledger");
  expect(ledger).toMatch(/^\ufeffDate,Shop,ISBN/);
  expect(ledger).toMatch(/'=Café du Coin,978-0306406157,.+,2,0.67,,,Purchase/);
  expect(ledger).toMatch(/'=Café du Coin,978-0374533557,.+,1,0.33,,,Purchase/);
  expect((await a.user.get("/purchases")).data).toEqual([]);

  const b = await openPhone({ user: a.user, permissions: [] });
  await openPurchases(b);
  await a.context.setOffline(false);
  await expect(b.page.getByTestId("total-miles")).toContainText("12.5", { timeout: 20_000 });
  await b.tap("open-exports");
  expect(await exported(b, "export-ledger")).toBe(ledger);
  expect((await a.user.get("/purchases.csv")).body).toBe(ledger.slice(1));

  await b.tap("sheet-close");
  await b.tap("back");
  await b.openTab("scan");
  await b.scan(BUY);
  await expect(b.page.getByText(/You bought 2 on/)).toBeVisible();
});
