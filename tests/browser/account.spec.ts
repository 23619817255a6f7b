import { randomUUID } from "node:crypto";
import { expect, test, type Phone } from "./support";
import { BUY, historyRows } from "./support/history";

const PASSWORD = "a long enough password";

async function openSignInPage(phone: Phone) {
  const popup = phone.page.waitForEvent("popup");
  await phone.tap("sign-in");
  return popup;
}

async function submitAccount(phone: Phone, email: string, link?: string) {
  const form = await openSignInPage(phone);
  if (link) await form.getByRole("link", { name: link }).click();
  await form.getByLabel("Email").fill(email);
  await form.getByLabel("Password").fill(PASSWORD);
  await form.getByTestId("submit").click({ noWaitAfter: true });
  return form;
}

const storedText = ({ page }: Phone) => page.evaluate(() => JSON.stringify({ ...localStorage }));

test("a scout signs up, scans, signs out, signs in again and deletes the account", async ({
  openPhone,
}) => {
  const phone = await openPhone({ signedOut: true, permissions: [] });
  const { page } = phone;
  const email = `${randomUUID()}@example.com`;
  await submitAccount(phone, email, "Create account");
  await expect(page.getByTestId("scanner-input")).toBeFocused();
  await phone.scanForVerdict(BUY);
  await phone.openTab("account");
  await expect(page.getByTestId("plan-line")).toHaveText("Free");

  await phone.tap("sign-out");
  await expect(page.getByTestId("sign-in")).toBeVisible();
  await expect.poll(() => storedText(phone)).not.toMatch(new RegExp(`${BUY}|${email}|token`));

  await submitAccount(phone, email);
  await phone.openTab("history");
  await expect(historyRows(page, /BUY/)).toHaveCount(1);

  await phone.openTab("account");
  await phone.tap("delete-account");
  await phone.tap("sheet-confirm");
  await expect(page.getByText("Your account is deleted")).toBeVisible();
  await expect.poll(() => storedText(phone)).not.toContain("v2/");
  await expect(
    (await submitAccount(phone, email)).getByText("Wrong email or password"),
  ).toBeVisible();
});

test("the demo signs in with one tap, and its page offers the other plans", async ({
  openPhone,
}) => {
  const phone = await openPhone({ signedOut: true, permissions: [] });
  await phone.tap("try-demo");
  await phone.openTab("account");
  await expect(phone.page.getByTestId("plan-line")).toHaveText("Paid");

  await phone.tap("sign-out");
  await (await openSignInPage(phone)).getByTestId("demo-beta").click({ noWaitAfter: true });
  await phone.openTab("account");
  await expect(phone.page.getByTestId("plan-line")).toHaveText(/^Beta until \d{4}-\d\d-\d\d$/);
});

test("signing out offline leaves the next tab signed out", async ({ openPhone }) => {
  const phone = await openPhone({ permissions: [] });
  await phone.scanForVerdict(BUY);
  const tab = await phone.context.newPage();
  await tab.goto("/");
  await expect(tab.getByTestId("other-tab")).toBeVisible();
  await phone.context.setOffline(true);
  await phone.openTab("account");
  await phone.tap("sign-out");
  await expect(phone.page.getByTestId("sign-out-sheet")).toContainText("no signal");
  await phone.tap("sheet-confirm");
  await expect.poll(() => storedText(phone)).not.toContain("v2/user/");
  await phone.context.setOffline(false);
  await tab.getByTestId("use-here").click();
  await expect(tab.getByTestId("sign-in")).toBeVisible();
});

test("closing the sign-in page leaves the button ready", async ({ openPhone }) => {
  const phone = await openPhone({ signedOut: true });
  await (await openSignInPage(phone)).close();
  await expect(phone.page.getByTestId("sign-in")).toBeEnabled();
});
