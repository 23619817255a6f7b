import { setTimeout as sleep } from "node:timers/promises";
import { withCheckDigit } from "@scanner/core";
import fc from "fast-check";
import { AWKWARD, expect, test, type Phone } from "./support";
import { importBooks } from "./support/market";

const BUY = "9780306406157";
const BORDERLINE = "9780374533557";
const REJECT = "9780743273565";

const bannerOf = (phone: Phone) => phone.page.getByTestId("verdict-banner");

async function recorded(phone: Phone): Promise<string[]> {
  const { scans } = (await phone.user.get("/scans")).data;
  return scans
    .sort((a: any, b: any) => a.scannedAt.localeCompare(b.scannedAt))
    .map((scan: any) => scan.isbn13);
}

test("a scout signs in, and the camera reads a barcode with no outside request", async ({
  openPhone,
}) => {
  const phone = await openPhone({ signedOut: true, barcode: BUY });
  const sent: string[] = [];
  phone.page.on("request", (request) => {
    if (request.url().endsWith("/scans") && request.method() === "POST") {
      sent.push(request.postDataJSON().source);
    }
  });
  const opening = phone.context.waitForEvent("page");
  await phone.tap("sign-in");
  await (await opening).getByTestId("demo-free").click();

  await expect(bannerOf(phone)).toContainText(/BUY.*Error-Correction Coding/, { timeout: 60_000 });
  expect(sent[0]).toBe("camera");

  await phone.openTab("history");
  await expect(phone.page.locator("video")).toHaveCount(0);
});

test("100 scans at 5 a second, answered out of order, are all kept and never go back", async ({
  openPhone,
  server,
}) => {
  const isbns = Array.from({ length: 100 }, (_, n) => withCheckDigit(`${979_820_000_000 + n}`));
  const rows = isbns.map((isbn, n) => `${isbn},Title ${isbn},${n % 2 ? 30 : 5},1000`);
  await importBooks(server, rows);
  const phone = await openPhone();
  const delays = fc.sample(fc.noBias(fc.nat(900)), { seed: 4, numRuns: isbns.length });
  await phone.page.route("**/scans", async (route) => {
    await sleep(delays.pop() ?? 0);
    await route.continue();
  });
  const shown = await bannerOf(phone).evaluateHandle((banner) => {
    const seen: string[] = [];
    new MutationObserver(() => seen.push(/\d{13}/.exec(banner.textContent!)![0])).observe(banner, {
      subtree: true,
      childList: true,
      characterData: true,
    });
    return seen;
  });

  for (const isbn of isbns) await Promise.all([phone.scan(isbn), sleep(200)]);

  await expect.poll(() => recorded(phone)).toEqual(isbns);
  await expect(phone.page.getByTestId("today-tally")).toHaveText("Today 100 · 50 buys");
  await expect(bannerOf(phone)).toContainText(`Title ${isbns.at(-1)}`);
  const order = await shown.jsonValue();
  expect(new Set(order).size).toBe(isbns.length);
  expect(order).toEqual(order.toSorted());
});

test("a scanner works wherever the focus is, and presses no button", async ({ openPhone }) => {
  const phone = await openPhone();
  const { page } = phone;
  const scanned: string[] = [];
  async function scanAndSee(isbn: string, word: string, end = "Enter") {
    await page.keyboard.type(isbn);
    await page.keyboard.press(end);
    scanned.push(isbn);
    await expect(bannerOf(phone)).toBeVisible();
    await expect(page.getByTestId("banner-word")).toHaveText(word);
    await expect(page.getByRole("dialog")).toHaveCount(0);
  }

  await phone.tap("scan-torch");
  await expect(page.getByTestId("scanner-input")).toBeFocused();
  await page.getByTestId("scan-torch").focus();
  await scanAndSee(BUY, "BUY");
  await expect(page.getByTestId("scan-torch")).toHaveAttribute("aria-pressed", "true");
  await scanAndSee(REJECT, "REJECT", "Tab");

  await bannerOf(phone).click();
  await page.getByTestId("detail-verdict").waitFor();
  await scanAndSee(BORDERLINE, "BORDERLINE");
  await phone.openTab("history");
  await scanAndSee(BUY, "BUY");

  await phone.tap("scan-more");
  await page.getByTestId("scanner-mode").focus();
  await scanAndSee(REJECT, "REJECT");
  await expect(page.getByTestId("scan-torch")).toBeVisible();

  await phone.tap("scan-type");
  await phone.tap("key-9");
  await scanAndSee(BORDERLINE, "BORDERLINE");
  await phone.tap("scan-type");
  await expect(page.getByTestId("isbn-field")).toHaveValue("");
  await scanAndSee(BUY, "BUY", "Tab");

  await phone.tap("scan-more");
  await phone.tap("book-cost");
  // The field selects its text on a timer.
  await page.evaluate(() => new Promise((resolve) => setTimeout(resolve)));
  await page.keyboard.type("1.50");
  await scanAndSee(BORDERLINE, "REJECT");
  await expect.poll(async () => (await phone.user.get("/settings")).data.bookCost).toBe(1.5);

  await phone.scan(BUY + REJECT);
  await expect.poll(() => recorded(phone)).toEqual([...scanned, BUY, REJECT]);
});

test("the viewfinder, banner and controls stay put between scans", async ({ openPhone }) => {
  for (const height of [640, 844]) {
    const phone = await openPhone({ viewport: { width: 360, height } });
    const places = () =>
      Promise.all(
        ["viewfinder", "verdict-banner", "scan-more"].map((id) =>
          phone.page.getByTestId(id).boundingBox(),
        ),
      );
    const before = await places();
    for (const isbn of [AWKWARD.buy, BORDERLINE, REJECT, REJECT, "9798399999999"]) {
      await phone.scanForVerdict(isbn);
      expect(await places()).toEqual(before);
    }
  }
});
