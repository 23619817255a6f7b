import { withCheckDigit } from "@scanner/core";
import { expect, test, type Phone } from "./support";
import { importBooks } from "./support/market";
import type { ServerHandle } from "./support/server";

const NO_FEES = { feePct: 0, fixedFee: 0, shipCost: 0 };

/** A user with these settings, and a book of the test's own. */
async function prepare(server: ServerHandle, check: number, market: string, settings: object) {
  const isbn = withCheckDigit(`9798100000${String(check).padStart(2, "0")}`);
  await importBooks(server, [`${isbn},Check ${check},${market}`]);
  const user = await server.addUser({});
  await user.put("/settings", settings);
  return { isbn, user };
}

const bannerOf = (phone: Phone) => phone.page.getByTestId("verdict-banner");

test("acceptance 1: buy verdict", async ({ openPhone, server }) => {
  const settings = { ...NO_FEES, minProfit: 5, rankCeiling: 1_000_000 };
  const { isbn, user } = await prepare(server, 1, "20,50000", settings);
  const phone = await openPhone({ user });
  const sound = phone.page.evaluate(
    () =>
      new Promise<string>((resolve) => {
        const { play } = HTMLMediaElement.prototype;
        HTMLMediaElement.prototype.play = function () {
          return play.call(this).then(() => resolve(this.src));
        };
      }),
  );
  await phone.scanForVerdict(isbn);

  await expect(bannerOf(phone)).toContainText(/BUY.*\+\$20\.00/);
  expect(await sound).toMatch(/\/buy\..*wav$/);
  await bannerOf(phone).click();
  await expect(phone.page.getByTestId("detail-verdict")).toBeVisible();
  await expect(phone.page.getByText("Min profit").filter({ visible: true }).first()).toBeVisible();
});

test("acceptance 2: rank reject", async ({ openPhone, server }) => {
  const { isbn, user } = await prepare(server, 2, "20,2000000", { rankCeiling: 100_000 });
  const phone = await openPhone({ user });
  await phone.scanForVerdict(isbn);

  await expect(bannerOf(phone)).toContainText("REJECT");
  await bannerOf(phone).click();
  await expect(phone.page.getByText("rank ceiling 100000 < 2000000")).toBeVisible();
});

test("acceptance 3: borderline", async ({ openPhone, server }) => {
  const settings = { ...NO_FEES, minProfit: 10, borderlineBandPct: 15 };
  const { isbn, user } = await prepare(server, 3, "9,50000", settings);
  const phone = await openPhone({ user });
  await phone.scanForVerdict(isbn);

  await expect(bannerOf(phone)).toContainText(/BORDERLINE.*\+\$9\.00/);
});

test("acceptance 4: tier rule", async ({ openPhone, server }) => {
  const tiers = [{ rankFrom: 0, rankTo: 10_000, minProfit: 2 }];
  const { isbn, user } = await prepare(server, 4, "3,5000", { ...NO_FEES, minProfit: 10, tiers });
  const phone = await openPhone({ user });
  await phone.scanForVerdict(isbn);

  await expect(bannerOf(phone)).toContainText(/BUY.*Tier min met · pay up to \$1\.00/);
});

test("acceptance 5: overlapping tiers", async ({ openPhone }) => {
  const phone = await openPhone();
  const { page, user } = phone;
  await phone.openTab("account");
  await phone.tap("open-triggers");
  await phone.tap("add-tier");
  await phone.tap("add-tier");
  const typed = { "0-from": "0", "0-to": "100", "1-from": "50", "1-to": "200" };
  for (const [field, text] of Object.entries(typed))
    await page.getByTestId(`tier-${field}`).fill(text);
  await phone.tap("save-triggers");

  await expect(page.getByTestId("tier-0")).toContainText("Overlaps the tier 50–200");
  await expect(page.getByTestId("tier-1")).toContainText("Overlaps the tier 0–100");
  expect((await user.get("/settings")).data.tiers).toEqual([]);

  await phone.tap("tier-0-delete");
  await phone.tap("save-triggers");
  await expect
    .poll(async () => (await user.get("/settings")).data.tiers)
    .toEqual([{ rankFrom: 50, rankTo: 200, minProfit: 5 }]);
});

test("acceptance 11: checksum", async ({ openPhone }) => {
  const phone = await openPhone();
  await phone.tap("scan-type");
  for (const digit of "9780306406158") await phone.tap(`key-${digit}`);
  await phone.tap("key-enter");

  await expect(phone.page.getByTestId("keypad")).toContainText("Invalid ISBN");
  await expect(phone.page.getByTestId("today-tally")).toContainText("Today 0");
  expect((await phone.user.get("/scans")).data.scans).toEqual([]);
});
