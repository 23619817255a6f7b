import sharp from "sharp";
import { expect, type Phone, test } from "./support";
import { openDetail } from "./support/detail";
import { BUY, REJECT } from "./support/history";

const leftOf = async ({ page }: Phone, testId: string) =>
  (await page.getByTestId(testId).boundingBox())!.x;

test("sunlight mode and the left-hand layout apply at once and outlast a restart", async ({
  openPhone,
}) => {
  const phone = await openPhone();
  const { page } = phone;
  expect(await leftOf(phone, "scan-more")).toBeGreaterThan(await leftOf(phone, "scan-shelf"));

  await phone.openTab("account");
  await phone.tap("sunlight-switch");
  await phone.tap("left-hand-switch");
  await expect(page.getByTestId("account-screen")).toHaveCSS("background-color", "rgb(0, 0, 0)");

  await page.reload();
  expect(await leftOf(phone, "scan-more")).toBeLessThan(await leftOf(phone, "scan-shelf"));
  await phone.openTab("account");
  await expect(page.getByTestId("sunlight-switch")).toBeChecked();
  await phone.tap("open-triggers");
  expect(await leftOf(phone, "back")).toBeLessThan(20);
});

test("a wide screen shows a centered column, and sheets keep to it", async ({ openPhone }) => {
  const phone = await openPhone({ viewport: { width: 1280, height: 800 } });
  const column = { x: 380, width: 520 };
  expect(await phone.page.getByRole("tablist").boundingBox()).toMatchObject(column);
  await phone.tap("scan-more");
  expect(await phone.page.getByTestId("more-sheet").boundingBox()).toMatchObject(column);
});

test("a sheet closes on a tap outside it, and on Escape", async ({ openPhone }) => {
  const phone = await openPhone();
  const sheet = phone.page.getByRole("dialog", { name: "More" });
  for (const close of [
    () => phone.page.mouse.click(200, 8),
    () => phone.page.keyboard.press("Escape"),
  ]) {
    await phone.tap("scan-more");
    await expect(sheet).toBeVisible();
    await close();
    await expect(sheet).toBeHidden();
  }
});

test("a scan closes a sheet on another tab, so that its verdict shows", async ({ openPhone }) => {
  const phone = await openPhone();
  await phone.openTab("account");
  await phone.tap("delete-account");
  await expect(phone.page.getByRole("dialog")).toBeVisible();
  await phone.scanForVerdict(BUY);
  await expect(phone.page.getByRole("dialog")).toBeHidden();
});

test("the browser's Back closes a screen, and asks before it drops an edit", async ({
  openPhone,
}) => {
  const phone = await openPhone();
  const { page } = phone;
  await openDetail(phone, BUY);
  await expect(page).toHaveURL("/?screen=Detail");
  await page.goBack();
  await expect(page.getByTestId("detail")).toBeHidden();
  await expect(page.getByTestId("banner-word")).toHaveText("BUY");

  await phone.openTab("account");
  await phone.tap("open-triggers");
  await page.getByTestId("min-profit").fill("9");
  await page.evaluate(() => history.back());
  await expect(page.getByRole("dialog")).toBeVisible();
  await expect(page).toHaveURL("/?screen=Triggers");
  await phone.tap("sheet-confirm");
  await expect(page).toHaveURL("/?screen=Account");
  await page.goBack();
  await expect(page).toHaveTitle(/^Scan/);
});

test("the Cart tab counts its books", async ({ openPhone }) => {
  const phone = await openPhone();
  await expect(phone.page.getByTestId("tab-count")).toBeHidden();
  await phone.scanForVerdict(REJECT);
  await phone.tap("add-offer");
  await expect(phone.page.getByRole("tab", { name: "Cart, 1 book" })).toContainText("1");
});

test("the page is dark before the app's code has loaded", async ({ page, server }) => {
  await page.route("**/*.js", (route) => route.abort());
  await page.goto(server.url);
  const { channels } = await sharp(await page.screenshot()).stats();
  expect(Math.max(...channels.slice(0, 3).map(({ max }) => max))).toBeLessThan(32);
});

test("a press shrinks a button, unless motion is to be reduced", async ({ openPhone }) => {
  for (const reducedMotion of ["no-preference", "reduce"] as const) {
    const { page } = await openPhone({ reducedMotion });
    const tab = page.getByTestId("tab-cart");
    await tab.hover();
    await page.mouse.down();
    await expect(tab).toHaveCSS("opacity", "0.75");
    await expect(tab).toHaveCSS("transform", reducedMotion === "reduce" ? "none" : /matrix/);
  }
});
