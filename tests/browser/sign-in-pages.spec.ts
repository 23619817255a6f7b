import { randomUUID } from "node:crypto";
import { chromium, type Page } from "@playwright/test";
import { expect, test } from "./support";
import { chromiumOptions } from "./support/chromium";

const PASSWORD = "a long enough password";

/** Presses the form's button twice while a slow link holds the first answer back. Counts the posts. */
async function submitTwice(page: Page): Promise<{ posts: number }> {
  const seen = { posts: 0 };
  await page.route("**/auth/*", async (route) => {
    if (route.request().method() !== "POST") return route.continue();
    seen.posts++;
    await new Promise((resolve) => setTimeout(resolve, 500));
    await route.continue();
  });
  await page.getByTestId("submit").dblclick({ delay: 60, noWaitAfter: true });
  return seen;
}

test("a double tap on Create account signs in", async ({ openPhone }) => {
  const phone = await openPhone({ signedOut: true, permissions: [] });
  const popup = phone.page.waitForEvent("popup");
  await phone.tap("sign-in");
  const form = await popup;
  await form.getByRole("link", { name: "Create account" }).click();
  await form.getByLabel("Email").fill(`${randomUUID()}@example.com`);
  await form.getByLabel("Password").fill(PASSWORD);
  const seen = await submitTwice(form);
  await expect(phone.page.getByTestId("tab-scan")).toBeVisible();
  expect(seen.posts).toBe(1);
});

test("a double tap saves a password, and the used link then says so at once", async ({
  page,
  server,
}) => {
  const json = { email: (await server.addUser()).email };
  const link = await server.operator.call<string>("POST", "/users/reset-link", { json });
  await page.goto(link);
  await page.getByLabel("New password").fill(PASSWORD);
  await submitTwice(page);
  await expect(page.getByRole("heading")).toHaveText("Password saved");

  await page.goto(link);
  await expect(page.getByRole("heading")).toHaveText("This link no longer works");
  await expect(page.getByLabel("New password")).toHaveCount(0);
});

test("over plain http from another device, Sign in names the cause", async ({ server }) => {
  // Under any name but localhost, the test's own server is as insecure as one across the room.
  const args = ["--host-resolver-rules=MAP shop.test 127.0.0.1, MAP * ~NOTFOUND"];
  const browser = await chromium.launch({ ...chromiumOptions(), args });
  try {
    const page = await browser.newPage();
    await page.goto(server.url.replace("127.0.0.1", "shop.test"));
    await expect(page.getByRole("alert")).toContainText(/needs https.*plain http/);
    await expect(page.getByTestId("sign-in")).toBeDisabled();
  } finally {
    await browser.close();
  }
});
