import { SAMPLE_BOOKS } from "@scanner/core/fixture";
import { randomUUID } from "node:crypto";
import { expect, test, type Phone } from "./support";
import { takeClocks } from "./support/clock";
import { BORDERLINE, BUY, historyRows, REJECT, scansOnServer } from "./support/history";

async function reload({ page }: Phone) {
  await page.reload();
  await expect(page.getByTestId("scanner-input")).toBeFocused();
}

async function openInstalled(openPhone: (options: object) => Promise<Phone>) {
  const phone = await openPhone({ serviceWorkers: "allow", permissions: [] });
  await phone.page.evaluate(() => navigator.serviceWorker.ready);
  return phone;
}

test("acceptance 7: offline queue", async ({ openPhone }) => {
  const phone = await openInstalled(openPhone);
  await phone.context.setOffline(true);
  await reload(phone);
  for (const isbn13 of [BUY, BORDERLINE, REJECT]) await phone.scan(isbn13);
  await phone.openTab("history");
  await expect(historyRows(phone.page, /Queued/)).toHaveCount(3);

  await phone.context.setOffline(false);
  for (const word of [/BUY/, /BORDERLINE/, /REJECT/]) {
    await expect(historyRows(phone.page, word)).toHaveCount(1);
  }
  await expect(historyRows(phone.page, /Queued/)).toHaveCount(0);
});

test("acceptance 12: cross-device sync", async ({ openPhone }) => {
  const a = await openPhone({ permissions: [] });
  await a.scanForVerdict(BUY);
  await a.scanForVerdict(REJECT);
  const b = await openPhone({ user: a.user, permissions: [] });
  const clocks = await takeClocks(a, b);
  await Promise.all([a.openTab("history"), b.openTab("history")]);
  for (const { page } of [a, b]) await expect(historyRows(page)).toHaveCount(2);

  await clocks.stop();
  await historyRows(a.page, /BUY/).getByTestId("scan-delete").click();
  await clocks.run(10_000);
  await expect(historyRows(b.page, /BUY/)).toHaveCount(0);
  await expect(historyRows(b.page, /REJECT/)).toHaveCount(1);
});

test("600 offline scans, a reload and lost answers end as 600 records in order", async ({
  openPhone,
}) => {
  test.setTimeout(900_000);
  const phone = await openInstalled(openPhone);
  const { page, context } = phone;
  const isbns = Array.from(
    { length: 600 },
    (_, n) => SAMPLE_BOOKS[n % SAMPLE_BOOKS.length]!.isbn13,
  );

  await context.setOffline(true);
  for (const [index, isbn13] of isbns.entries()) {
    if (index === 300) await reload(phone);
    await page.keyboard.insertText(isbn13);
    await page.keyboard.press("Enter");
  }
  await phone.openTab("history");
  await expect(page.getByTestId("waiting-notice")).toContainText("600 scans waiting");

  let [posts, lost] = [0, 0];
  await context.route("**/scans/batch", async (route) => {
    if (++posts % 2 === 0) return route.continue();
    await route.fetch();
    lost++;
    await route.abort("connectionreset");
  });
  await context.setOffline(false);
  await expect.poll(() => lost, { timeout: 300_000 }).toBeGreaterThan(1);
  await context.unrouteAll({ behavior: "wait" });
  await reload(phone);
  await expect
    .poll(async () => (await scansOnServer(phone)).length, { timeout: 300_000, intervals: [2000] })
    .toBe(600);

  expect((await scansOnServer(phone)).map((scan) => scan.isbn13)).toEqual(isbns);
  await phone.openTab("history");
  await expect(historyRows(page).first()).toBeVisible();
  await expect(page.getByTestId("waiting-notice")).toHaveCount(0);
});

test("one tab scans at a time, and each keeps the other's offline scans", async ({ openPhone }) => {
  const phone = await openInstalled(openPhone);
  const tab = await phone.context.newPage();
  await tab.goto("/");
  await expect(tab.getByTestId("other-tab")).toBeVisible();
  await phone.context.setOffline(true);
  await phone.scan(BUY);
  await expect(phone.page.getByTestId("verdict-banner")).toContainText(/queued/i);

  await tab.getByTestId("use-here").click();
  await expect(phone.page.getByTestId("other-tab")).toBeVisible();
  await expect(tab.getByTestId("scanner-input")).toBeFocused();
  await tab.keyboard.type(`${REJECT}\n`);
  await expect(tab.getByTestId("verdict-banner")).toContainText(/queued/i);

  await tab.close();
  await expect(phone.page.getByTestId("scanner-input")).toBeFocused();
  await phone.scan(BORDERLINE);
  await expect(phone.page.getByTestId("verdict-banner")).toContainText(/queued/i);

  await reload(phone);
  await phone.context.setOffline(false);
  await expect
    .poll(async () => (await scansOnServer(phone)).map((scan) => scan.isbn13))
    .toEqual([BUY, REJECT, BORDERLINE]);
});

test("a swipe deletes a scan, and Undo brings it back", async ({ openPhone }) => {
  const phone = await openPhone({ permissions: [] });
  const { page } = phone;
  await phone.scanForVerdict(BUY);
  const clock = await takeClocks(phone);
  await phone.openTab("history");
  await historyRows(page).hover();
  const row = (await historyRows(page).boundingBox())!;
  await clock.stop();
  await page.mouse.move(row.x + 250, row.y + 40);
  await page.mouse.down();
  await page.mouse.move(row.x + 30, row.y + 40, { steps: 12 });
  await page.mouse.up();
  await clock.run(2000);
  await expect(historyRows(page)).toHaveCount(0);

  await page.getByRole("button", { name: "Undo" }).click();
  await clock.run(5000);
  await expect(historyRows(page, /BUY/)).toHaveCount(1);
  await expect(page.getByTestId("detail-verdict")).toHaveCount(0);
  expect(await scansOnServer(phone)).toHaveLength(1);
});

test("History scrolls to the oldest scan, keeps its place, and works offline", async ({
  openPhone,
  server,
}) => {
  test.slow();
  const user = await server.addUser();
  for (let day = 260; day > 0; day--) {
    const scannedAt = new Date(Date.now() - day * 86_400_000).toISOString();
    const isbn13 = day === 260 ? BORDERLINE : BUY;
    await user.post("/scans", { id: randomUUID(), isbn13, scannedAt, source: "manual" });
  }
  const phone = await openPhone({ user, permissions: [] });
  const { page } = phone;
  await phone.openTab("history");
  await historyRows(page).first().hover();
  await expect(async () => {
    await page.mouse.wheel(0, 6000);
    await expect(historyRows(page, /BORDERLINE/)).toBeInViewport({ timeout: 500 });
  }).toPass({ intervals: [100], timeout: 180_000 });

  const { y } = (await historyRows(page, /BORDERLINE/).boundingBox())!;
  await historyRows(page, /BORDERLINE/)
    .getByTestId("scan-row-open")
    .click();
  await page.getByTestId("detail-verdict").waitFor();
  await phone.tap("back");
  await expect.poll(async () => (await historyRows(page, /BORDERLINE/).boundingBox())?.y).toBe(y);

  await page.route(/\/(scans|history|market|me|settings)\b/, (route) => route.abort());
  await reload(phone);
  await phone.openTab("history");
  await page.getByTestId("history-search").fill(BORDERLINE);
  await expect(historyRows(page)).toHaveCount(1);
  await phone.tap("history-search-clear");
  await historyRows(page, /BUY/).first().getByTestId("scan-row-open").click();
  await phone.tap("detail-market");
  await expect(page.getByText(/Very good/).first()).toBeVisible();
});
