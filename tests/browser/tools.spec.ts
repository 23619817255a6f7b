import { withCheckDigit } from "@scanner/core";
import { AWKWARD, expect, test } from "./support";
import { choosePhoto, scanDrawnShelf, SHELVED } from "./support/shelf";

test("acceptance 8: free-plan gate", async ({ openPhone, server }) => {
  const phone = await openPhone();
  const { page } = phone;
  await phone.openTab("sales");
  await expect(page.getByTestId("paid-gate")).toContainText(/Upgrade .* on the web/);

  const opened = phone.context.waitForEvent("page");
  await phone.tap("gate-upgrade");
  const plans = await opened;
  await expect(plans.getByRole("heading", { name: "How to upgrade" })).toBeVisible();
  await plans.close();

  await page.getByRole("button", { name: "Back to scanning" }).click();
  await expect(page.getByTestId("tab-scan")).toHaveAttribute("aria-selected", "true");

  await phone.tap("scan-shelf");
  await expect(page.getByTestId("paid-gate").last()).toContainText("Shelf scan");
  await server.cli("user", "plan", phone.user.email, "--plan", "paid");
  await expect(page.getByTestId("shelf-take")).toBeVisible({ timeout: 30_000 });
});

test("acceptance 9: beta expiry", async ({ openPhone }) => {
  const yesterday = new Date(Date.now() - 86_400_000).toISOString().slice(0, 10);
  const phone = await openPhone({ plan: "beta", betaUntil: yesterday });
  await phone.openTab("history");
  await phone.tap("open-bulk");
  await expect(phone.page.getByTestId("paid-gate")).toContainText("Bulk check");
  await phone.tap("gate-back");
  await phone.openTab("account");
  await expect(
    phone.page.getByTestId("plan-line").getByText("Free", { exact: true }),
  ).toBeVisible();
});

test("a bulk check refuses 501 books, then sorts 500 and leads to Detail and the cart", async ({
  openPhone,
}) => {
  const phone = await openPhone({ plan: "paid" });
  const { page } = phone;
  await phone.openTab("history");
  await phone.tap("open-bulk");

  const unknown = Array.from({ length: 498 }, (_, n) => withCheckDigit(`979800008${100 + n}`));
  const known = [AWKWARD.reject, AWKWARD.borderline, AWKWARD.buy];
  const tooMany = [...unknown, ...known].join("\n");
  await page.getByTestId("bulk-text").fill(tooMany);
  await phone.tap("bulk-check");
  await expect(page.getByText("That's 501 different ISBNs")).toBeVisible();
  await expect(page.getByTestId("bulk-text")).toHaveValue(tooMany);

  await page.getByTestId("bulk-text").fill(["oops", ...unknown.slice(1), ...known].join(", "));
  await phone.tap("bulk-check");
  const results = page.getByTestId("bulk-results");
  const topVerdicts = () =>
    results.getByTestId("verdict-badge").evaluateAll((badges) =>
      badges
        .sort((a, b) => a.getBoundingClientRect().top - b.getBoundingClientRect().top)
        .slice(0, 3)
        .map((badge) => badge.textContent?.replace(/[^A-Z ]/g, "")),
    );
  await expect(results).toContainText("497 NO DATA");
  await expect.poll(topVerdicts).toEqual(["BUY", "BORDERLINE", "REJECT"]);
  await results.getByRole("button", { name: "Show" }).click();
  await expect(page.getByTestId("bulk-invalid")).toBeInViewport();
  await phone.tap("bulk-sort-profit");
  await expect.poll(topVerdicts).toEqual(["BUY", "REJECT", "BORDERLINE"]);

  await phone.tap("add-offer");
  await expect.poll(async () => (await phone.user.get("/cart")).data.total).toBe(12345.67);
  await results.getByTestId("bulk-open").filter({ hasText: "BUY" }).click();
  await expect(page.getByTestId("detail-verdict")).toBeVisible();
});

test("a spreadsheet's rows give its books and its bad lines, also after a reload", async ({
  openPhone,
}) => {
  const phone = await openPhone({ plan: "paid" });
  const { page } = phone;
  const isbnAt = (n: number) => withCheckDigit(`979800009${100 + n}`);
  const table = (shortened: number[]) =>
    Array.from({ length: 240 }, (_, n) =>
      [2026110000 + n, `Title, part ${n}`, shortened.includes(n) ? "9.798E+12" : isbnAt(n)].join(
        "\t",
      ),
    ).join("\n");
  const openBulk = async () => {
    await phone.openTab("history");
    await phone.tap("open-bulk");
  };
  await openBulk();
  await page.getByTestId("bulk-text").fill(table([4, 199]));
  await phone.tap("bulk-check");
  const results = page.getByTestId("bulk-results");
  await expect(results).toContainText(/238.NO DATA/);

  await phone.tap("back");
  await expect(page.getByText(/238 books/).first()).toBeVisible();
  await page.reload();
  await openBulk();
  await results.getByRole("button", { name: "Show" }).click();
  await expect(page.getByTestId("bulk-cause")).toContainText(/2 entries.*spreadsheet shortened/);
  await expect(page.getByText("Line 200")).toBeInViewport();

  await phone.tap("bulk-edit");
  await page.getByTestId("bulk-text").fill(table([]));
  await phone.tap("bulk-check");
  await expect(results).toContainText(/240.NO DATA/);
  expect((await phone.user.get("/scans?view=summary")).data.scans).toHaveLength(240);
});

test("a shelf photo gives a pull list whose books are confirmed by barcode and sold", async ({
  openPhone,
}) => {
  test.slow();
  const [wanted] = SHELVED;
  const phone = await openPhone({ plan: "paid", barcode: wanted.isbn13 });
  const { page } = phone;
  await scanDrawnShelf(phone);
  await expect(page.getByTestId("shelf-summary")).toContainText(/Pull 2 books.*1 other spine/);
  await expect(page.getByTestId("spine-matched")).toHaveCount(2);

  const card = page.getByTestId("pull-card").filter({ hasText: wanted.title });
  await expect(card).toContainText(wanted.isbn13);
  await card.getByTestId("confirm-edition").click();
  await expect(card).toContainText("Edition confirmed");

  await card.getByTestId("add-offer").click();
  await expect.poll(async () => (await phone.user.get("/cart")).data.total).toBe(wanted.amount);
  await expect
    .poll(async () => (await phone.user.get("/scans")).data.scans)
    .toContainEqual(expect.objectContaining({ isbn13: wanted.isbn13, source: "shelf" }));

  await choosePhoto(phone, Buffer.from("not a photo"));
  await expect(page.getByText("That photo didn't open")).toBeVisible();
  await expect(card).toBeVisible();
});
